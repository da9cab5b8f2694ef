@use 'mixins';

.popup {
  position: relative;
  display: flex;
  flex-direction: column;
  max-height: calc(100dvh - 16px);
  touch-action: pan-y pinch-zoom;
  user-select: none;
}

.head,
.foot {
  display: flex;
  gap: 8px;
  align-items: center;
  justify-content: space-between;
  padding: 4px;
}

.head {
  @include mixins.band;

  padding-inline-start: var(--inset);
}

h2 {
  @include mixins.clamp-lines(2);

  flex: 1;
  font-size: 16px;
  line-height: 26px;
}

p {
  font-weight: 500;
}

.fallback {
  display: flex;
  flex-wrap: wrap;
  column-gap: 4px;
  align-items: center;
  justify-content: center;
  min-width: 0;
}

app-fetch-status {
  position: absolute;
  inset: auto 0 52px;
}

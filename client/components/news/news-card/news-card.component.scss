@use 'mixins';

article {
  display: grid;
  grid-template-columns: 120px minmax(0, 800px);
  gap: 2px 16px;
  align-items: start;
  padding: 14px var(--inset);
  border-bottom: 1px solid var(--divider);
}

.picture {
  --icon-size: 32px;

  display: grid;
  grid-row: span 2;
  place-items: center;
  margin-top: 4px;
  aspect-ratio: 4 / 3;
  background: var(--tint);
  color: var(--muted);
}

b {
  min-width: 0;
  color: var(--text);
}

h2 {
  --icon-size: 16px;

  font-size: 18px;
  line-height: 30px;

  app-icon {
    margin-inline: 6px;
  }
}

.address {
  @include mixins.one-line;

  width: fit-content;
  max-width: 100%;
}

.description {
  margin-bottom: 2px;
  line-height: 24px;
}

@include mixins.phone {
  article {
    grid-template-columns: 72px minmax(0, 1fr);
    gap: 4px 12px;
    padding-top: 10px;
  }

  .headline {
    display: flex;
    flex-direction: column;
  }

  .picture {
    grid-row: auto;
    aspect-ratio: 1;
  }

  .summary {
    grid-column: span 2;
  }

  h2 {
    order: -1;
    font-size: 17px;
    line-height: 28px;
  }
}

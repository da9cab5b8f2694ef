@use '../layout';

:host {
  --clearance: 16px 80px 68px;
  --control: 48px;

  position: relative;
  display: flex;
  align-items: end;
  contain: strict;
  background: var(--stage);
  touch-action: manipulation;
  user-select: none;

  @media (prefers-reduced-motion: no-preference) {
    --motion: 0.28s cubic-bezier(0.2, 0.6, 0.3, 1);
  }

  @include layout.upright {
    --clearance: 0 0 76px;
    --control: 44px;
  }

  @include layout.sideways {
    --clearance: 0;
    --status-bottom: 48px;
    --control: 44px;
  }
}

.surface {
  position: absolute;
  inset: 0;
  touch-action: none;

  &.zoomed {
    cursor: grab;
  }

  &.held {
    --motion: 0s;

    cursor: grabbing;
  }
}

app-fetch-status {
  position: absolute;
  inset: 40px 0 auto;
}

.controls {
  display: flex;
  flex: 1;
  justify-content: center;
  padding: 12px;

  @include layout.upright {
    justify-content: space-between;
    padding: 16px clamp(8px, 50vw - 152px, 16px);
  }

  @include layout.sideways {
    padding: 4px;
  }
}

.previous {
  inset-inline-start: 16px;
}

.next {
  inset-inline-end: 16px;
}

.previous,
.next {
  --icon-size: 30px;

  position: absolute;
  top: calc(50% - 50px);
  background: var(--surface);

  @include layout.upright {
    position: relative;
    inset: auto;
  }

  @include layout.sideways {
    top: calc(50% - 22px);
  }
}

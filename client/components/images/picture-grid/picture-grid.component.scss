:host {
  --columns: 5;

  display: grid;
  grid-template-columns: repeat(var(--columns), minmax(0, 1fr));
  gap: 16px;
  padding: var(--inset) var(--inset) 0;

  @media (width <= 1199.98px) {
    --columns: 4;
  }

  @media (width <= 959.98px) {
    --columns: 3;
  }

  @media (width <= 619.98px) {
    --columns: 2;

    gap: 8px;
    padding: 8px 8px 0;
  }

  @media (width <= 320px) {
    --columns: 1;
  }
}

.tiles {
  display: contents;
}

// Every tile keeps its column when a part of a row is dropped.
app-picture-tile:first-child {
  grid-column-start: calc(mod(var(--offset), var(--columns)) + 1);
}

// The first paint skips the layout of off-screen tiles. The inline script of index.html removes the attribute once the
// main script has run, because the app needs exact heights to restore a scroll position.
:host-context([data-loading]) app-picture-tile:nth-child(n + 7) {
  @media (width <= 619.98px) {
    content-visibility: auto;
    contain-intrinsic-height: auto 215px;
  }
}

.placeholder {
  box-sizing: content-box;
  aspect-ratio: 4 / 3;
  padding-bottom: 76px;
  border: 1px solid var(--divider);
  background: var(--tint) content-box;
  overflow-anchor: none;
}

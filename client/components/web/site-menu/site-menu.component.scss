@use 'mixins';

:host {
  --icon-size: 20px;
}

summary {
  display: grid;
  place-items: center;
  width: var(--control);
  height: var(--control);
  outline-offset: -4px;
  cursor: pointer;

  &::-webkit-details-marker {
    display: none;
  }

  // A click anywhere outside the open menu hits this backdrop, and closes it.
  [open] > &::before {
    content: '';
    position: fixed;
    inset: 0;
    z-index: 2;
    cursor: default;
  }
}

app-icon {
  color: var(--muted);
}

.menu {
  position: absolute;
  inset-inline-end: 8px;
  z-index: 3;
  width: max-content;
  max-width: 288px;
  background: var(--surface);
  box-shadow: var(--shadow);
}

a,
button {
  display: flex;
  gap: 12px;
  align-items: center;
  width: 100%;
  min-height: var(--control);
  padding: 4px 16px;
  outline-offset: -2px;
  color: var(--text);
  text-align: start;
  text-decoration: none;

  @include mixins.hover {
    background: var(--tint);
  }
}

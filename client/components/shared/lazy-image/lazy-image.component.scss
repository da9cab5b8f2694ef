:host {
  position: relative;
  display: grid;
  place-items: center;
  overflow: hidden;
  background: var(--tint) var(--picture-position, 50% 25%) / var(--picture-fit, cover) no-repeat;
  color: var(--muted);
}

img {
  position: absolute;
  inset: 0;
  width: 100%;
  height: 100%;
  color: transparent;
  object-fit: var(--picture-fit, cover);

  // Faces and headlines tend to be above the middle.
  object-position: var(--picture-position, 50% 25%);

  &:not([src]) {
    opacity: 0;
  }

  &.small {
    object-fit: var(--picture-fit, scale-down);
    object-position: var(--picture-position, center);
  }
}

// Transparent pictures are nearly always drawn for a white page.
:host([data-phase='shown']) img {
  background: #fff;
}

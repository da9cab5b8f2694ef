:host {
  --height: calc(var(--pitch) * 0.95);

  box-sizing: content-box;
  height: var(--height);
  padding-inline: 8px;
  border-top: 1px solid var(--line);
  background: var(--band);

  @media (height < 500px), (height < 660px) and (orientation: portrait) {
    display: none;
  }
}

cdk-virtual-scroll-viewport {
  height: var(--height);
  overflow-y: hidden;
  outline-offset: -2px;
  overscroll-behavior: contain;
  scrollbar-color: var(--line) transparent;
  scrollbar-width: thin;

  @media (prefers-reduced-motion: no-preference) {
    scroll-behavior: smooth;
  }
}

.frames {
  display: flex;
  gap: 8px;
  align-items: center;
  height: var(--height);

  // Half a gap, so that the frames end within the scroll width that the viewport computes from `pitch`.
  padding: 0 4px;
}

button {
  position: relative;
  flex: none;
  width: calc(var(--pitch) - 8px);

  &[aria-current='true']::after {
    content: '';
    position: absolute;
    inset: 0;
    border: 3px solid var(--saffron);
    outline: 3px solid var(--stage);
  }
}

app-lazy-image {
  aspect-ratio: 4 / 3;
}

:host {
  position: absolute;
  inset: 0;
  transition: transform var(--motion);
  will-change: transform;
}

.viewport {
  // A thumbnail may hold only the top or the middle of its image. These align it with that part.
  --picture-fit: contain;
  --picture-position: top;

  position: absolute;
  inset: var(--clearance);
  display: grid;
  place-items: center;
  container-type: size;
}

.frame {
  --ratio: calc(var(--width) / var(--height));

  // A small image is enlarged at most twice.
  --contained-width: min(100cqw, 100cqh * var(--ratio), 2px * var(--width));

  position: relative;
  width: var(--contained-width);
  aspect-ratio: var(--ratio);
  transition: transform var(--motion);

  &.tall {
    width: max(var(--contained-width), min(100cqw, 1px * var(--width)));
  }

  // Container query units need Chrome 105.
  @supports not (width: 1cqw) {
    --picture-position: center;

    width: 100%;
    height: 100%;

    &.tall {
      width: min(100%, 1px * var(--width));
      height: auto;
    }
  }
}

app-lazy-image {
  position: absolute;
  inset: 0;
  background-color: transparent;
  color: transparent;
  touch-action: none;
}

app-picture-retry {
  width: 240px;
}

app-fetch-status {
  position: absolute;
  inset: auto 0 var(--status-bottom, 0);
}

.scroll-thumb {
  position: absolute;
  inset-block-start: calc(var(--progress) * (100% - 56px));
  inset-inline-end: 3px;
  width: 6px;
  height: 56px;
  border: 1px solid var(--stage);
  background: var(--saffron);
}

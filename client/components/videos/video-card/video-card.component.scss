@use 'mixins';

article {
  position: relative;
  display: flex;
  flex-direction: column;
  height: 100%;
  padding: 0 12px 8px;
  border: 1px solid var(--divider);
}

.still {
  --picture-position: center;

  position: relative;
  margin: 0 -12px 8px;
  aspect-ratio: 16 / 9;
}

app-lazy-image,
img {
  position: absolute;
  width: 100%;
  height: 100%;
}

.play,
.duration {
  position: absolute;
  background: var(--stage);
  color: var(--on-stage);
}

.play {
  --icon-size: 32px;

  top: 50%;
  left: 50%;
  padding: 4px 12px;
  opacity: 0.85;
  transform: translate(-50%, -50%);

  article:hover & {
    background: var(--saffron);
    color: var(--on-saffron);
    opacity: 1;
  }
}

.duration {
  inset-inline-end: 6px;
  bottom: 6px;
  padding: 0 6px;
  font-size: 12px;
  font-weight: 500;
  line-height: 20px;
}

h2 {
  flex: 1;
}

button {
  display: block;
  width: 100%;
  outline: none;
  font-size: 15px;
  line-height: 24px;
  text-align: inherit;

  // The whole card plays the video.
  &::after {
    content: '';
    position: absolute;
    inset: 0;
  }

  &:focus-visible::after {
    outline: 2px solid var(--link);
    outline-offset: 2px;
  }
}

app-marked-text {
  @include mixins.clamp-lines(2);
}

.channel {
  @include mixins.one-line;

  position: relative;
  align-self: flex-start;
  max-width: 100%;
  font-size: 13px;
  line-height: 26px;
}

// The thumbnail stands beside the text, so that the first screen holds several videos.
@include mixins.phone {
  article {
    display: grid;
    grid-template: auto auto 1fr / 40% minmax(0, 1fr);
    column-gap: 12px;
    padding: 10px var(--inset);
    border-width: 0 0 1px;
  }

  .still {
    grid-row: span 3;
    align-self: start;
    margin: 4px 0;
  }

  .play {
    --icon-size: 24px;

    padding: 2px 6px;
  }

  .duration {
    inset-inline-end: 2px;
    bottom: 2px;
  }

  // Last, so that a tap on the middle of the card plays the video.
  .channel {
    order: 1;
    place-self: end start;
  }
}

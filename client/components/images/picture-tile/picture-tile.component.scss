@use 'mixins';

$download: 44px;

:host {
  position: relative;
  display: block;
  min-width: 0;
  border: 1px solid var(--divider);
}

@media (hover: hover) {
  :host(:hover) {
    border-color: var(--line);
  }
}

.open {
  display: block;
  color: inherit;
}

app-lazy-image {
  aspect-ratio: 4 / 3;
}

app-picture-retry {
  inset: 0 0 auto;
}

.title {
  @include mixins.clamp-lines(2);

  height: 44px;
  margin: 4px 10px 0;
}

.source {
  @include mixins.one-line;

  display: block;
  width: fit-content;
  max-width: calc(100% - $download);
  padding: 0 10px;
  color: var(--muted);
  font-size: 12px;
  line-height: 28px;
  outline-offset: -2px;
}

.download {
  --icon-size: 20px;

  position: absolute;
  inset-inline-end: 0;
  bottom: 0;
  display: grid;
  place-items: end center;
  width: $download;
  height: $download;
  padding-bottom: 5px;
  outline-offset: -2px;

  &:hover {
    color: var(--text);
    text-decoration: none;
  }
}

@use 'mixins';

article {
  display: grid;
  grid-template: 'about buttons' 'crawl crawl' / minmax(0, 1fr) auto;
  gap: 6px 16px;
  align-items: start;
  padding: 12px 16px;
  border-top: 1px solid var(--divider);

  @include mixins.phone {
    grid-template: 'about' 'crawl' 'buttons' / minmax(0, 1fr);
  }
}

.about {
  grid-area: about;
}

app-crawl-status {
  grid-area: crawl;
}

h3 {
  font-size: 16px;
  line-height: 26px;
}

a {
  @include mixins.one-line;

  display: block;
  width: fit-content;
  max-width: 100%;
}

.buttons {
  display: flex;
  flex-wrap: wrap;
  grid-area: buttons;
  gap: 8px 6px;
}

.quiet {
  min-width: var(--control);
}

.button[aria-disabled='true'] {
  color: var(--disabled);
}

@use 'mixins';

:host {
  display: block;
}

ol {
  display: grid;
  grid-template-columns: repeat(auto-fill, minmax(min(260px, 100%), 1fr));
  gap: 16px;
  padding: var(--inset) var(--inset) 0;

  @include mixins.phone {
    display: block;
    padding: 0;
  }
}

app-notice {
  margin: var(--inset) var(--inset) 0;
}

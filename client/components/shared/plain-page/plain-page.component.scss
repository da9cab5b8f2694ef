@use 'mixins';

header {
  display: flex;
  gap: 12px;
  align-items: center;
  padding-inline-end: calc(var(--gutter) - 8px);
  border-bottom: 1px solid var(--line);
  background: var(--surface);
}

a {
  @include mixins.band;

  display: grid;
  align-content: center;
  width: 148px;
  height: 68px;
  margin-inline-end: auto;
  padding: 0 12px;
  outline-offset: -2px;
}

main {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: var(--inset);
  max-width: var(--page-width, 800px);
  margin: 0 auto;
  padding: var(--inset) var(--gutter) 32px;
}

@use 'mixins';

li {
  --icon-size: 18px;

  display: flex;
  padding-inline-end: 5px;
  color: var(--muted);

  & + & {
    border-top: 1px solid var(--divider);
  }

  @include mixins.hover {
    background: var(--tint);
  }
}

a {
  display: flex;
  flex: 1;
  gap: 12px;
  align-items: center;
  min-width: 0;
  height: var(--control);
  padding-inline-start: 16px;
  outline-offset: -2px;
  text-decoration: none;

  app-icon {
    color: var(--muted);
  }
}

bdi {
  @include mixins.one-line;

  line-height: 28px;
}

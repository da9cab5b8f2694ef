@use 'mixins';

:host {
  @include mixins.band;

  --control: 26px;
  --icon-size: 18px;

  padding: 0 var(--gutter);
  overflow: auto hidden;
  border-top: 1px solid var(--line);
  white-space: nowrap;
  scrollbar-width: thin;

  @include mixins.phone {
    --control: 44px;

    padding-inline-start: 0;
    font-size: 13px;
    scrollbar-width: none;
  }
}

:host,
ul,
li {
  display: flex;
  align-items: center;
}

li,
button {
  margin-inline-end: 18px;
}

li {
  @include mixins.phone {
    margin-inline-end: 0;
  }

  span {
    @include mixins.one-line;

    max-width: min(360px, 55vw);
  }
}

button {
  height: var(--control);
  color: var(--link);
  font-weight: 500;
  text-decoration: underline;
  text-underline-offset: 3px;
}

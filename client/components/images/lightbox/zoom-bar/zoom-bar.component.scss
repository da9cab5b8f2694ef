@use '../layout';

:host {
  --icon-size: 20px;
  --control: 36px;

  position: relative;
  display: flex;
  gap: 1px;
  align-items: center;
  height: 44px;
  padding: 4px;
  background: var(--band);

  @include layout.handheld {
    --control: 44px;

    padding: 0;
  }
}

b {
  padding-inline: 8px 11px;

  @include layout.handheld {
    display: none;
  }
}

:host .cell {
  display: grid;
  place-items: center;
  width: 44px;
  height: 100%;
  background: var(--surface);
  outline-offset: -4px;
}

:host .reset {
  width: auto;
  min-width: 64px;
  padding: 0 5px;
  font-weight: 500;

  &[aria-disabled='true'] {
    color: var(--disabled);
    cursor: default;
  }
}

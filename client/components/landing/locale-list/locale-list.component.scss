@use 'mixins';

form {
  display: flex;
  flex-wrap: wrap;
  justify-content: center;
  margin-top: 12px;
}

// A fixed size keeps the rows still while the fonts load.
button {
  width: 88px;
  height: 44px;
  color: var(--link);
  font-size: 16px;

  @include mixins.hover {
    background: var(--tint);
  }

  &[aria-pressed='true'] {
    box-shadow: inset 0 -3px var(--saffron);
    color: var(--text);
  }
}

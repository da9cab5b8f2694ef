@use 'mixins';

[aria-expanded='true'] {
  background: var(--band);
}

@include mixins.phone {
  .button {
    position: relative;
    display: flex;
    gap: 6px;
    min-height: 32px;
    margin: 6px 0;
    padding: 0 10px;
    font-size: 13px;

    // Extends the touch target to the height of the strip.
    &::after {
      content: '';
      position: absolute;
      inset: -7px 0;
    }
  }
}

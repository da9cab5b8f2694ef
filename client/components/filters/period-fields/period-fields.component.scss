@use 'mixins';

input {
  flex: 1;
  width: 0;
  height: 100%;
  padding: 0;
  border: 0;
  outline-color: transparent;
  background: none;
  font-weight: 500;

  &::placeholder {
    color: var(--muted);
    font-weight: 400;
  }
}

.control:has([aria-invalid='true']) {
  box-shadow: inset 0 -2px var(--error);
}

app-icon-button {
  --icon-size: 18px;

  margin-inline: -8px -11px;
  color: var(--muted);
}

.shortcuts {
  display: grid;
  grid-template-columns: 1fr 1fr;
  gap: 4px;

  .button {
    min-height: 24px;
    padding: 0 4px;
    font-size: 13px;
    font-weight: 400;
  }
}

p {
  grid-column: 1 / -1;
  color: var(--error);
  font-size: 13px;
}

@include mixins.phone {
  .shortcuts {
    grid-column: 1 / -1;
    order: 1;

    @media (width >= 380px) {
      grid-template-columns: repeat(4, auto);
    }

    .button {
      min-height: var(--control);
    }
  }
}

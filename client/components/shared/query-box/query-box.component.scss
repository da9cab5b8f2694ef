@use 'mixins';

:host {
  display: block;
}

form {
  display: flex;
  gap: 12px;
}

.field {
  position: relative;
  display: flex;
  flex: 1;
  align-items: center;
  min-width: 0;
  box-shadow: inset 0 -1px var(--line);

  &:has(input:focus) {
    box-shadow: inset 0 -2px var(--link);
  }
}

input {
  flex: 1;
  width: 0;
  height: var(--control);
  padding: 0;
  border: 0;
  outline-color: transparent;
  background: none;
  font-size: 16px;
  line-height: 26px;
  text-overflow: ellipsis;

  &::placeholder {
    color: var(--muted);
  }
}

.lens {
  margin-inline-end: 8px;
  color: var(--muted);
}

.clear {
  --icon-size: 20px;

  display: flex;
  width: var(--control);
  margin-inline-end: -11px;
  color: var(--muted);
}

.drop {
  position: absolute;
  inset: 100% 0 auto;
  margin: 1px;
  z-index: 3;
  background: var(--surface);

  &:has(li, p) {
    box-shadow: var(--shadow);
  }
}

.note {
  padding: 8px 16px;
}

.blank {
  color: var(--error);
}

.button app-icon {
  display: none;
}

// The list drops from beneath the tabs, which must stay in reach: they carry what was typed.
:host(.masthead) .drop {
  margin-top: 43px;
}

:host(.landing) {
  form {
    gap: 16px;
  }

  label {
    position: absolute;
    bottom: 100%;
    color: var(--link);
    font-size: 12px;
    line-height: 18px;
  }

  input {
    font-size: 18px;
    line-height: 30px;
  }

  .lens {
    display: none;
  }
}

@include mixins.phone {
  .field {
    position: static;
  }

  .lens,
  .button span {
    display: none;
  }

  .button.capitals {
    --icon-size: 24px;

    min-width: var(--control);
    padding: 0;

    app-icon {
      display: block;
    }
  }

  :host(.landing) form {
    position: relative;
  }

  :host(.masthead) {
    form {
      gap: 0;
      box-shadow: inset 0 -1px var(--line);
    }

    .clear {
      margin: 0;
    }

    .field:not(:focus-within) .clear {
      display: none;
    }

    .drop {
      top: 51px;
    }

    .button {
      background: none;
      color: var(--muted);
    }
  }
}

@use 'mixins';

:host,
div,
a {
  display: flex;
  align-items: center;
}

// A group that does not fit wraps out of sight. On a phone the strip scrolls instead.
:host {
  flex: 1 1 0;
  flex-wrap: wrap;
  min-width: 0;
  height: var(--control);
  overflow: hidden;

  @include mixins.phone {
    flex: none;
  }
}

div {
  margin-inline-end: 18px;

  @include mixins.phone {
    margin-inline-end: 10px;
  }
}

b {
  margin-inline-end: 4px;
}

// The link is taller than its visible chip, to give a full touch target.
a {
  height: var(--control);
  padding: 0 3px;
  outline-offset: -2px;
  text-decoration: none;

  @include mixins.hover {
    span {
      background: var(--tint);
    }
  }
}

span {
  min-width: 40px;
  padding: 0 10px;
  background: var(--surface);
  font-size: 13px;
  line-height: 24px;
  text-align: center;
}

@include mixins.phone {
  .language-label {
    display: none;
  }

  span {
    line-height: 32px;
  }
}

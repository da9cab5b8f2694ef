@use 'mixins';

nav {
  display: flex;
  height: 100%;
  margin-inline-start: 24px;
  overflow: auto hidden;
  scrollbar-width: none;
}

a {
  --icon-size: 14px;

  display: flex;
  gap: 6px;
  align-items: center;
  justify-content: center;
  padding: 0 15px;
  outline-offset: -2px;
  color: var(--muted);
  font-weight: 500;
  text-decoration: none;
  white-space: nowrap;

  @include mixins.hover {
    background: var(--tint);
  }

  &[aria-current] {
    padding-top: 3px;
    border-bottom: 3px solid var(--saffron);
    color: var(--text);
    font-weight: 700;
  }
}

.kind {
  --icon-size: 17px;
}

@include mixins.phone {
  nav {
    margin: 0;
  }

  a {
    flex: 1 0 auto;
    padding: 0 6px;
  }

  .kind {
    display: none;
  }
}

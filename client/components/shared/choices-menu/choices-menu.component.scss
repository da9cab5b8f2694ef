@use 'mixins';

:host {
  position: relative;
  display: block;
}

.opener {
  --icon-size: 26px;

  display: flex;
  flex-direction: column;
  gap: 3px;
  align-items: center;
  justify-content: center;
  min-width: 44px;
  min-height: 44px;
  padding: 4px 8px;
}

.by-day {
  display: var(--if-light);
}

.by-night {
  display: var(--if-dark);
}

.menu {
  position: absolute;
  top: 100%;
  inset-inline-end: 0;
  z-index: 4;
  width: var(--menu-width, 200px);
  background: var(--surface);
  box-shadow: var(--shadow);
}

// The combined menu can be taller than a phone's screen, so it is a drawer that scrolls.
:host([of='all']) .menu {
  @include mixins.phone {
    position: fixed;
    top: 50px;
    bottom: 0;
    overflow-y: auto;
    overscroll-behavior: contain;
  }
}

.language {
  display: grid;
  grid-template-columns: 1fr 1fr;

  p {
    grid-column: span 2;
  }
}

.option {
  --icon-size: 18px;

  display: flex;
  align-items: center;
  justify-content: space-between;
  width: 100%;
  height: var(--control);
  padding: 0 16px;
  outline-offset: -2px;

  &[aria-pressed='true'] {
    font-weight: 500;
  }

  &[aria-pressed='false'] app-icon {
    display: none;
  }
}

button {
  @include mixins.hover {
    background: var(--tint);
  }
}

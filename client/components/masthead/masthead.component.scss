@use 'mixins';

:host {
  --bar-height: 94px;
  --strip-height: 34px;
  --masthead-height: calc(var(--bar-height) + var(--strip-height));

  position: sticky;
  top: 0;
  z-index: 10;
  display: block;

  @media (prefers-reduced-motion: no-preference) {
    transition: top 0.2s;
  }
}

:host(.without-query) {
  --masthead-height: var(--bar-height);
}

// It waits just above the viewport. A transform would also move the filter sheet, which is a fixed descendant.
:host(:not(.revealed)) {
  @include mixins.masthead-scrolls {
    top: calc(-1 * var(--masthead-height));
  }
}

header {
  display: grid;
  grid-template:
    'brand box filters utilities' 54px
    'brand tabs tabs utilities' 40px
    'brand strip strip strip' auto;
  grid-template-columns: 148px minmax(0, 762px) max-content minmax(max-content, 1fr);
  background: var(--surface);
}

.brand {
  @include mixins.band;

  display: grid;
  grid-area: brand;
  gap: 7px;
  align-content: center;
  padding: 0 12px;
  outline-offset: -2px;
  font-size: 16px;
  line-height: 26px;
  text-align: center;
  text-decoration: none;
}

app-query-box {
  grid-area: box;
  margin-top: 12px;
  margin-inline-start: 24px;
}

app-filter-toggle {
  grid-area: filters;
  padding-top: 12px;
  padding-inline-start: 12px;
}

.utilities {
  display: flex;
  grid-area: utilities;
  gap: 4px;
  align-items: center;
  justify-content: flex-end;
  padding-inline: 12px 18px;
}

.settings-icon,
.settings-item {
  display: flex;
  align-items: center;

  @include mixins.hover {
    background: var(--tint);
  }
}

.settings-icon {
  --icon-size: 26px;

  flex-direction: column;
  gap: 3px;
  padding: 4px 8px;
}

.settings-item {
  --icon-size: 18px;

  gap: 12px;
  width: 100%;
  min-height: var(--control);
  padding: 0 16px;
  outline-offset: -2px;
  text-align: start;
}

[of='history'],
[of='all'] {
  --menu-width: 280px;
  --recent-searches-height: 200px;
}

app-tab-bar {
  grid-area: tabs;
  contain: inline-size;
}

app-status-strip {
  grid-area: strip;
  min-height: var(--strip-height);
  contain: inline-size;
}

.compact,
.tight {
  display: none;
}

.progress {
  position: absolute;
  inset: 100% 0 auto;
  height: 3px;
  background: var(--saffron);
  transform-origin: left;

  :host-context([dir='rtl']) & {
    transform-origin: right;
  }

  @media (prefers-reduced-motion: no-preference) {
    animation: advance 10s cubic-bezier(0, 0.9, 0.2, 0.9);
  }
}

@keyframes advance {
  from {
    transform: scaleX(0);
  }
}

@include mixins.narrow {
  .roomy {
    display: none;
  }

  .tight {
    display: block;
  }

  .utilities {
    align-items: flex-start;
    padding-top: 10px;
  }
}

@include mixins.phone {
  :host {
    --bar-height: 92px;
    --strip-height: 45px;
  }

  header {
    grid-template:
      'brand box box utilities' 48px
      'tabs tabs tabs tabs' 44px
      'filters filters strip strip' auto;
    grid-template-columns: 56px auto minmax(0, 1fr) 48px;
  }

  .wide {
    display: none;
  }

  .compact {
    display: block;
  }

  .brand {
    padding: 0 9px;
  }

  app-query-box {
    margin-top: 2px;
    margin-inline-start: 12px;
  }

  .utilities {
    padding: 2px 2px 0;
  }

  app-filter-toggle {
    @include mixins.band;

    // Overlaps the strip, as a fractional column width would leave a seam.
    margin-inline-end: -1px;
    padding-top: 0;
    padding-inline: 8px;
    border-top: 1px solid var(--line);
  }

  :host(.without-sheet) app-status-strip {
    grid-column: 1 / -1;
    padding-inline-start: var(--gutter);
  }

  :host(.without-query) app-filter-toggle {
    display: none;
  }
}

@use 'mixins';

:host {
  position: relative;
  z-index: 10;
  display: block;

  @include mixins.masthead-stays {
    position: sticky;
    top: 0;
  }
}

header {
  display: grid;
  grid-template:
    'brand box filters utilities' 54px
    'brand tabs tabs utilities' 40px
    'brand strip strip strip' minmax(34px, auto);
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
  margin: 12px 0 0 24px;
}

app-filter-toggle {
  grid-area: filters;
  padding: 12px 0 0 12px;
}

.utilities {
  display: flex;
  grid-area: utilities;
  gap: 12px;
  align-items: center;
  justify-content: flex-end;
  padding: 0 18px 0 12px;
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

  @media (prefers-reduced-motion: no-preference) {
    animation: advance 10s cubic-bezier(0, 0.9, 0.2, 0.9);
  }
}

@keyframes advance {
  from {
    scale: 0 1;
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
  header {
    grid-template:
      'brand box box utilities' 50px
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
    margin: 3px 0 0 12px;
  }

  .utilities {
    padding: 3px 2px 0;
  }

  app-filter-toggle {
    @include mixins.band;

    padding: 4px 0 4px 12px;
    border-top: 1px solid var(--line);
  }

  header:not(:has(app-filter-toggle)) app-status-strip {
    grid-column: 1 / -1;
  }
}

@use 'mixins';

article {
  position: relative;
  display: flex;
  flex-direction: column;
  padding: 14px var(--inset);
  padding-inline-start: 80px;
  border-bottom: 1px solid var(--divider);
  overflow-wrap: anywhere;

  @include mixins.hover {
    background: var(--tint);

    .initial {
      background: var(--band);
    }
  }
}

.initial {
  position: absolute;
  top: 18px;
  inset-inline-start: var(--inset);
  width: 44px;
  overflow: hidden;
  background: var(--tint);
  color: var(--muted);
  font-size: 20px;
  font-weight: 500;
  line-height: 44px;
  text-align: center;
  white-space: nowrap;
}

// The title comes first for a screen reader, which jumps from heading to heading.
.about {
  display: flex;
  gap: 16px;
  align-items: flex-start;
  justify-content: space-between;
  order: -1;
  margin-inline-end: 28px;

  b {
    color: var(--text);
  }
}

.government app-icon {
  --icon-size: 14px;

  color: var(--link);
  vertical-align: -2px;
}

app-site-menu {
  position: absolute;
  top: 5px;
  inset-inline-end: 4px;
}

.hidden-notice {
  display: flex;
  gap: 12px;
  align-items: center;
  justify-content: space-between;
  padding: 4px var(--inset);
  border-bottom: 1px solid var(--divider);
  background: var(--canvas);
  overflow-wrap: anywhere;
}

.tag {
  flex: none;
  padding: 0 8px;
  border: 1px solid var(--divider);
  color: var(--muted);
  font-size: 12px;
  line-height: 20px;
}

h2,
.address,
.snippet {
  // A short Urdu line stays beside its source instead of at the far edge.
  align-self: flex-start;
  max-width: min(750px, 100%);
}

h2 {
  font-size: 18px;
  line-height: 30px;
}

.address {
  @include mixins.one-line;
}

.snippet {
  line-height: 24px;

  @each $language in hi, bn, te, mr, ta, ur, gu, kn, ml, 'or', pa, as, ne, sa {
    &:lang(#{$language}) {
      font-size: 15px;
    }
  }
}

@include mixins.phone {
  article {
    padding: 10px var(--inset) 12px;
  }

  .initial,
  .tag {
    display: none;
  }

  .about {
    order: 0;
  }

  app-site-menu {
    top: 2px;
    inset-inline-end: 0;
  }

  h2 {
    max-width: calc(100% - 24px);
    font-size: 17px;
    line-height: 28px;
  }
}

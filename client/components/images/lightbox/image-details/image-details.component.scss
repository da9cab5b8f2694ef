@use 'mixins';
@use '../layout';

:host {
  position: relative;
  display: flex;
  flex-direction: column;
  overflow-y: auto;
  overflow-wrap: anywhere;
}

h3 {
  padding: 7px var(--inset);
  background: var(--tint);
}

.body {
  display: grid;
  gap: 14px;
  padding: 16px var(--inset);
}

dl,
.actions {
  display: grid;
  gap: 8px;
}

dl,
dl > div {
  min-width: 0;
}

dt,
dd {
  display: inline;
}

dt {
  font-weight: 500;

  &::after {
    content: '•';
    margin: 0 8px;
  }
}

.url {
  word-break: break-all;
}

.title {
  margin-bottom: 4px;
  font-weight: 500;
}

.title:not(.long),
.toggle {
  display: none;
}

.button {
  min-width: 0;
  line-height: 20px;
  text-align: center;
}

.related {
  display: grid;
  margin-top: -8px;
}

.hints {
  display: grid;
  gap: 8px;
  margin-top: auto;
  padding: 16px var(--inset);
  border-top: 1px solid var(--divider);

  p {
    display: flex;
    gap: 4px;
  }

  span {
    flex: 1;
  }

  @media (hover: none) {
    display: none;
  }
}

kbd {
  --icon-size: 14px;

  display: grid;
  place-items: center;
  padding: 0 4px;
  border: 1px solid var(--line);
  font: 12px / 20px var(--fonts);
}

@include layout.handheld {
  :host {
    --control: 44px;
  }

  h3,
  .hints {
    display: none;
  }

  .body {
    gap: 0;
    padding: 0 16px;
  }

  .summary {
    display: flex;
    gap: 8px;
    align-items: flex-start;
    min-width: 0;
  }

  .text {
    flex: 1;
    min-width: 0;
    padding: 11px 0;
  }

  :host(.collapsed) .description {
    @include mixins.one-line;
  }

  .title:not(.long) {
    display: block;
  }

  .toggle {
    position: sticky;
    top: 0;
    display: inline-flex;
    gap: 2px;
    margin-inline-end: -8px;
  }

  dl {
    gap: 4px;
    margin-bottom: 12px;
  }

  .related {
    margin: 0;

    .button {
      padding-block: 4px;
      font-size: 13px;
      line-height: 18px;
    }
  }

  :host(.collapsed) dl,
  :host(.collapsed) .title {
    display: none;
  }
}

@include layout.upright {
  :host {
    max-height: 50vh;
  }

  .actions,
  .related {
    grid-template-columns: repeat(2, minmax(0, 1fr));
    gap: 12px;
  }

  .actions .button {
    padding: 0 6px;
  }
}

@include layout.sideways {
  .body {
    padding: 0 8px;
  }

  .summary {
    flex-direction: column-reverse;
    gap: 0;
    align-items: stretch;
  }

  .toggle {
    position: static;
    margin: 0;
  }

  :host(.collapsed) .text {
    display: none;
  }
}

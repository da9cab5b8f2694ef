@use 'mixins';
@use './layout';

.lightbox {
  display: grid;
  grid-template: auto minmax(0, 1fr) auto / minmax(0, 1fr) 300px;
  height: 100%;
  border: 8px solid var(--stage);
  background: var(--surface);
  color: var(--text);

  @include layout.upright {
    grid-template: auto minmax(0, 1fr) auto auto / minmax(0, 1fr);
    border: 0;
  }

  @include layout.sideways {
    grid-template-columns: minmax(0, 1fr) 200px;
    border: 0;
  }
}

.head,
app-filmstrip {
  grid-column: 1 / -1;
}

.head {
  @include mixins.band;

  position: relative;
  display: flex;
  gap: 14px;
  align-items: center;
  height: 64px;
  padding-inline: var(--inset) 12px;
  border-bottom: 1px solid var(--line);

  @include layout.upright {
    gap: 0;
    padding-inline-end: 4px;
  }

  @include layout.sideways {
    height: 45px;
  }
}

.naming {
  flex: 1;
  min-width: 0;

  @include layout.sideways {
    display: flex;
    gap: 16px;
    align-items: baseline;
  }
}

h2 {
  @include mixins.one-line;

  width: fit-content;
  max-width: 100%;
  font-size: 18px;
  line-height: 30px;
}

.facts {
  flex-wrap: nowrap;

  @include layout.sideways {
    flex: none;
    max-width: 45%;
  }
}

.source {
  display: flex;
  min-width: 0;
  font-weight: 500;

  a {
    @include mixins.one-line;
  }
}

.position {
  flex: none;
  font-size: 16px;
  font-weight: 500;

  @include layout.upright {
    position: absolute;
    inset: calc(100% + 16px) 0 auto;
    z-index: 1;
    width: fit-content;
    margin: auto;
    padding: 0 8px;
    background: var(--stage);
    color: var(--on-stage);
    font-size: 14px;
    pointer-events: none;
  }
}

@use 'mixins';

.panel {
  display: block;
  min-width: 0;
  border: 1px solid var(--divider);
  background: var(--surface);
}

// The panel of a tab's results reaches a phone's edges.
.panel.results {
  @include mixins.phone {
    border-width: 0 0 1px;
  }
}

.panel-head {
  display: flex;
  flex-wrap: wrap;
  gap: 0 16px;
  align-items: baseline;
  padding: 10px var(--inset);
  background: var(--tint);

  @include mixins.phone {
    flex-flow: column;
    padding-top: 8px;
  }
}

.section-head {
  @include mixins.band;

  padding: 7px 16px;
  font-weight: 500;
}

.panel-foot {
  display: flex;
  flex-direction: column;
  gap: 8px;
  align-items: center;
  padding: 20px var(--inset);
  text-align: center;
}

.button-row {
  display: flex;
  flex-wrap: wrap;
  gap: 12px;
  justify-content: center;
}

// An icon or a spinner, a heading, a sentence and perhaps a button.
.empty-state {
  display: flex;
  flex-direction: column;
  gap: 8px;
  align-items: center;
  padding: 56px var(--inset);
  color: var(--muted);
  text-align: center;

  > app-icon,
  > .spinner {
    --icon-size: 40px;
  }

  h1,
  h2 {
    color: var(--text);
    font-size: 18px;
    font-weight: 500;
    line-height: 30px;
  }

  > .button,
  > .button-row {
    margin-top: 12px;
  }
}

// Removes the default popover box from ngx-toastr's container, which outlives the toasts and their styles.
.overlay-container {
  padding: 0;
  border: 0;
}

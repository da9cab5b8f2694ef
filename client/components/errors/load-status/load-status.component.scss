@use 'mixins';

// The host is a popover, whose default box is reset here.
:host {
  position: fixed;
  inset: auto 0 16px;
  z-index: 1100;
  width: fit-content;
  max-width: min(600px, 100% - 16px);
  margin: 0 auto;
  padding: 0;
  overflow: visible;
  border: 0;
  background: none;
  color: var(--text);
}

.bar {
  display: flex;
  gap: 12px;
  align-items: center;
  min-height: 54px;
  padding: 4px 14px;
  border: 1px solid var(--line);
  background: var(--surface);
  box-shadow: var(--shadow);
}

.failed {
  border-color: var(--error);
  background: var(--error-fill);
}

p {
  min-width: 0;
  padding: 6px 0;
}

b {
  @include mixins.one-line;

  display: block;
}

.button {
  max-width: 36%;
}

.dismiss {
  flex: none;
  width: var(--control);
  height: var(--control);
  margin: 0 -10px;
}

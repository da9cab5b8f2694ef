:host {
  --accent: var(--link);

  display: flex;
  align-items: flex-start;
  padding: 4px;
  padding-inline-start: 14px;
  border: 1px solid var(--line);
  background: var(--surface);
  color: var(--text);

  > app-icon {
    margin-top: calc(var(--control) / 2 - 12px);
    color: var(--accent);
  }
}

:host(.red) {
  --accent: var(--error);

  border-color: #d98a99;
  background: var(--error-fill);
}

:host(.amber) {
  --accent: var(--text);

  border-color: var(--saffron);
  background: var(--mark);
}

.content {
  flex: 1;
  min-width: 0;
  padding: calc(var(--control) / 2 - 11px) 0;
  padding-inline-start: 12px;
}

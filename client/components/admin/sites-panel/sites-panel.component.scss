.toolbar {
  display: flex;
  flex-wrap: wrap;
  gap: 8px;
  align-items: center;
  padding: 12px 16px;
  background: var(--tint);
}

.totals {
  flex: 1 1 420px;
}

b {
  color: var(--text);
}

input {
  flex: 1 1 100%;
  min-width: 0;
  height: var(--control);
  padding: 0 12px;
  border: 1px solid var(--line);
  background: var(--surface);
  font-size: 16px;
}

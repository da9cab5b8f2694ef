.filter {
  display: flex;
  gap: 12px;
  align-items: center;
  padding: 12px 16px;
  background: var(--tint);
}

select {
  min-width: 0;
  height: var(--control);
  padding: 0 8px;
  border: 1px solid var(--line);
  background: var(--surface);
}

footer {
  position: sticky;
  bottom: 0;
  display: grid;
  border-top: 1px solid var(--divider);
  background: var(--surface);

  > .button {
    justify-self: end;
    margin: 16px;
  }
}

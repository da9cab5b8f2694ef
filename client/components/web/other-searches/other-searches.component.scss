:host {
  display: grid;
  gap: var(--inset);
}

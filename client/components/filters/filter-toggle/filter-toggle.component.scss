[aria-expanded='true'] {
  background: var(--band);
}

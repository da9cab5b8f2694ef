:host {
  display: inline-block;
  flex: none;
  width: 1em;
  height: 1em;
  overflow: hidden;
  font:
    400 var(--icon-size, 24px) / 1 'Material Icons',
    sans-serif;
  direction: ltr;
  letter-spacing: normal;
  text-transform: none;
  white-space: nowrap;
  vertical-align: middle;

  &::before {
    content: attr(data-name);
  }
}

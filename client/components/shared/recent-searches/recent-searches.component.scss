:host {
  display: contents;
}

.section-head {
  display: flex;
  gap: 8px;
  justify-content: space-between;
}

.quiet {
  flex: initial;
  min-height: 36px;
  margin: -7px -5px;
  font-size: 13px;
}

ul {
  max-height: var(--recent-searches-height, none);
  overflow-y: auto;
}

:host {
  display: block;
}

h2 {
  padding: 8px var(--inset);
  font-size: 18px;
  line-height: 30px;
}

img {
  display: block;
  width: 100%;
  height: 50vh;
  background: var(--stage);
  color: var(--on-stage);
  object-fit: scale-down;
}

.panel-foot {
  padding-top: 8px;
  border-bottom: 1px solid var(--divider);
}

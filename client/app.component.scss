:host {
  display: flex;
  flex-direction: column;
  min-height: 100vh;
  min-height: 100svh;
}

.skip {
  position: fixed;
  top: 8px;
  inset-inline-start: 8px;
  z-index: 20;

  &:not(:focus) {
    transform: translateY(-100px);
  }
}

app-page-foot {
  margin-top: auto;
}

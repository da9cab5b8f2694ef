.toast-top-right {
  position: fixed;
  top: 140px;
  right: 10px;
  z-index: 1100;
  width: 300px;
  max-width: calc(100vw - 20px);
}

app-toast {
  display: block;
  margin-bottom: 8px;
  box-shadow: var(--shadow);
}

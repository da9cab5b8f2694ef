:host {
  --icon-size: 20px;
  --control: 44px;

  display: flex;
  gap: 10px;
  align-items: center;
  width: fit-content;
  max-width: calc(100% - 16px);
  margin: 8px auto;
  padding: 6px 12px;
  background: var(--surface);
  box-shadow: var(--shadow);
  color: var(--text);
}

// A fast response completes before the spinner appears.
:host(.loading) {
  animation: appear 0.4s step-end;
  pointer-events: none;
}

app-icon {
  color: var(--error);
}

.button {
  max-width: 45%;
  margin-inline-end: -6px;
}

@keyframes appear {
  from {
    opacity: 0;
  }
}

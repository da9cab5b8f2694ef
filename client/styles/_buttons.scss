@use 'mixins';

.button {
  --icon-size: 18px;

  display: inline-flex;
  flex: none;
  gap: 8px;
  align-items: center;
  justify-content: center;
  max-width: 100%;
  min-height: var(--control);
  padding: 0 15px;
  border: 1px solid var(--line);
  background: var(--surface);
  color: var(--text);
  font-weight: 500;

  &:hover {
    text-decoration: none;
  }

  @include mixins.hover {
    background: var(--tint);
  }

  &.primary {
    border-color: transparent;
    background: var(--primary);
    color: var(--on-primary);

    @include mixins.hover {
      background: var(--text);
    }
  }

  &.quiet {
    padding: 0 4px;
    border-color: transparent;
    background: none;
    color: var(--link);

    @include mixins.hover {
      text-decoration: underline;
    }
  }

  &.capitals {
    min-width: 103px;
    text-transform: uppercase;

    &:lang(en) {
      letter-spacing: 0.06em;
    }
  }

  &:disabled,
  &[aria-disabled='true'] {
    border-color: var(--divider);
    background: var(--surface);
    color: var(--muted);
    cursor: default;
  }
}

.badge {
  display: inline-block;
  min-width: 20px;
  border-radius: 10px;
  background: var(--saffron);
  color: var(--on-saffron);
  font-size: 12px;
  font-weight: 700;
  line-height: 20px;
  text-align: center;
}

.spinner {
  display: inline-block;
  flex: none;
  width: var(--icon-size, 24px);
  height: var(--icon-size, 24px);
  border: 3px solid var(--divider);
  border-top-color: var(--saffron);
  border-radius: 50%;

  @media (prefers-reduced-motion: no-preference) {
    animation: spin 0.8s linear infinite;
  }
}

@keyframes spin {
  to {
    transform: rotate(1turn);
  }
}

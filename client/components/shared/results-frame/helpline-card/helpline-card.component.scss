@use 'mixins';

section {
  padding: 16px var(--inset);
  border-bottom: 1px solid var(--divider);
  border-inline-start: 4px solid var(--link);
}

h2 {
  font-size: 18px;
  font-weight: 500;
  line-height: 30px;
}

ul {
  display: flex;
  flex-wrap: wrap;
  gap: 8px;
  margin-top: 12px;

  @include mixins.phone {
    flex-direction: column;
  }
}

a {
  justify-content: flex-start;
  width: 100%;
  padding-block: 4px;
}

b {
  flex: none;
  min-width: 5ch;
  font-size: 18px;
}

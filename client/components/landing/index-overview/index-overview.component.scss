@use 'mixins';

section {
  --inset: 28px;

  margin-top: 12px;

  @include mixins.phone {
    --inset: 16px;
  }
}

p,
dl {
  display: flex;
  flex-wrap: wrap;
  gap: 0 20px;
  margin: 0;
  padding: 8px var(--inset);
}

p > * {
  padding: 7px 0;
}

dl {
  display: grid;
  grid-auto-flow: column;
  gap: 4px;
  padding-inline: 8px;
  background: var(--tint);
  text-align: center;
}

dt {
  font-size: 13px;
}

dd {
  margin: 0;
  font-size: 16px;
  font-weight: 500;
}

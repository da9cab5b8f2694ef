@use 'mixins';

.dialog {
  display: flex;
  flex-direction: column;
  max-height: 88vh;
  color: var(--text);
}

.head,
.foot,
li {
  display: flex;
  gap: 12px;
  align-items: center;
  justify-content: space-between;
}

.head {
  padding-block: 6px;
  padding-inline: var(--gutter) 8px;
}

h2 {
  font-size: 20px;
  font-weight: 400;
  line-height: 30px;
}

.sections {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: 14px;
  padding: 0 var(--gutter) 16px;
  overflow-y: auto;
  overscroll-behavior: contain;

  @include mixins.phone {
    padding-inline: 8px;
  }
}

p {
  padding: 10px 16px;
}

.languages {
  display: grid;
  grid-template-columns: repeat(auto-fill, minmax(76px, 1fr));
  gap: 6px;
  padding: 0 16px 16px;

  .button {
    position: relative;
    padding: 0 2px;
    font-weight: 400;

    &:first-child {
      grid-column: span 2;
    }
  }

  .button[aria-pressed='true'] {
    background: var(--primary);
    color: var(--on-primary);
  }
}

.badge {
  position: absolute;
  top: -6px;
  inset-inline-end: -5px;
}

label {
  display: flex;
  gap: 12px;
  align-items: center;
  min-height: 48px;
  padding: 10px 16px;
  cursor: pointer;
}

input {
  flex: none;
  width: 20px;
  height: 20px;
  margin: 0;
  accent-color: var(--primary);
  cursor: inherit;
}

li {
  padding-inline: 16px 12px;
  overflow-wrap: anywhere;

  & + & {
    border-top: 1px solid var(--divider);
  }
}

.foot {
  @include mixins.band;

  padding: 10px var(--gutter);
  border-top: 1px solid var(--line);
}

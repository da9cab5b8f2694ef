@use 'mixins';

.scrim {
  position: fixed;
  inset: var(--masthead-height) 0 0;
  background: var(--scrim);
}

.sheet {
  position: fixed;
  top: var(--masthead-height);
  inset-inline-start: clamp(0px, 100% - 900px, 148px);
  z-index: 2;
  display: grid;
  grid-template: minmax(0, 1fr) / minmax(0, 1fr);
  width: min(900px, 100%);
  max-height: calc(100% - var(--masthead-height));
  background: var(--surface);
  box-shadow: var(--shadow);
}

form {
  display: flex;
  flex-direction: column;
}

.head,
.foot {
  display: flex;
  gap: 12px;
  align-items: center;
}

.head {
  padding-block: 8px;
  padding-inline: 24px 18px;

  h2 {
    font-size: 20px;
    font-weight: 400;
  }

  app-icon-button {
    margin-inline-start: auto;
  }
}

.sections {
  display: grid;
  flex: auto;
  gap: 14px;
  align-content: start;
  padding: 0 24px 20px;
  overflow-y: auto;
  overscroll-behavior: contain;
}

.fields {
  display: grid;
  grid-template-columns: repeat(3, minmax(0, 1fr));
  gap: 12px 28px;
  padding: 15px 16px 20px;
}

.two-columns {
  grid-template-columns: repeat(2, minmax(0, 1fr));
}

.foot {
  @include mixins.band;

  padding: 10px 24px;
  border-top: 1px solid var(--line);

  p {
    margin-inline: auto 8px;
  }
}

// Where the masthead scrolls away, there is no room to drop from it either.
@include mixins.masthead-scrolls {
  .sheet {
    inset: 0;
    z-index: 5;
    width: auto;
    max-height: none;
  }
}

@include mixins.phone {
  .head {
    @include mixins.band;

    padding-block: 3px 2px;
    padding-inline: 16px 4px;
    border-bottom: 1px solid var(--line);

    h2 {
      font-size: 18px;
    }
  }

  .sections {
    gap: 12px;
    padding: 12px;
  }

  .fields {
    grid-template-columns: repeat(2, minmax(0, 1fr));
    gap: 10px 20px;
    padding: 10px 16px 16px;
  }

  app-choice-field {
    grid-column: 1 / -1;
  }

  .foot {
    gap: 8px;
    padding-inline: 16px 12px;

    p {
      margin-inline: 0 auto;
    }
  }

  .quiet {
    position: absolute;
    top: 3px;
    inset-inline-end: 56px;
  }
}

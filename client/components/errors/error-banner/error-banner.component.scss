@use 'mixins';

:host {
  display: block;
}

app-notice {
  padding-block: 10px;
}

.summary,
.buttons {
  display: flex;
  gap: 12px 16px;
  align-items: flex-start;
}

.buttons {
  margin-block: -9px;
  margin-inline: auto 12px;
}

.cause {
  display: block;
  font-size: 13px;
  overflow-wrap: anywhere;
}

app-error-advice {
  margin-top: 16px;
}

@include mixins.phone {
  app-notice {
    padding-block: 4px;
  }

  .summary {
    flex-direction: column;
  }

  .buttons {
    flex-wrap: wrap;
    margin: 0;
  }
}

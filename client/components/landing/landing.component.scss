@use 'mixins';

:host {
  display: flex;
  flex: 1;
  flex-direction: column;
}

header {
  display: flex;
  gap: 12px;
  justify-content: flex-end;
  padding: 19px 18px 0;
}

main {
  width: min(720px, 100% - 2 * var(--gutter));
  margin: clamp(0px, 30vh - 230px, 200px) auto 8px;
}

.brand {
  @include mixins.band;

  padding: 34px 16px 22px;
  border-bottom: 1px solid var(--line);

  h1 {
    width: min(330px, 80%);
    margin: 0 auto 10px;
  }

  p {
    display: flex;
    flex-wrap: wrap;
    gap: 0 7px;
    align-items: baseline;
    justify-content: center;
    font-size: 16px;
    line-height: 26px;
  }
}

app-query-box {
  padding: 34px 28px 24px;
  border-top: 0;

  @include mixins.phone {
    padding-inline: 16px;
  }
}

.skyline {
  width: 100%;
  min-height: 150px;
  margin: auto 0 -1px;
}

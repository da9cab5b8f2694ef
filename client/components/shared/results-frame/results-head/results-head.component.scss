@use 'mixins';

.outcome {
  display: flex;
  flex: auto;
  flex-wrap: wrap;
  gap: inherit;
  align-items: baseline;
}

// Two short lines, so that the first title is within 200px of the top. The search box shows a cut query in full.
@include mixins.phone {
  :host(.panel-head) {
    display: block;
    padding: 3px var(--inset);
  }

  .outcome {
    flex-wrap: nowrap;
    justify-content: space-between;
    gap: 12px;
  }

  h1 {
    @include mixins.one-line;

    font-size: 14px;
    line-height: 22px;
  }

  p {
    flex: none;
    font-size: 12px;
    line-height: 18px;
  }
}

@use '@angular/material' as mat;
@use 'mixins';

.control {
  padding-inline-end: 7px;

  @include mat.select-overrides(
    (
      enabled-trigger-text-color: var(--muted),
      trigger-text-line-height: 33px,
    )
  );

  @include mixins.phone {
    @include mat.select-overrides(
      (
        trigger-text-line-height: var(--control),
      )
    );
  }
}

.set {
  @include mat.select-overrides(
    (
      enabled-trigger-text-color: var(--text),
      trigger-text-weight: 500,
    )
  );
}

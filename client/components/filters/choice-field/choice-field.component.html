@let unsetLabel = 'filters.unset.' + name() | translate;

<span class="label" [id]="name() + '-label'">{{ 'filters.label.' + name() | translate }}</span>
<div class="control" [class.set]="value().length">
  <mat-select
    [aria-labelledby]="name() + '-label'"
    [multiple]="isMultiple()"
    [placeholder]="unsetLabel"
    [value]="value()"
    (valueChange)="choose($event)"
  >
    @if (!isMultiple()) {
      <mat-option value="">{{ unsetLabel }}</mat-option>
    }
    @for (choice of choices(); track choice) {
      <mat-option [value]="choice">{{ choice | filterValue: name() }}</mat-option>
    }
  </mat-select>
</div>

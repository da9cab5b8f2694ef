@if (filters().length) {
  <ul class="plain-list" [attr.aria-label]="'filters.applied' | translate">
    @for (filter of filters(); track filter.name) {
      @let label = 'filters.label.' + filter.name | translate;
      <li>
        <span
          ><b>{{ label }}:</b> {{ filter.value | filterValue: filter.name }}</span
        >
        <app-icon-button
          icon="close"
          [label]="'filters.drop' | translate: { label }"
          (pressed)="removeFilter($event, filter.name)"
        />
      </li>
    }
  </ul>
  <button type="button" (click)="removeFilter($event)">{{ 'filters.reset' | translate }}</button>
}
<p role="status">
  @if (results.loaded()) {
    <b>{{ 'results.loaded' | translate }}</b>
    {{ 'results.loadedCount' | translate: { loaded: results.loaded() | count, total: results.formattedTotal() } }}
  }
</p>

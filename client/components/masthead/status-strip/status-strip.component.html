@if (filters().length) {
  <ul class="plain-list" [attr.aria-label]="'filters.applied' | translate">
    @for (filter of filters(); track filter.name) {
      @let label = 'filters.label.' + filter.name | translate;
      <li>
        <span
          ><b>{{ label }}:</b>&ngsp;<bdi>{{
            filter.name === 'page_id' ? pageTitle() : (filter.value | filterValue: filter.name)
          }}</bdi></span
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
@if (results.search(); as search) {
  <app-quick-filters
    [search]="search"
    [resultLanguages]="results.findings()?.languages"
    (chosen)="revealAppliedFilters($event)"
  />
}
@if (hiddenSites().length; as count) {
  <button type="button" aria-haspopup="dialog" (click)="settings.openSheet()">
    {{ 'filters.settings.hiddenSites' | translate }}: {{ count }}
  </button>
}
<p role="status">
  @if (results.loaded()) {
    <b>{{ 'results.loaded' | translate }}</b>
    {{ 'results.loadedCount' | translate: { loaded: results.loaded() | count, total: results.formattedTotal() } }}
  }
</p>

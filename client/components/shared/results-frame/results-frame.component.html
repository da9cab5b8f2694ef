@if (results.query()) {
  <app-results-head [area]="area()" />
  <app-helpline-card />
  <app-spelling-note />
}

<ng-content select="[banner]" />

@if (!results.query()) {
  <div class="empty-state">
    <app-icon [name]="icon()" />
    <h1>{{ area() + '.promptTitle' | translate }}</h1>
    <p>{{ area() + '.prompt' | translate }}</p>
  </div>
} @else if (results.findings(); as findings) {
  @if (!results.total()) {
    <div class="empty-state">
      <app-icon [name]="findings.indexEmpty ? 'travel_explore' : 'search_off'" />
      <h2>{{ (findings.indexEmpty ? 'results.noIndexTitle' : area() + '.emptyTitle') | translate }}</h2>
      <p>{{ (findings.indexEmpty ? 'results.noIndex' : area() + '.empty') | translate }}</p>
      <div class="button-row">
        @if (filterCount() && !findings.indexEmpty) {
          <button type="button" class="button primary" (click)="resetFilters()">
            {{ 'results.withoutFilters' | translate }}
          </button>
        }
        <button type="button" class="button" (click)="results.retry()">{{ 'results.tryAgain' | translate }}</button>
      </div>
    </div>
  }
} @else if (results.loading()) {
  <div class="empty-state">
    <span class="spinner"></span>
    <p>{{ 'results.searching' | translate }}</p>
  </div>
} @else if (quiet() || !results.error()) {
  <div class="empty-state">
    <app-icon name="cloud_off" />
    <p role="status">{{ 'results.unfinished' | translate }}</p>
    @if (results.error()?.detail; as detail) {
      <p>{{ detail | translate }}</p>
    }
    <button type="button" class="button" (click)="results.retry()">{{ 'results.tryAgain' | translate }}</button>
  </div>
}

<ng-content />

@let error = results.error();

<app-results-frame area="web" icon="search" [class.failed]="error && !results.loaded()">
  @if (results.items().length) {
    <app-list-start />
    <ol class="plain-list">
      @for (hit of results.items(); track hit.id) {
        <li><app-result-card [hit]="hit" /></li>
      }
    </ol>
  }
  @if (error) {
    <app-error-banner
      [error]="error"
      (retry)="focusLastResult(); results.retry()"
      (dismiss)="focusLastResult(); results.dismissError()"
    />
  } @else {
    <app-load-more label="web.more" [auto]="true">
      @if (results.loadingMore()) {
        <p class="muted">{{ 'web.loadingMore' | translate }}</p>
      }
    </app-load-more>
  }
</app-results-frame>

<!-- On a phone these stand under the list, where the first page would push them away. -->
@if (!results.loading() || results.loadingMore()) {
  <app-other-searches />
}

@if (results.hasMore() && nextPageForm(); as form) {
  <form class="panel-foot" [attr.action]="form.action" (submit)="loadNextPage($event)">
    @for (field of form.fields; track $index) {
      <input type="hidden" [name]="field[0]" [value]="field[1]" />
    }
    <button type="submit" class="button" [attr.aria-disabled]="results.loading()">
      @if (results.loading()) {
        <span class="spinner"></span>{{ 'results.loading' | translate }}
      } @else if (results.failed()) {
        <app-icon name="refresh" />{{ 'results.tryAgain' | translate }}
      } @else {
        {{ label() | translate }}<app-icon name="expand_more" />
      }
    </button>
    <ng-content />
  </form>
} @else if (results.loaded()) {
  <p class="panel-foot muted">
    {{ (results.cutShort() ? 'results.cutShort' : end()) | translate: { total: results.loaded() | count } }}
  </p>
}

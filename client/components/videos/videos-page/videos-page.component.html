<app-results-frame area="videos" icon="smart_display">
  @if (blankQuery()) {
    <app-notice banner tone="validation" (dismiss)="blankQuery.set(false)">
      <p role="alert">{{ 'shell.box.blank' | translate }}</p>
    </app-notice>
  }
  @if (!selection.current() && selection.fetchStatus(); as status) {
    <app-fetch-status banner [failed]="status === 'failed'" (retry)="selection.retryFetch()">
      {{ 'videos.linkFailed' | translate }}
    </app-fetch-status>
  }
  @if (results.items().length) {
    <app-list-start />
    <ol class="plain-list">
      @for (video of results.items(); track video.id) {
        <li><app-video-card [video]="video" (chosen)="selection.show(video)" /></li>
      }
    </ol>
  }
  @if (results.error(); as error) {
    <app-notice [tone]="error.type" (dismiss)="results.dismissError()">
      <p role="alert">{{ failureText() | translate }}</p>
    </app-notice>
  }
  @if (results.findings()) {
    <app-load-more label="videos.more" />
  } @else {
    <app-api-boundary [error]="results.error()" [subject]="results.search()" (retry)="results.retry()" />
  }
</app-results-frame>

@defer (when isPopupLoaded()) {
  <app-video-popup />
}

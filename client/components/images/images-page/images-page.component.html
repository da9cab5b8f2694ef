<app-results-frame area="images" icon="image" [quiet]="true">
  @if (!selection.current() && selection.fetchStatus(); as status) {
    <app-fetch-status banner [failed]="status === 'failed'" (retry)="selection.retryFetch()">
      {{ 'images.linkFailed' | translate }}
    </app-fetch-status>
  }
  @if (results.items().length) {
    @if (showsStaticViewer()) {
      <app-static-viewer />
    }
    <app-list-start />
    <app-picture-grid [hits]="results.items()" [offset]="results.offset()" [coming]="coming()" />
    <!-- While the viewer is open it decides which pages are held. -->
    <app-load-more label="images.more" end="images.all" [auto]="!selection.id()">{{
      'images.moreHint' | translate
    }}</app-load-more>
    <p class="progress muted" [hidden]="results.cutShort()">
      @let progressKey = results.hasMore() ? 'images.progress' : ('images.complete' | plural: results.loaded());
      {{ progressKey | translate: { loaded: results.loaded() | count, total: results.total() | count } }}
    </p>
  }
</app-results-frame>

@defer (when isViewerLoaded()) {
  <app-lightbox (closed)="grid()?.focusTile($event)" />
}

@if (selection.current(); as hit) {
  <h2 [appLang]="hit.language">{{ hit.title }}</h2>
  <img fetchpriority="high" [src]="hit.preview" [alt]="hit.alt || hit.title" />
  <div class="panel-foot">
    <p class="muted">
      {{ 'images.position' | translate: { position: selection.position() | count, count: selection.formattedTotal() } }}
    </p>
    <div class="button-row">
      @for (step of steps; track step.offset) {
        @if (selection.getNeighbour(step.offset); as neighbour) {
          <a class="button" [href]="selection.getViewerUrl(neighbour)"
            ><app-icon [name]="step.icon" />{{ step.label | translate }}</a
          >
        }
      }
      <a class="button primary" [appDownload]="hit">{{ 'images.download' | translate }}</a>
      <a class="button" rel="noopener" [href]="hit.pageUrl">{{ 'images.visit' | translate }}</a>
      <a
        class="button"
        queryParamsHandling="merge"
        [routerLink]="[]"
        [queryParams]="{ view: null, page: pageNumber() }"
        >{{ 'images.close' | translate }}</a
      >
    </div>
  </div>
}

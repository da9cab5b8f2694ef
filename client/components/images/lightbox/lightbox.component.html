<ng-template>
  @if (shown(); as hit) {
    <div class="lightbox">
      <div class="head">
        <div class="naming">
          <h2 id="lightbox-title" aria-live="polite" [appLang]="hit.language" [title]="hit.title">{{ hit.title }}</h2>
          <div class="facts">
            <span class="source">
              <a dir="ltr" target="_blank" rel="noopener" [href]="hit.pageUrl" [appVisit]="hit.pageId">{{
                hit.host
              }}</a>
            </span>
            @if (hit.date) {
              <span>{{ hit.date | day }}</span>
            }
          </div>
        </div>
        @if (selection.position(); as position) {
          <span class="position" role="status">{{
            'images.position' | translate: { position: position | count, count: selection.formattedTotal() }
          }}</span>
        }
        <app-icon-button icon="close" [label]="'images.close' | translate" (pressed)="close($event)" />
      </div>
      <app-stage />
      <app-image-details [hit]="hit" />
      @if (selection.items().length) {
        <app-filmstrip />
      }
    </div>
  }
</ng-template>

@if (painted()) {
  <h3>{{ 'images.details' | translate }}</h3>
  <div class="body">
    <div class="summary">
      <div class="text" [appLang]="hit().language">
        @if (description() !== hit().title) {
          <p class="title" [class.long]="hasLongTitle()">{{ hit().title }}</p>
        }
        <p class="description">{{ description() }}</p>
      </div>
      <button
        type="button"
        class="button quiet toggle"
        [attr.aria-expanded]="isExpanded()"
        (click)="isExpanded.set(!isExpanded())"
      >
        {{ 'images.detailsToggle' | translate }}<app-icon [name]="isExpanded() ? 'expand_more' : 'expand_less'" />
      </button>
    </div>
    <dl>
      @if (hit().width && hit().height) {
        <div>
          <dt>{{ 'images.size' | translate }}</dt>
          <dd>
            <bdi>{{ 'images.pixels' | translate: { width: hit().width, height: hit().height } }}</bdi>
          </dd>
        </div>
      }
      <div>
        <dt>{{ 'images.source' | translate }}</dt>
        <dd>
          <a dir="ltr" target="_blank" rel="noopener" [href]="hit().pageUrl" [appVisit]="hit().pageId">{{
            hit().host
          }}</a>
        </dd>
      </div>
      @if (hit().date; as date) {
        <div>
          <dt>{{ 'images.date' | translate }}</dt>
          <dd>{{ date | day }}</dd>
        </div>
      }
      <div>
        <dt>{{ 'images.url' | translate }}</dt>
        <dd>
          <a class="url" dir="ltr" target="_blank" rel="noopener noreferrer" [href]="hit().url">{{ displayUrl() }}</a>
        </dd>
      </div>
    </dl>
    <div class="actions">
      <a #download="download" class="button primary" [appDownload]="hit()">
        @if (download.busy()) {
          <span class="spinner"></span>
        } @else {
          <app-icon name="download" />
        }
        {{ 'images.download' | translate }}
      </a>
      <a class="button" target="_blank" rel="noopener" [href]="hit().pageUrl" [appVisit]="hit().pageId">
        {{ 'images.visit' | translate }}
        <app-icon name="open_in_new" />
      </a>
    </div>
    <div class="related">
      <a class="button quiet" routerLink="/images" [queryParams]="{ q: siteQuery(), page_id: hit().pageId }">
        {{ 'images.moreFromPage' | translate }}
      </a>
      <a class="button quiet" routerLink="/images" [queryParams]="{ q: siteQuery() }">
        {{ 'results.moreFromSite' | translate }}
      </a>
    </div>
  </div>
  <div class="hints muted">
    <p>
      <span>{{ 'images.stepKeys' | translate }}</span>
      <kbd><app-icon name="arrow_back" /><span class="visually-hidden">←</span></kbd>
      <kbd><app-icon name="arrow_forward" /><span class="visually-hidden">→</span></kbd>
    </p>
    <p>
      <span>{{ 'images.close' | translate }}</span>
      <kbd>Esc</kbd>
    </p>
    <p>{{ 'images.mouseHint' | translate }}</p>
  </div>
}

@let result = hit();

@if (!isHidden()) {
  <article>
    <span class="initial" aria-hidden="true">{{ initial() }}</span>
    <h2 [appLang]="result.language">
      <a #focusTarget rel="noreferrer" [href]="result.url" [appVisit]="result.pageId">
        <app-marked-text [text]="result.title" [marks]="result.titleMarks" />
      </a>
    </h2>
    <div class="about">
      <p class="facts">
        <b
          ><bdi>{{ result.source }}</bdi></b
        >
        @if (result.isGovernment) {
          <b class="government"><app-icon name="account_balance" /> {{ 'web.government' | translate }}</b>
        }
        @if (result.date) {
          <time [attr.datetime]="result.date">{{ result.date | day }}</time>
        }
        @if (result.words || !result.isDocument) {
          <span>{{ 'web.words' | plural: result.words | translate: { count: result.words | count } }}</span>
        }
        @if (result.isDocument) {
          <b>
            <bdi
              >{{ result.fileType?.toUpperCase() ?? ('web.document' | translate)
              }}{{ result.fileSize ? ', ' + (result.fileSize | fileSize) : '' }}</bdi
            >
          </b>
        }
        @if (result.matchPage; as page) {
          <span>{{ 'web.matchPage' | translate: { page } }}</span>
        }
      </p>
      @if (language(); as language) {
        <span class="tag language-name" [attr.lang]="language.code">{{ language.native }}</span>
      }
    </div>
    <p class="address muted" dir="ltr">{{ result.address }}</p>
    <p class="snippet" [appLang]="result.language">
      <app-marked-text [text]="result.snippet" [marks]="result.snippetMarks" />
    </p>
    @if (result.missingTerms.length) {
      <p class="muted">
        {{ 'web.missing' | translate }}
        <b
          ><bdi>{{ result.missingTerms.join(', ') }}</bdi></b
        >
      </p>
    }
    <app-site-menu [host]="result.siteHost" (hide)="hideSite()" />
  </article>
} @else if (offersUndo()) {
  <p class="hidden-notice">
    <span>{{ 'results.site.hidden' | translate: { host: result.siteHost | displayHost } }}</span>
    <button #focusTarget type="button" class="button quiet" (click)="unhideSite($event)">
      {{ 'results.site.undo' | translate }}
    </button>
  </p>
}

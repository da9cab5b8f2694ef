@let hit = story();

<article>
  @if (hit.thumbnail ?? hit.icon; as picture) {
    <app-lazy-image class="picture" [src]="picture" alt=""><app-icon name="article" /></app-lazy-image>
  } @else {
    <div class="picture"><app-icon name="article" /></div>
  }
  <div class="headline">
    <p class="facts">
      <b
        ><bdi>{{ hit.source }}</bdi></b
      >
      @if (hit.publishedAt) {
        <time [attr.datetime]="hit.publishedAt">{{ hit.publishedAt | day }}</time>
      }
    </p>
    <h2 [appLang]="hit.language">
      <a [href]="hit.url" target="_blank" rel="noopener" [title]="hit.title" [appVisit]="hit.pageId">
        <app-marked-text [text]="hit.title | shorten: 60" [marks]="hit.titleMarks" />
        <app-icon name="open_in_new" />
        <span class="visually-hidden">{{ 'shell.newTab' | translate }}</span>
      </a>
    </h2>
    <p class="muted address" dir="ltr">{{ hit.address | shorten: 35 }}</p>
  </div>
  <div class="summary">
    <p class="description" [appLang]="hit.language">
      <app-marked-text [text]="hit.description" [marks]="hit.descriptionMarks" />
    </p>
    <p class="facts">
      <span>{{ 'news.visits' | translate }}: {{ hit.visits | count }}</span>
      <span>{{ 'news.lastUpdate' | translate }}: {{ (hit.lastUpdate | day) || ('news.unknown' | translate) }}</span>
    </p>
  </div>
</article>

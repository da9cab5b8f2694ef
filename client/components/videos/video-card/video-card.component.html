@let hit = video();

<article>
  <div class="still">
    @if (hit.thumbnail) {
      <app-lazy-image [src]="hit.thumbnail" alt=""
        ><img src="video-placeholder.svg" alt="" loading="lazy"
      /></app-lazy-image>
    } @else {
      <img src="video-placeholder.svg" alt="" />
    }
    <span class="play"><app-icon name="play_arrow" /></span>
    @if (hit.duration) {
      <span class="duration">{{ hit.duration | duration }}</span>
    }
  </div>
  <h2>
    <button
      type="button"
      aria-haspopup="dialog"
      [id]="'video-' + hit.id"
      [title]="hit.snippet"
      (click)="choose($event)"
    >
      <span class="visually-hidden">{{ 'videos.play' | translate }}</span>
      <app-marked-text [appLang]="hit.language" [text]="hit.title" [marks]="hit.titleMarks" />
    </button>
  </h2>
  <a class="channel" [href]="hit.channelUrl"
    ><bdi>{{ hit.channel || ('videos.unknownChannel' | translate) }}</bdi></a
  >
  <p class="facts">
    <span>{{ 'videos.views' | plural: hit.views | translate: { count: hit.views | count } }}</span>
    @if (hit.publishedAt) {
      <time [attr.datetime]="hit.publishedAt">{{ hit.publishedAt | day }}</time>
    }
  </p>
</article>

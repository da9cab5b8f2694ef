<div #viewport class="viewport">
  <div
    #frame
    class="frame"
    [class.tall]="isTall()"
    [style.--width]="naturalSize().width"
    [style.--height]="naturalSize().height"
    [style.transform]="transform()"
  >
    <app-lazy-image
      [src]="hit().thumbnail"
      [placeholder]="hit().placeholder"
      [active]="true"
      (loaded)="thumbnailSize.set($event)"
    />
    <app-lazy-image
      #large
      [src]="hit().preview"
      [alt]="hit().alt || hit().title"
      [priority]="current()"
      [active]="current() || preload()"
      (loaded)="largeSize.set($event)"
    />
  </div>
  @if (scrollProgress() !== undefined) {
    <div class="scroll-thumb" [style.--progress]="scrollProgress()"></div>
  }
  @if (large.failed() && !thumbnailSize()) {
    <app-picture-retry [picture]="large" />
  } @else if (current() && !largeSize()) {
    <app-fetch-status
      [failed]="large.failed() && large.phase() !== 'cooling'"
      [loadingText]="large.phase() === 'cooling' ? 'images.retrySoon' : 'results.loading'"
      (retry)="large.retry()"
    >
      {{ failureText() | translate }}
    </app-fetch-status>
  }
</div>

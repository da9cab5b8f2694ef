<div
  class="surface"
  appGestures
  [class.held]="held()"
  [class.zoomed]="zoomed()"
  (dragged)="drag($event)"
  (pinched)="pinch($event)"
  (released)="release($event)"
  (swiped)="swipe($event)"
  (doubleTapped)="toggleZoom($event)"
>
  @for (slide of slides(); track slide.hit.id) {
    <app-slide
      [style.transform]="'translateX(calc(' + slide.offset * inlineDirection + ' * (100% + 16px) + ' + shift() + 'px))'"
      [hit]="slide.hit"
      [current]="slide.offset === 0"
      [preload]="settledId() === selection.current()?.id"
      [zoom]="zoom()"
      (settled)="settledId.set(slide.hit.id)"
    />
  }
</div>
@if (selection.fetchStatus(); as status) {
  <app-fetch-status [failed]="status === 'failed'" (retry)="selection.retryFetch()">
    {{ 'images.moreFailed' | translate }}
  </app-fetch-status>
}
@if (painted()) {
  <div class="controls">
    <app-icon-button
      class="previous"
      icon="chevron_left"
      [label]="'images.previous' | translate"
      [disabled]="!selection.hasPrevious()"
      (pressed)="selection.step(-1)"
    />
    <app-zoom-bar [scale]="zoom().scale" (magnify)="magnify($event)" (restore)="reset()" />
    <app-icon-button
      class="next"
      icon="chevron_right"
      [label]="'images.next' | translate"
      [disabled]="!selection.hasNext()"
      (pressed)="selection.step(1)"
    />
  </div>
}

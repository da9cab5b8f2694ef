<ng-template>
  @if (selection.current(); as video) {
    <div class="popup" appGestures (swiped)="stepInDirection($event)">
      <div class="head">
        <h2 id="video-popup-title" [appLang]="video.language">{{ video.title }}</h2>
        <p role="status">
          {{
            'videos.position' | translate: { position: selection.position() | count, count: selection.formattedTotal() }
          }}
        </p>
        <button matIconButton type="button" [attr.aria-label]="'videos.close' | translate" (click)="close($event)">
          <app-icon name="close" />
        </button>
      </div>
      @for (playing of [video]; track playing.id) {
        <app-video-player [video]="playing" />
      }
      @if (selection.fetchStatus(); as status) {
        <app-fetch-status [failed]="status === 'failed'" (retry)="selection.retryFetch()">
          {{ 'videos.moreFailed' | translate }}
        </app-fetch-status>
      }
      <div class="foot">
        <button
          matIconButton
          disabledInteractive
          type="button"
          [attr.aria-label]="'videos.previous' | translate"
          [disabled]="!selection.hasPrevious()"
          (click)="selection.step(-1)"
        >
          <app-icon name="chevron_left" />
        </button>
        <!-- A frame does not report that its site refused to be embedded, so this hint is permanent. -->
        <div class="fallback">
          <span class="muted">{{ 'videos.notPlaying' | translate }}</span>
          <a class="button quiet" target="_blank" rel="noopener" draggable="false" [href]="video.pageUrl">
            {{ 'videos.visit' | translate }}<app-icon name="open_in_new" />
          </a>
        </div>
        <button
          matIconButton
          disabledInteractive
          type="button"
          [attr.aria-label]="'videos.next' | translate"
          [disabled]="!selection.hasNext()"
          (click)="selection.step(1)"
        >
          <app-icon name="chevron_right" />
        </button>
      </div>
    </div>
  }
</ng-template>

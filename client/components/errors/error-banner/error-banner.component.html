<app-notice [tone]="error().type" (dismiss)="dismiss.emit()">
  <div class="summary">
    <p role="alert">
      {{ error().userMessage | translate }}
      @if (error().detail; as detail) {
        <span class="cause">{{ detail | translate }}</span>
      }
    </p>
    <div class="buttons">
      @if (!adviceInline() || !error().retryable) {
        <button type="button" class="button primary" (click)="retry.emit()">
          <app-icon name="refresh" />{{ 'errors.retry' | translate }}
        </button>
      }
      <button type="button" class="button quiet" [attr.aria-expanded]="adviceInline()" (click)="advise()">
        {{ 'errors.help' | translate }}
      </button>
    </div>
  </div>
  @if (adviceInline()) {
    <app-error-advice [error]="error()" (retry)="retry.emit()" />
  }
</app-notice>

@let status = loader.status();

@if (status && isVisible()) {
  <div class="bar" [class.failed]="status.error && !status.notice">
    @if (!status.error && !status.notice) {
      <span class="spinner"></span>
    }
    <p [attr.role]="status.error ? 'alert' : 'status'">
      @if (status.subject; as subject) {
        <b>{{ subject.text | translate: subject.params }}</b>
      }
      {{ messageKey() | translate: status.notice?.params }}
    </p>
    @if (status.error && !status.notice) {
      <button type="button" class="button primary" (click)="retry()">{{ 'errors.action.retry' | translate }}</button>
    }
    @if (isDismissible()) {
      <button
        type="button"
        class="dismiss"
        [attr.aria-label]="'errors.dismiss' | translate"
        (click)="loader.dismissLoads()"
      >
        <app-icon name="close" />
      </button>
    }
  </div>
}

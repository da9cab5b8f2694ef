import { ChangeDetectionStrategy, Component, ElementRef, inject, input, output } from '@angular/core';
import { TranslatePipe } from '@ngx-translate/core';
import { IconComponent } from '../icon/icon.component';

/** A small box with a spinner or, after a failure, its projected message and a Try Again button. */
@Component({
  selector: 'app-fetch-status',
  imports: [IconComponent, TranslatePipe],
  template: `
    @if (failed()) {
      <app-icon name="cloud_off" />
      <p role="alert"><ng-content /></p>
      <button type="button" class="button" (click)="requestRetry()">{{ 'results.tryAgain' | translate }}</button>
    } @else {
      <span class="spinner"></span>
      <p>{{ loadingText() | translate }}</p>
    }
  `,
  styleUrl: './fetch-status.component.scss',
  host: { '[class.loading]': '!failed()' },
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class FetchStatusComponent {
  private readonly host = inject<ElementRef<HTMLElement>>(ElementRef).nativeElement;

  readonly failed = input.required<boolean>();
  /** A translation key. */
  readonly loadingText = input('results.loading');
  readonly retry = output();

  protected requestRetry(): void {
    // The button is about to be removed, which would move the focus out of an enclosing dialog.
    this.host.closest<HTMLElement>('[role=dialog]')?.focus();
    this.retry.emit();
  }
}

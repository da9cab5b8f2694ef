import { ChangeDetectionStrategy, Component, input } from '@angular/core';
import { IconComponent } from '@components/shared/icon/icon.component';
import type { LazyImageComponent } from '@components/shared/lazy-image/lazy-image.component';
import { TranslatePipe } from '@ngx-translate/core';

/** Covers a picture that failed, and loads it again on a click. */
@Component({
  selector: 'app-picture-retry',
  imports: [IconComponent, TranslatePipe],
  template: `
    <button type="button" (click)="picture().retry()">
      <app-icon name="broken_image" />
      <b>{{ 'images.unavailable' | translate }}</b>
      &ngsp;
      @if (picture().phase() === 'cooling') {
        <span>{{ 'images.retrySoon' | translate }}</span>
      } @else {
        <u>{{ 'images.retry' | translate }}</u>
      }
    </button>
  `,
  styleUrl: './picture-retry.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class PictureRetryComponent {
  readonly picture = input.required<LazyImageComponent>();
}

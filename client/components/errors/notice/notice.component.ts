import { ChangeDetectionStrategy, Component, computed, input, output } from '@angular/core';
import { IconButtonComponent } from '@components/shared/icon-button/icon-button.component';
import { IconComponent } from '@components/shared/icon/icon.component';
import type { Tone } from '@models/notice.model';
import { TranslatePipe } from '@ngx-translate/core';
import { registerTranslations } from '@services/register-translations';
import errors from '../../../translations/en/errors.json';

interface Look {
  colour: string;
  icon: string;
}

const FAILURE: Look = { colour: 'red', icon: 'error_outline' };
const LOOKS: Partial<Record<Tone, Look>> = {
  info: { colour: 'plain', icon: 'info' },
  success: { colour: 'plain', icon: 'check_circle' },
  authentication: { colour: 'amber', icon: 'lock' },
  authorization: { colour: 'amber', icon: 'block' },
};

/** The box that banners, toasts and the error dialog share: an icon, the content and a button to dismiss it. */
@Component({
  selector: 'app-notice',
  imports: [IconButtonComponent, IconComponent, TranslatePipe],
  template: `
    <app-icon [name]="look().icon" />
    <div class="content"><ng-content /></div>
    <app-icon-button icon="close" [label]="'errors.dismiss' | translate" (pressed)="dismiss.emit()" />
  `,
  styleUrl: './notice.component.scss',
  host: { '[class]': 'look().colour' },
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class NoticeComponent {
  readonly tone = input.required<Tone>();
  readonly dismiss = output();

  protected readonly look = computed(() => LOOKS[this.tone()] ?? FAILURE);

  constructor() {
    registerTranslations({ errors });
  }
}

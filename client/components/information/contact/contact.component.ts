import { ChangeDetectionStrategy, Component } from '@angular/core';
import { RouterLink } from '@angular/router';
import { PlainPageComponent } from '@components/shared/plain-page/plain-page.component';
import { TranslatePipe } from '@ngx-translate/core';
import { pageSetting } from '@services/page-setting';
import { registerTranslations } from '@services/register-translations';
import contact from '../../../translations/en/contact.json';

@Component({
  selector: 'app-contact',
  imports: [PlainPageComponent, RouterLink, TranslatePipe],
  templateUrl: './contact.component.html',
  styleUrl: '../prose.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class ContactComponent {
  protected readonly email = pageSetting('feedback-email');
  protected readonly subjects = Object.keys(contact.subject);

  constructor() {
    registerTranslations({ contact });
  }
}

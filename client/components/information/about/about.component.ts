import { ChangeDetectionStrategy, Component } from '@angular/core';
import { RouterLink } from '@angular/router';
import { PlainPageComponent } from '@components/shared/plain-page/plain-page.component';
import { TranslatePipe } from '@ngx-translate/core';
import { pageSetting } from '@services/page-setting';
import { registerTranslations } from '@services/register-translations';
import about from '../../../translations/en/about.json';

@Component({
  selector: 'app-about',
  imports: [PlainPageComponent, RouterLink, TranslatePipe],
  templateUrl: './about.component.html',
  styleUrls: ['../prose.scss', './about.component.scss'],
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class AboutComponent {
  private readonly reported = pageSetting('error-reports') !== 'off';
  private readonly script = pageSetting('analytics-script');

  protected readonly scriptHost = this.script && new URL(this.script).host;
  /** What is true under this server's settings. */
  protected readonly facts = [
    'account',
    'searches',
    'visits',
    'address',
    'browser',
    this.reported && 'reports',
    this.reported && pageSetting('monitoring') && 'monitoring',
    this.script && 'analytics',
    'others',
  ].filter(Boolean);
  protected readonly examples = [
    { name: 'roman', q: 'kisan yojna' },
    { name: 'phrase', q: '"ration card"' },
    { name: 'without', q: 'cricket -ipl' },
    { name: 'site', q: 'scholarship site:gov.in' },
    { name: 'fileType', q: 'budget filetype:pdf' },
  ];
  protected readonly robotsRule = 'User-agent: DoorbeenBot\nDisallow: /';
  protected readonly robotsTag = '<meta name="DoorbeenBot" content="noindex">';

  constructor() {
    registerTranslations({ about });
  }
}

import { ChangeDetectionStrategy, Component, computed, inject, linkedSignal } from '@angular/core';
import { toSignal } from '@angular/core/rxjs-interop';
import { ActivatedRoute, Router, RouterLink } from '@angular/router';
import { IconComponent } from '@components/shared/icon/icon.component';
import { PlainPageComponent } from '@components/shared/plain-page/plain-page.component';
import { TranslatePipe } from '@ngx-translate/core';
import { Fetched } from '@services/fetched';
import { OperatorSession } from '@services/operator-session.service';
import { registerTranslations } from '@services/register-translations';
import admin from '../../../translations/en/admin.json';
import hindiAdmin from '../../../translations/hi-admin.json';
import filters from '../../../translations/en/filters.json';
import { AnalyticsPanelComponent } from '../analytics-panel/analytics-panel.component';
import { FetchStateComponent } from '../fetch-state/fetch-state.component';
import { SettingsPanelComponent } from '../settings-panel/settings-panel.component';
import { SitesPanelComponent } from '../sites-panel/sites-panel.component';

@Component({
  selector: 'app-dashboard',
  imports: [
    AnalyticsPanelComponent,
    FetchStateComponent,
    IconComponent,
    PlainPageComponent,
    RouterLink,
    SettingsPanelComponent,
    SitesPanelComponent,
    TranslatePipe,
  ],
  templateUrl: './dashboard.component.html',
  styleUrl: './dashboard.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class DashboardComponent {
  private readonly router = inject(Router);
  private readonly session = inject(OperatorSession);
  private readonly address = toSignal(inject(ActivatedRoute).queryParamMap, { requireSync: true });
  /** Also holds a button that was pressed before the server said who is here. */
  private readonly wanted = linkedSignal(() => this.address().get('panel'));

  protected readonly cards = [
    { panel: 'settings', icon: 'settings' },
    { panel: 'sites', icon: 'language' },
    { panel: 'analytics', icon: 'analytics' },
  ];
  protected readonly signedIn = new Fetched(() => this.session.isSignedIn());
  protected readonly hasExpiredSession = computed(() => this.signedIn.value() === false && this.session.hasToken());
  protected readonly shown = computed(() => (this.signedIn.value() ? this.wanted() : null));

  constructor() {
    registerTranslations({ admin, filters });
    registerTranslations({ admin: hindiAdmin }, 'hi');
  }

  protected open(panel: string): void {
    this.wanted.set(panel);
    if (this.signedIn.value()) void this.router.navigate([], { queryParams: { panel } });
  }
}

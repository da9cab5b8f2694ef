import { ChangeDetectionStrategy, Component, computed, inject, signal } from '@angular/core';
import { takeUntilDestroyed } from '@angular/core/rxjs-interop';
import { Router, RouterLink } from '@angular/router';
import { BrandMarkComponent } from '@components/shared/brand-mark/brand-mark.component';
import { IconComponent } from '@components/shared/icon/icon.component';
import type { ClientError } from '@models/client-error.model';
import { TranslatePipe } from '@ngx-translate/core';
import { Connectivity } from '@services/connectivity.service';
import { ScreenFailures } from '@services/screen-failures.service';
import { registerTranslations } from '@services/register-translations';
import route from '../../../translations/en/route.json';

/** For an unknown address, and for a screen that could not be opened. Part of the first download, to work offline. */
@Component({
  selector: 'app-route-failure',
  imports: [BrandMarkComponent, IconComponent, RouterLink, TranslatePipe],
  templateUrl: './route-failure.component.html',
  styleUrl: '../failure-page.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class RouteFailureComponent {
  private readonly connectivity = inject(Connectivity);
  private readonly crash = inject(ScreenFailures).current;
  private readonly navigation = inject(Router).lastSuccessfulNavigation;

  protected readonly error = computed(
    () => this.crash() ?? (this.navigation()?.extras.info as ClientError | undefined),
  );
  protected readonly kind = computed(() => {
    if (!this.error()) return 'missing';
    return this.error()?.type === 'network' ? 'network' : 'other';
  });
  protected readonly attempt = signal<'checking' | 'failed' | undefined>(undefined);

  constructor() {
    registerTranslations({ route });
    this.connectivity.restored$.pipe(takeUntilDestroyed()).subscribe(() => {
      if (this.kind() === 'network') void this.retry();
    });
  }

  /** Checks the server first, because a reload without it would show the browser's own error page. */
  protected async retry(): Promise<void> {
    this.attempt.set('checking');
    if (await this.connectivity.serverAnswers()) location.reload();
    else this.attempt.set('failed');
  }
}

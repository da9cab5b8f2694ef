import { ChangeDetectionStrategy, Component, inject } from '@angular/core';
import { takeUntilDestroyed } from '@angular/core/rxjs-interop';
import { NavigationEnd, Router, RouterOutlet } from '@angular/router';
import { injectLazyImport } from '@services/lazy-load/inject-lazy-import';
import { ScreenFailures } from '@services/screen-failures.service';
import { filter } from 'rxjs';
import { CrashScreenComponent } from '../crash-screen/crash-screen.component';
import { RouteFailureComponent } from '../route-failure/route-failure.component';

/** Holds the routed screen, and replaces it while it has failed. Clearing the failure builds the screen anew. */
@Component({
  selector: 'app-crash-boundary',
  imports: [CrashScreenComponent, RouteFailureComponent, RouterOutlet],
  template: `
    @if (!failure()) {
      <router-outlet />
    }
    @defer (when isCrashScreenLoaded()) {
      <app-crash-screen [error]="failure()" [subject]="navigation()?.id" (retry)="failure.set(undefined)" />
    } @placeholder {
      @if (failure()) {
        <app-route-failure />
      }
    }
  `,
  styles: ':host { display: contents; }',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class CrashBoundaryComponent {
  private readonly router = inject(Router);

  protected readonly failure = inject(ScreenFailures).current;
  protected readonly navigation = this.router.lastSuccessfulNavigation;
  protected readonly isCrashScreenLoaded = injectLazyImport(() => import('../crash-screen/crash-screen.component'), {
    when: this.failure,
  });

  constructor() {
    this.router.events
      .pipe(
        filter((event) => event instanceof NavigationEnd),
        takeUntilDestroyed(),
      )
      .subscribe(() => this.failure.set(undefined));
  }
}

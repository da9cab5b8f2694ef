import { ChangeDetectionStrategy, Component } from '@angular/core';
import { RouterOutlet } from '@angular/router';
import { MastheadComponent } from '@components/masthead/masthead.component';
import { RestoreFocusDirective } from '@directives/restore-focus.directive';
import { registerTranslations } from '@services/register-translations';
import { injectResults } from '@store/search';
import filters from '../../translations/en/filters.json';
import results from '../../translations/en/results.json';

/** What the four result tabs share: the masthead and the column beneath it. */
@Component({
  selector: 'app-results-layout',
  imports: [MastheadComponent, RouterOutlet],
  hostDirectives: [RestoreFocusDirective],
  template: `
    <app-masthead />
    <main id="main" [class.loading]="loading()"><router-outlet /></main>
  `,
  styleUrl: './results-layout.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class ResultsLayoutComponent {
  protected readonly loading = injectResults().loading;

  constructor() {
    registerTranslations({ results, filters });
  }
}

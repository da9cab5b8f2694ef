import { ChangeDetectionStrategy, Component } from '@angular/core';
import { RouterOutlet } from '@angular/router';
import { MastheadComponent } from '@components/masthead/masthead.component';
import { RestoreFocusDirective } from '@directives/restore-focus.directive';
import { useTexts } from '@services/texts.service';
import { injectResults } from '@store/search';
import filters from '../../texts/filters.en.json';
import results from '../../texts/results.en.json';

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
    useTexts({ results, filters });
  }
}

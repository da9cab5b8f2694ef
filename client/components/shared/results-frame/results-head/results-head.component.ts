import { ChangeDetectionStrategy, Component, input } from '@angular/core';
import type { Tab } from '@contract/options';
import { TranslatePipe } from '@ngx-translate/core';
import { PluralPipe } from '@pipes/plural.pipe';
import { injectResults } from '@store/search';

@Component({
  selector: 'app-results-head',
  imports: [PluralPipe, TranslatePipe],
  templateUrl: './results-head.component.html',
  styleUrl: './results-head.component.scss',
  host: { class: 'panel-head' },
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class ResultsHeadComponent {
  readonly area = input.required<Tab>();

  protected readonly results = injectResults();

  /** The query has markup of its own, and its place in the sentence depends on the language. */
  protected aroundQuery(sentence: string): string[] {
    return sentence.split('{{query}}');
  }
}

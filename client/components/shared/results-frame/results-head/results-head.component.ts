import { ChangeDetectionStrategy, Component, computed, input } from '@angular/core';
import type { Tab } from '@contract/options';
import { TranslatePipe } from '@ngx-translate/core';
import { injectResults } from '@store/search';

@Component({
  selector: 'app-results-head',
  imports: [TranslatePipe],
  templateUrl: './results-head.component.html',
  styleUrl: './results-head.component.scss',
  host: { class: 'panel-head' },
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class ResultsHeadComponent {
  readonly area = input.required<Tab>();

  protected readonly results = injectResults();
  /** The ending of the keys of texts that hold the total. */
  protected readonly plural = computed(() => (this.results.total() === 1 ? 'One' : ''));
  protected readonly headingKey = computed(() =>
    this.area() !== 'web' && this.results.findings() ? `${this.area()}.heading${this.plural()}` : 'results.heading',
  );

  /** The query has markup of its own, and its place in the sentence depends on the language. */
  protected aroundQuery(sentence: string): string[] {
    return sentence.split('{{query}}');
  }
}

import { ChangeDetectionStrategy, Component, inject, input } from '@angular/core';
import type { Tab } from '@contract/options';
import { Store } from '@ngrx/store';
import { TranslatePipe } from '@ngx-translate/core';
import { filterActions, selectAppliedCount } from '@store/filters';
import { injectResults } from '@store/search';
import { IconComponent } from '../icon/icon.component';
import { HelplineCardComponent } from './helpline-card/helpline-card.component';
import { ResultsHeadComponent } from './results-head/results-head.component';
import { SpellingNoteComponent } from './spelling-note/spelling-note.component';

/**
 * The panel around any tab's list, with every state in which there is no list to show.
 * It reads the texts `heading`, `headingOne`, `promptTitle`, `prompt`, `emptyTitle` and `empty` of its area.
 */
@Component({
  selector: 'app-results-frame',
  imports: [HelplineCardComponent, IconComponent, ResultsHeadComponent, SpellingNoteComponent, TranslatePipe],
  templateUrl: './results-frame.component.html',
  host: { class: 'panel results' },
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class ResultsFrameComponent {
  private readonly store = inject(Store);

  readonly area = input.required<Tab>();
  readonly icon = input.required<string>();
  /** The tab shows no error banner. */
  readonly quiet = input(false);

  protected readonly results = injectResults();
  protected readonly filterCount = this.store.selectSignal(selectAppliedCount);

  protected resetFilters(): void {
    this.store.dispatch(filterActions.reset());
  }
}

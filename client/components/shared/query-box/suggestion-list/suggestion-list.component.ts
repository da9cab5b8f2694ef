import { ChangeDetectionStrategy, Component, computed, input, output } from '@angular/core';
import { splitSuggestion, type Suggestion } from '@models/suggestion.model';
import { TranslatePipe } from '@ngx-translate/core';
import { IconComponent } from '../../icon/icon.component';

@Component({
  selector: 'app-suggestion-list',
  imports: [IconComponent, TranslatePipe],
  templateUrl: './suggestion-list.component.html',
  styleUrl: './suggestion-list.component.scss',
  // The field keeps the focus, or the list would close before the click.
  host: { '(mousedown)': '$event.preventDefault()' },
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class SuggestionListComponent {
  readonly suggestions = input.required<Suggestion[]>();
  readonly typed = input.required<string>();
  readonly active = input.required<number>();
  readonly picked = output<Suggestion>();

  protected readonly rows = computed(() =>
    this.suggestions().map((suggestion) => ({ ...suggestion, parts: splitSuggestion(suggestion.text, this.typed()) })),
  );
}

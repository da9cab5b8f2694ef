import { computed, effect, inject, signal, type Signal } from '@angular/core';
import { listHeaderSuggestions, type Suggestion } from '@models/suggestion.model';
import { Store } from '@ngrx/store';
import { TranslateService } from '@ngx-translate/core';
import { completionActions, selectCompletions } from '@store/completions';
import { injectResults } from '@store/search';
import { noop } from 'rxjs';

type SensitiveTextPolicy = typeof import('@contract/sensitive-text/policy');

const PHRASE_KEYS = ['tutorial', 'guide', 'howTo', 'best', 'news'];

/** Returns the suggestions for `text`. Nothing is fetched while `isSuggesting` is false. */
export function injectHeaderSuggestions(text: Signal<string>, isSuggesting: Signal<boolean>): Signal<Suggestion[]> {
  const store = inject(Store);
  const translate = inject(TranslateService);
  const { search } = injectResults();
  const completions = store.selectSignal(selectCompletions);
  const policy = signal<SensitiveTextPolicy | undefined>(undefined);

  store.dispatch(() => completionActions.typed({ text: isSuggesting() ? text() : '' }));
  // No phrase is offered until the term lists have loaded. After a failure, the next keystroke tries again.
  effect(() => {
    if (isSuggesting() && text() && !policy())
      import('@contract/sensitive-text/policy').then((module) => policy.set(module), noop);
  });

  return computed(() => {
    const query = text().trim();
    const allowsPhrases = policy()?.isSensitiveText(query) === false;
    const translatePhrase = (key: string): string =>
      translate.instant(`results.phrases.${key}`, { q: query }) as string;
    return listHeaderSuggestions({
      query,
      activeTab: search()?.tab ?? 'web',
      phrases: allowsPhrases ? PHRASE_KEYS.map(translatePhrase) : [],
      completions: completions().suggestions,
    });
  });
}

import { inject } from '@angular/core';
import type { Suggestions } from '@contract/results';
import { deservesSuggestions } from '@models/suggestion.model';
import { Actions, createEffect, ofType } from '@ngrx/effects';
import { ApiClient } from '@services/api-client.service';
import { PreferencesService } from '@services/preferences.service';
import { catchError, map, of, switchMap, timer } from 'rxjs';
import { completionActions } from './completions.action';

const TYPING_PAUSE_MS = 80;

export const fetchCompletions = createEffect(
  (actions = inject(Actions), api = inject(ApiClient), preferences = inject(PreferencesService)) =>
    actions.pipe(
      ofType(completionActions.typed),
      switchMap(({ text }) => {
        if (!deservesSuggestions(text)) return of(completionActions.found({ suggestions: [] }));
        const { read_languages, safe } = preferences.searchParams();
        const params = { q: text, read_languages, safe };
        return timer(TYPING_PAUSE_MS).pipe(
          // One attempt is enough, as the next keystroke asks again.
          switchMap(() => api.get<Suggestions>('/api/search/suggestions', params, 'beacon')),
          map(({ suggestions }) => completionActions.found({ suggestions: [...suggestions] })),
          catchError(() => of(completionActions.failed())),
        );
      }),
    ),
  { functional: true },
);

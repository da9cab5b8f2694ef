import { createFeatureSelector, createReducer, on } from '@ngrx/store';
import { completionActions } from './completions.action';

interface CompletionsSlice {
  suggestions: string[];
  unavailable: boolean;
}

export const completionsReducer = createReducer<CompletionsSlice>(
  { suggestions: [], unavailable: false },
  // Until the response for `text` arrives, only those earlier completions stay that also complete `text`.
  on(completionActions.typed, ({ suggestions, unavailable }, { text }) => ({
    suggestions: suggestions.filter((suggestion) => suggestion.startsWith(text.trimStart().toLowerCase())),
    unavailable,
  })),
  on(completionActions.found, (_, { suggestions }) => ({ suggestions, unavailable: false })),
  on(completionActions.failed, () => ({ suggestions: [], unavailable: true })),
);

export const selectCompletions = createFeatureSelector<CompletionsSlice>('completions');

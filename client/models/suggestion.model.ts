import type { Tab } from '@contract/options';

const MAX_SUGGESTIONS = 5;
const MAX_RECENT_AMONG_COMPLETIONS = 2;
const MAX_LOCAL_QUERY_WORDS = 3;
const LOCAL_PHRASE_WORD = /^(tutorials?|guides?|how|to|best|examples?)$/;
const NON_LATIN_LETTER = /(?!\p{Script=Latin})\p{L}/u;

export interface Suggestion {
  text: string;
  /** It comes from the visitor's own history. */
  recent?: boolean;
  /** The tab to search. By default it is the web. */
  tab?: Tab;
}

export const deservesSuggestions = (typed: string): boolean => typed.trim().length > 2;

interface HeaderSources {
  query: string;
  activeTab: Tab;
  /** The five local phrases around `query`, or none. */
  phrases: string[];
  completions: string[];
}

/** Lists a search of the active tab, then the phrases and the completions, which come first outside the Latin script. */
export function listHeaderSuggestions({ query, activeTab, phrases, completions }: HeaderSources): Suggestion[] {
  if (!deservesSuggestions(query)) return [];
  const texts = NON_LATIN_LETTER.test(query) ? [...completions, ...phrases] : [...phrases, ...completions];
  const suggestions = [...new Set(texts)].map((text) => ({ text }));
  return activeTab === 'web' ? suggestions : [{ text: query, tab: activeTab }, ...suggestions];
}

/** Builds related searches for up to three words in English letters, none of which these phrases would repeat. */
export function buildLocalRelatedSearches(query: string): string[] {
  const words = query.toLowerCase().split(/\s+/);
  const isPlainWord = (word: string): boolean => /^[a-z]+$/.test(word) && !LOCAL_PHRASE_WORD.test(word);
  if (words.length > MAX_LOCAL_QUERY_WORDS || !words.every(isPlainWord)) return [];
  return [`${query} tutorial`, `${query} guide`, `how to ${query}`, `best ${query}`, `${query} examples`];
}

/** The visitor's matching searches first, leaving room for the index's completions. */
export function landingSuggestions(typed: string, history: string[], completions: string[]): Suggestion[] {
  const start = typed.trimStart().toLowerCase();
  const recent = history
    .filter((query) => query.toLowerCase().startsWith(start))
    .slice(0, Math.max(MAX_RECENT_AMONG_COMPLETIONS, MAX_SUGGESTIONS - completions.length));
  const others = completions.filter((text) => !recent.some((query) => query.toLowerCase() === text.toLowerCase()));
  const all = [...recent.map((text) => ({ text, recent: true })), ...others.map((text) => ({ text }))];
  return all.slice(0, MAX_SUGGESTIONS);
}

/**
 * Splits a suggestion into what was typed and what it adds. Outside the Latin script letters join into conjuncts,
 * which markup would break, so there the split moves back to the start of the word.
 */
export function splitSuggestion(text: string, typed: string): [typed: string, added: string] {
  const start = typed.trimStart();
  let cut = text.toLowerCase().startsWith(start.toLowerCase()) ? start.length : 0;
  const betweenLetters = cut > 0 && cut < text.length && text[cut] !== ' ';
  if (betweenLetters && /[^ -~]/.test(text.slice(cut - 1, cut + 1))) cut = text.lastIndexOf(' ', cut) + 1;
  return [text.slice(0, cut), text.slice(cut)];
}

import {
  detectIntent,
  getScript,
  getStopWordWeight,
  groupQueryWords,
  isIndianScript,
  profileQuery,
  type Intent,
  type QueryProfile,
  type TermDictionary,
} from '../../language';
import type { SearchContext } from '../context';
import type { LanguagePreferences } from './language-preferences';
import type { ParsedQuery } from './parse';

/** One distinct word of a query, or several that form a code or a number. */
export interface AnalyzedTerm {
  text: string;
  /** As the visitor typed it. */
  surface: string;
  isQuoted: boolean;
  /** 1 for a key word; less for a stop word or a word that expresses an intent. */
  stopWordWeight: number;
}

export interface AnalyzedQuery {
  parsed: ParsedQuery;
  terms: AnalyzedTerm[];
  profile: QueryProfile;
  intents: Intent[];
  languages: LanguagePreferences;
}

function groupWords({ text: queryText, words }: ParsedQuery, dictionary: TermDictionary): AnalyzedTerm[] {
  // A quoted word is matched as it is spelt, so a placeholder hides it from the grouping rules.
  const groups = groupQueryWords(
    words.map(({ term, isQuoted }) => (isQuoted ? '"' : term)),
    dictionary,
  );
  const terms = new Map<string, AnalyzedTerm>();
  for (const group of groups) {
    const { term, start, isQuoted } = words[group.firstWord];
    const text = isQuoted ? term : group.text;
    if (terms.has(text) && !isQuoted) continue;
    const surface = queryText.slice(start, words[group.lastWord].end);
    terms.set(text, { text, surface, isQuoted, stopWordWeight: isQuoted ? 1 : getStopWordWeight(text) });
  }
  return [...terms.values()];
}

/** Finds the terms of a query, its language and its intent. */
export function analyzeQuery(
  context: SearchContext,
  parsed: ParsedQuery,
  languageFilter: string[] = [],
): AnalyzedQuery {
  const { reader, readLanguages, weights } = context;
  const terms = groupWords(parsed, reader.dictionary);
  const texts = terms.map(({ text }) => text);
  const intent = detectIntent(texts);
  for (const term of terms) {
    if (!term.isQuoted && intent.words.includes(term.text)) term.stopWordWeight = weights.intentWordWeight;
  }
  const profile = profileQuery(texts, reader.dictionary);
  const languages = {
    filter: languageFilter,
    read: intent.language ? [intent.language, ...(readLanguages.length ? readLanguages : ['en'])] : readLanguages,
    queryLanguage: profile.language,
    isRomanQuery: !texts.some((text) => isIndianScript(getScript(text))),
  };
  return { parsed, terms, profile, intents: intent.intents, languages };
}

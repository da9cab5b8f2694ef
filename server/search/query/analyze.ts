import {
  detectIntent,
  getScript,
  getStopWordWeight,
  groupQueryWords,
  isIndianScript,
  profileQuery,
  type Intent,
  type TermDictionary,
} from '../../language';
import type { SearchContext } from '../context';
import type { LanguagePreferences } from './language-preferences';
import type { ParsedQuery, QueryWord } from './parse';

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
  intents: Intent[];
  languages: LanguagePreferences;
}

/** In `19(1)(a)`, the target is the page of section 19, which need not repeat the numbers of its subsections. */
const BEFORE_SUBSECTION = /\p{Nd}\p{L}{0,3}(?: ?\(\w{1,4}\))* ?\($/u;
const MAX_SUBSECTION_LENGTH = 3;
const SUBSECTION_WEIGHT = 0.3;

function groupWords({ text: queryText, words }: ParsedQuery, dictionary: TermDictionary): AnalyzedTerm[] {
  const isSubsection = ({ start, end }: QueryWord): boolean =>
    end - start <= MAX_SUBSECTION_LENGTH && BEFORE_SUBSECTION.test(queryText.slice(0, start));
  const isLiteral = (word: QueryWord): boolean =>
    word.isQuoted || (queryText[word.start - 1] === '(' && isSubsection(word));
  // A placeholder hides a literal word from the grouping rules.
  const groups = groupQueryWords(
    words.map((word) => (isLiteral(word) ? '"' : word.term)),
    dictionary,
  );
  const terms = new Map<string, AnalyzedTerm>();
  for (const group of groups) {
    const word = words[group.firstWord];
    const { isQuoted } = word;
    const text = isLiteral(word) ? word.term : group.text;
    if (terms.has(text) && !isQuoted) continue;
    const surface = queryText.slice(word.start, words[group.lastWord].end);
    const unquotedWeight = isLiteral(word) ? SUBSECTION_WEIGHT : getStopWordWeight(text);
    terms.set(text, { text, surface, isQuoted, stopWordWeight: isQuoted ? 1 : unquotedWeight });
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
  const languages = {
    filter: languageFilter,
    read: intent.language ? [intent.language, ...(readLanguages.length ? readLanguages : ['en'])] : readLanguages,
    profile: profileQuery(texts, reader.dictionary, readLanguages),
    isRomanQuery: !texts.some((text) => isIndianScript(getScript(text))),
  };
  return { parsed, terms, intents: intent.intents, languages };
}

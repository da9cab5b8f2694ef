import {
  deduplicateVariants,
  Depth,
  EMPTY_THESAURUS,
  findWordCompletions,
  getFirstTerm,
  getScript,
  INDIAN_LANGUAGES,
  LANGUAGE_SCRIPTS,
  profileQuery,
  Script,
  selectWordCompletions,
  tokenize,
  type Variant,
} from '../../language';
import type { SearchContext } from '../context';
import { analyzeQuery, type AnalyzedQuery } from '../query/analyze';
import { findVariants, isKeyTerm } from '../query/expand';
import { getExpansionDepth, getLanguageBoost, isReadableLanguage } from '../query/language-preferences';
import { parseQuery } from '../query/parse';
import { PhraseCandidates } from './phrase-candidates';
import { findMatchedRun, PhraseSource, type TokenRange } from './phrase-extraction';
import { findSourcePages, type SourceText } from './source-pages';

const MAX_COMPLETIONS = 8;
const VOTES = { inTitle: 3, continuedInTitle: 2, inPassage: 1 };

/** Searches for the text typed so far and offers phrases of the best pages, so every completion has results. */
export function findCompletions(context: SearchContext, typed: string): string[] {
  const query = analyzeQuery(context, parseQuery(typed));
  if (!query.parsed.words.length) return [];
  const narrowQuery = getNarrowQuery(context, query);
  const completions = narrowQuery ? completeQuery(context, narrowQuery, false) : [];
  return completions.length ? completions : completeQuery(context, query, query.languages.isRomanQuery);
}

/** In a large collection, English words are first continued only in English and the languages that the visitor reads. */
function getNarrowQuery({ reader, weights }: SearchContext, query: AnalyzedQuery): AnalyzedQuery | undefined {
  const { terms, languages } = query;
  if (!languages.isRomanQuery || terms.length < 2 || reader.docCount < weights.narrowSearchMinDocuments)
    return undefined;
  // An unfinished word is no evidence of a language.
  const { language } = profileQuery(
    terms.slice(0, -1).map(({ text }) => text),
    reader.dictionary,
  );
  if (language !== 'en') return undefined;
  return { ...query, languages: { ...languages, profile: { ...languages.profile, language, possibleLanguages: [] } } };
}

/** The Indian scripts in which a completion may be written. */
function listScripts({ languages }: AnalyzedQuery, isWide: boolean): number[] {
  return INDIAN_LANGUAGES.filter(
    (language) =>
      isReadableLanguage(language, languages) && getExpansionDepth(language, languages, isWide) > Depth.None,
  ).map((language) => LANGUAGE_SCRIPTS[language]);
}

function completeQuery(context: SearchContext, query: AnalyzedQuery, isWide: boolean): string[] {
  const typed = query.parsed.text;
  const lastWord = query.parsed.words.at(-1)!;
  const scripts = listScripts(query, isWide);
  const variants = findSpellings(context, query, scripts, isWide);
  const lastIndex = query.terms.findIndex(({ text }) => text === lastWord.term);
  if (lastWord.end === typed.length && lastIndex >= 0) {
    const completions = completeTerm(context, query, variants, lastIndex, scripts);
    variants[lastIndex] = deduplicateVariants([...variants[lastIndex], ...completions]);
    query.terms[lastIndex].stopWordWeight = 1;
  }
  if (query.terms.some((term, index) => isKeyTerm(term) && !variants[index].length)) return [];

  const { matcher, titles, readPassages } = findSourcePages(context, query, variants);
  const candidates = new PhraseCandidates();
  const prefix = typed.trimStart().toLowerCase();
  /** The typed text, with its last word replaced by the first completion of it in `text` and what follows there. */
  const appendToTyped = (text: string): { source: PhraseSource; run: TokenRange } | undefined => {
    const token = matcher
      .findTokens(text)
      .find(
        ({ term, uses }) =>
          getScript(term) === getScript(lastWord.term) && uses.some(({ clauseIndex }) => clauseIndex === lastIndex),
      );
    if (!token) return undefined;
    const head = typed.slice(0, lastWord.start);
    const source = new PhraseSource(head + text.slice(token.start));
    return { source, run: { first: 0, last: source.tokens.findIndex(({ end }) => end > head.length) } };
  };

  const addPhrases = (texts: SourceText[], votes: number, continuationVotes = 0): void => {
    for (const { text, language } of texts) {
      const match = findMatchedRun(text, matcher);
      const phrase = match?.run.coverage === 1 && (match.run.isComplete ? match : appendToTyped(text));
      if (!phrase) continue;
      const boost = language ? getLanguageBoost(language, query.languages, context.weights) : 1;
      const factor = boost * match.run.confidence;
      candidates.add(phrase.source, phrase.run, factor * votes);
      if (continuationVotes) candidates.addContinuations(phrase.source, phrase.run, factor * continuationVotes);
    }
  };

  addPhrases(titles, VOTES.inTitle, VOTES.continuedInTitle);
  const fromTitles = candidates.getBest(MAX_COMPLETIONS, { prefix });
  if (fromTitles.length === MAX_COMPLETIONS) return fromTitles;

  // A passage costs several times as much to read as a title.
  const passages = readPassages();
  addPhrases(passages, VOTES.inPassage);
  const completions = candidates.getBest(MAX_COMPLETIONS, { prefix });
  if (completions.length) return completions;

  // The words share pages but are never adjacent, so only the last one is completed.
  for (const { text } of [...titles, ...passages]) {
    const phrase = appendToTyped(text);
    if (phrase) candidates.add(phrase.source, phrase.run, 1);
  }
  return candidates.getBest(MAX_COMPLETIONS, { prefix });
}

/** A completion keeps the visitor's words, so they get no translations or full names, and no script that is not read. */
function findSpellings(
  { reader }: SearchContext,
  query: AnalyzedQuery,
  scripts: number[],
  isWide: boolean,
): Variant[][] {
  return findVariants({ reader, thesaurus: EMPTY_THESAURUS }, query, isWide).map((variants, index) =>
    variants.filter((variant) => {
      const script = getScript(getFirstTerm(variant).text);
      const isReadable =
        script === getScript(query.terms[index].text) || scripts.includes(script) || script === Script.Latin;
      return isReadable && variant.source !== 'acronym';
    }),
  );
}

/** Returns the most frequent terms that start with term `termIndex`, and those that occur near the other terms. */
function completeTerm(
  context: SearchContext,
  query: AnalyzedQuery,
  variants: Variant[][],
  termIndex: number,
  scripts: number[],
): Variant[] {
  const { dictionary } = context.reader;
  const prefix = query.terms[termIndex].text;
  const completions = findWordCompletions(prefix, dictionary, scripts);
  const hasContext = query.terms.some((term, index) => index !== termIndex && isKeyTerm(term));
  if (!hasContext || completions.isExhaustive) return completions.variants;

  const { titles, readPassages } = findSourcePages(
    context,
    { ...query, terms: query.terms.toSpliced(termIndex, 1) },
    variants.toSpliced(termIndex, 1),
  );
  const isRomanPrefix = getScript(prefix) === Script.Latin;
  const mayComplete = (word: string): boolean =>
    word.startsWith(prefix) || (isRomanPrefix && scripts.includes(getScript(word)));
  const nearbyWords = tokenize([...titles, ...readPassages()].map(({ text }) => text).join('\n')).filter(mayComplete);
  return [
    ...completions.variants,
    ...selectWordCompletions(prefix, dictionary.findTerms(nearbyWords), scripts).variants,
  ];
}

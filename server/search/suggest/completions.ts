import {
  deduplicateVariants,
  EMPTY_THESAURUS,
  findWordCompletions,
  getFirstTerm,
  getScript,
  INDIAN_LANGUAGES,
  LANGUAGE_SCRIPTS,
  Script,
  selectWordCompletions,
  tokenize,
  type Variant,
} from '../../language';
import type { SearchContext } from '../context';
import { analyzeQuery, type AnalyzedQuery } from '../query/analyze';
import { expandQuery, findVariants, isKeyTerm } from '../query/expand';
import { getLanguageBoost, isReadableLanguage } from '../query/language-preferences';
import { parseQuery } from '../query/parse';
import { listScoredLeaves } from '../query/query-tree';
import { RERANK_WINDOW } from '../ranking/relevance';
import { rankMatches } from '../ranking/sort-orders';
import { findMatches } from '../scoring/find-matches';
import { FULL_MATCH } from '../scoring/match-list';
import { createSnapshot } from '../snapshot';
import { readSnippetPages } from '../snippets/snippet-pages';
import { TextMatcher } from '../snippets/text-matcher';
import { PhraseCandidates } from './phrase-candidates';
import { findMatchedRun, PhraseSource, type TokenRange } from './phrase-extraction';

const MAX_COMPLETIONS = 8;
const SOURCE_PAGE_COUNT = 25;
const VOTES = { inTitle: 3, continuedInTitle: 2, inPassage: 1 };

interface SourcePages {
  matcher: TextMatcher;
  pages: { title: string; passage: string; language: string | null }[];
}

/** Searches for the text typed so far and offers phrases of the best pages, so every completion has results. */
export function findCompletions(context: SearchContext, typed: string): string[] {
  const query = analyzeQuery(context, parseQuery(typed));
  const lastWord = query.parsed.words.at(-1);
  if (!lastWord) return [];
  const scripts = INDIAN_LANGUAGES.filter((language) => isReadableLanguage(language, query.languages)).map(
    (language) => LANGUAGE_SCRIPTS[language] as number,
  );
  const variants = findSpellings(context, query, scripts);
  const lastIndex = query.terms.findIndex(({ text }) => text === lastWord.term);
  if (lastWord.end === typed.length && lastIndex >= 0) {
    const completions = completeTerm(context, query, variants, lastIndex, scripts);
    variants[lastIndex] = deduplicateVariants([...variants[lastIndex], ...completions]);
    query.terms[lastIndex].stopWordWeight = 1;
  }
  if (query.terms.some((term, index) => isKeyTerm(term) && !variants[index].length)) return [];

  const { matcher, pages } = findSourcePages(context, query, variants);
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

  for (const { title, passage, language } of pages) {
    const boost = language ? getLanguageBoost(language, query.languages, context.weights) : 1;
    for (const text of new Set([title, passage])) {
      const match = findMatchedRun(text, matcher);
      const phrase = match?.run.coverage === 1 && (match.run.isComplete ? match : appendToTyped(text));
      if (!phrase) continue;
      const factor = boost * match.run.confidence;
      candidates.add(phrase.source, phrase.run, factor * (text === title ? VOTES.inTitle : VOTES.inPassage));
      if (text === title) candidates.addContinuations(phrase.source, phrase.run, factor * VOTES.continuedInTitle);
    }
  }
  const completions = candidates.getBest(MAX_COMPLETIONS, { prefix });
  if (completions.length) return completions;

  // The words share pages but are never adjacent, so only the last one is completed.
  for (const { title, passage } of pages) {
    const phrase = appendToTyped(`${title}\n${passage}`);
    if (phrase) candidates.add(phrase.source, phrase.run, 1);
  }
  return candidates.getBest(MAX_COMPLETIONS, { prefix });
}

/** A completion keeps the visitor's words, so they get no translations or full names, and no script that is not read. */
function findSpellings({ reader }: SearchContext, query: AnalyzedQuery, scripts: number[]): Variant[][] {
  return findVariants({ reader, thesaurus: EMPTY_THESAURUS }, query, query.languages.isRomanQuery).map(
    (variants, index) =>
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
  const { pages } = findSourcePages(
    context,
    { ...query, terms: query.terms.toSpliced(termIndex, 1) },
    variants.toSpliced(termIndex, 1),
  );
  const isRomanPrefix = getScript(prefix) === Script.Latin;
  const mayComplete = (word: string): boolean =>
    word.startsWith(prefix) || (isRomanPrefix && scripts.includes(getScript(word)));
  const nearbyTerms = dictionary.findTerms(
    pages.flatMap(({ title, passage }) => tokenize(`${title}\n${passage}`).filter(mayComplete)),
  );
  return [...findWordCompletions(prefix, dictionary, scripts), ...selectWordCompletions(prefix, nearbyTerms, scripts)];
}

function findSourcePages(context: SearchContext, analyzed: AnalyzedQuery, variants: Variant[][]): SourcePages {
  const { reader, visits } = context;
  const query = expandQuery(context, analyzed, createSnapshot(reader, visits.revision), variants);
  query.tree.ranksFullMatchesFirst = true;
  const matchSet = findMatches(context, query, {}, { topK: RERANK_WINDOW, exactCountLimit: RERANK_WINDOW });
  const { matches } = matchSet;
  matches.retain((index) => (matches.flags[index] & FULL_MATCH) !== 0);

  const { clauses } = query.tree;
  const leaves = listScoredLeaves(clauses);
  const documents = rankMatches(context, matchSet, leaves, 'relevance', 0, SOURCE_PAGE_COUNT);
  const pages = readSnippetPages(reader.db, documents, clauses, leaves).map(({ page, snippet }) => ({
    title: page.title,
    passage: snippet.text,
    language: page.language,
  }));
  return { matcher: new TextMatcher(clauses, leaves), pages };
}

import { getDomainTerm, getFileTypeTerm } from '../../index/filter-terms';
import {
  Depth,
  EMPTY_THESAURUS,
  expandWords,
  getScript,
  getScriptLanguages,
  profileQuery,
  type Language,
  type TermDictionary,
  type Variant,
} from '../../language';
import type { SearchContext } from '../context';
import { pinIdfs, type Snapshot } from '../snapshot';
import type { AnalyzedQuery, AnalyzedTerm } from './analyze';
import { weighVariants } from './idf';
import { getExpansionDepth } from './language-preferences';
import type { Constraints } from './parse';
import {
  createAnyTermQuery,
  createPhraseQuery,
  createTermQuery,
  type Clause,
  type LeafQuery,
  type QueryTree,
} from './query-tree';

/** A query in terms of one collection. `terms`, `variants` and the clauses of `tree` have the same indexes. */
export interface ExpandedQuery extends AnalyzedQuery {
  variants: Variant[][];
  tree: QueryTree;
  /** Holds the IDFs of `tree`. */
  snapshot: Snapshot;
}

/** A variant of at least this weight is taken to be the same word, so a minus sign excludes it too. */
export const MIN_CLOSE_VARIANT_WEIGHT = 0.75;
/** Bounds the cost of a very long query. Later words match only as they are spelt. */
const MAX_EXPANDED_WORDS = 32;
/** The statistics of a script that the language filter excludes count only if no other script has the word. */
const FILTERED_SCRIPT_WEIGHT = 0.02;

export const isKeyTerm = ({ stopWordWeight }: AnalyzedTerm): boolean => stopWordWeight === 1;

/** Returns the variants of each term of `query`. A quoted word matches only as it is spelt. */
export function findVariants(
  { reader: { dictionary }, thesaurus }: Pick<SearchContext, 'reader' | 'thesaurus'>,
  { terms, languages }: AnalyzedQuery,
  isWide = true,
): Variant[][] {
  const { profile } = languages;
  const getDepth = (language: Language): number => getExpansionDepth(language, languages, isWide);
  const words = terms
    .filter(({ isQuoted }) => !isQuoted)
    .map(({ text }) => text)
    .slice(0, MAX_EXPANDED_WORDS);
  const variants = expandWords(words, { dictionary, thesaurus, profile, getDepth });
  return terms.map(({ text }) =>
    words.includes(text)
      ? variants[words.indexOf(text)]
      : dictionary.findTerms([text]).map((term): Variant => ({ term, weight: 1, source: 'exact' })),
  );
}

/** Builds the query tree. `variants` has one list for each term of `query`. */
export function expandQuery(
  context: SearchContext,
  query: AnalyzedQuery,
  baseSnapshot: Snapshot,
  variants = findVariants(context, query),
): ExpandedQuery {
  const { weights } = context;
  const { dictionary } = context.reader;
  const { parsed, terms, intents, languages } = query;
  const isShort = !languages.profile.isSentence;
  const isFilteredOut = (script: number): boolean =>
    languages.filter.length > 0 && !getScriptLanguages(script).some((language) => languages.filter.includes(language));
  const weighted = terms.map(({ text }, index) => {
    const getScriptWeight = (script: number): number =>
      isFilteredOut(script) ? FILTERED_SCRIPT_WEIGHT : script === getScript(text) ? 1 : weights.otherScriptIdfWeight;
    return weighVariants(variants[index], { dictionary, weights, isShort, getScriptWeight });
  });
  const snapshot = pinIdfs(
    baseSnapshot,
    terms.map(({ text }) => text),
    weighted.map(({ idf }) => idf),
  );

  // A word that no document has must not make every match partial, but stop words do not replace it either.
  const hasKeyTerm = terms.some(isKeyTerm);
  const hasIndexedKeyTerm = terms.some((term, index) => isKeyTerm(term) && variants[index].length > 0);
  const clauses = terms.map((term, index): Clause => ({
    text: term.text,
    alternatives: weighted[index].alternatives,
    weight: snapshot.idfs[index] * term.stopWordWeight,
    isKey: !hasKeyTerm || term.isQuoted || (isKeyTerm(term) && (variants[index].length > 0 || !hasIndexedKeyTerm)),
    isRequired: term.isQuoted,
    isCostly: weighted[index].isCostly,
  }));
  const required = [
    ...parsed.required.phrases.filter(({ length }) => length > 1).map(createPhraseQuery),
    ...createFilterQueries(parsed.required),
  ];
  const excluded = [
    ...parsed.excluded.words.flatMap((word) => findCloseVariants(word, dictionary)).map(createTermQuery),
    ...parsed.excluded.phrases.map(createPhraseQuery),
    ...createFilterQueries(parsed.excluded),
  ];
  const tree = { clauses, required, excluded, isShort };
  return { parsed, terms, intents, languages, variants, tree, snapshot };
}

/** The inflections and spellings of `word`, without its translations and synonyms. */
function findCloseVariants(word: string, dictionary: TermDictionary): string[] {
  const profile = profileQuery([word], dictionary);
  const [variants] = expandWords([word], {
    dictionary,
    thesaurus: EMPTY_THESAURUS,
    profile,
    getDepth: () => Depth.Shallow,
  });
  return variants.flatMap((variant) =>
    'term' in variant && variant.source !== 'acronym' && variant.weight >= MIN_CLOSE_VARIANT_WEIGHT
      ? variant.term.text
      : [],
  );
}

/** Returns one leaf for all the domains and one for all the file types. */
const createFilterQueries = ({ domains, fileTypes }: Constraints): LeafQuery[] =>
  [domains.map(getDomainTerm), fileTypes.map(getFileTypeTerm)]
    .filter(({ length }) => length > 0)
    .map((terms) => createAnyTermQuery([...new Set(terms)]));

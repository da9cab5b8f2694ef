import { getDomainTerm, getFileTypeTerm } from '../../index/filter-terms';
import { isSentence, readWords, type Reading, type TermDictionary, type Variant } from '../../language';
import type { SearchContext } from '../context';
import { pinIdfs, type Snapshot } from '../snapshot';
import { computeWordIdf } from './idf';
import type { Constraints, ParsedQuery } from './parse';
import {
  createAnyTermQuery,
  createPhraseQuery,
  createTermQuery,
  type Alternative,
  type Clause,
  type LeafQuery,
  type QueryTree,
} from './query-tree';

/** A query in terms of one collection. */
export interface ExpandedQuery {
  parsed: ParsedQuery;
  tree: QueryTree;
  /** Holds the IDFs of `tree`. */
  snapshot: Snapshot;
}

/** A word with a lower stop-word weight adds to a score, but makes no match on its own. */
const MIN_KEY_WORD_WEIGHT = 0.5;
const MIN_STOP_WORD_WEIGHT = 0.01;
/** A variant of at least this weight is taken to be the same word, so a minus sign excludes it too. */
export const MIN_CLOSE_VARIANT_WEIGHT = 0.7;

/** `expansions` has one entry for each word of `parsed`. */
export function expandQuery(
  { reader: { dictionary }, weights }: SearchContext,
  parsed: ParsedQuery,
  baseSnapshot: Snapshot,
  expansions = expandWords(parsed, dictionary),
): ExpandedQuery {
  const distinctWords = new Map<string, { expansion: Reading; isQuoted: boolean }>();
  parsed.words.forEach(({ term, isQuoted }, index) => {
    if (isQuoted || !distinctWords.has(term)) distinctWords.set(term, { expansion: expansions[index], isQuoted });
  });
  const texts = [...distinctWords.keys()];
  const words = [...distinctWords.values()];
  const isShort = !isSentence(texts);
  const weighted = words.map(({ expansion }) => computeWordIdf(expansion, isShort, dictionary, weights));
  const snapshot = pinIdfs(
    baseSnapshot,
    texts,
    weighted.map(({ idf }) => idf),
  );

  const hasKeyWord = words.some(({ expansion }) => expansion.importance >= MIN_KEY_WORD_WEIGHT);
  const clauses = words.map(({ expansion, isQuoted }, index): Clause => ({
    text: texts[index],
    alternatives: toAlternatives(weighted[index].variants, expansion.splits),
    weight: snapshot.idfs[index] * Math.max(expansion.importance, MIN_STOP_WORD_WEIGHT),
    isKey: !hasKeyWord || expansion.importance >= MIN_KEY_WORD_WEIGHT,
    isRequired: isQuoted,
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
  return { parsed, tree: { clauses, required, excluded, isShort, ranksFullMatchesFirst: isShort }, snapshot };
}

/** Returns the term expansion of each word. A quoted word matches only as it is spelt. */
export function expandWords({ words }: ParsedQuery, dictionary: TermDictionary): Reading[] {
  const unquoted = readWords(
    words.filter(({ isQuoted }) => !isQuoted).map(({ term }) => term),
    dictionary,
  );
  let unquotedIndex = 0;
  return words.map(({ term, isQuoted }) => {
    if (!isQuoted) return unquoted[unquotedIndex++];
    const known = dictionary.findTerm(term);
    return { variants: known ? [{ known, weight: 1, kind: 'exact' }] : [], importance: 1 };
  });
}

function toAlternatives(variants: Variant[], splits: Reading['splits'] = []): Alternative[] {
  return [
    ...variants.map(({ known, weight }) => ({ query: createTermQuery(known.text), weight })),
    ...splits.map(({ parts, weight }): Alternative => ({
      query: { kind: 'conjunction', parts: parts.map(({ text }) => [text]) },
      weight,
    })),
  ];
}

const findCloseVariants = (word: string, dictionary: TermDictionary): string[] =>
  readWords([word], dictionary)[0]
    .variants.filter(({ weight }) => weight >= MIN_CLOSE_VARIANT_WEIGHT)
    .map(({ known }) => known.text);

/** Returns one leaf for all the domains and one for all the file types. */
const createFilterQueries = ({ domains, fileTypes }: Constraints): LeafQuery[] =>
  [domains.map(getDomainTerm), fileTypes.map(getFileTypeTerm)]
    .filter(({ length }) => length > 0)
    .map((terms) => createAnyTermQuery([...new Set(terms)]));

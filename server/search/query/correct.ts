import { correctWord, type Term, type TermDictionary } from '../../language';
import type { SearchContext } from '../context';
import type { Filters } from '../scoring/doc-filter';
import { countMatches, type MatchCounts } from '../scoring/find-matches';
import { expandQuery, MIN_CLOSE_VARIANT_WEIGHT, type ExpandedQuery } from './expand';
import { parseQuery, type ParsedQuery } from './parse';
import type { Clause } from './query-tree';
import { findSurfaceForm } from './surface-form';

export interface Correction {
  text: string;
  /** True if the query as typed matches nothing, even without its filters. */
  replacesQuery: boolean;
}

/** In a short query, a word in fewer documents than this may be misspelt. */
const MIN_TRUSTED_FREQUENCY = 3;
const MAX_CORRECTED_WORDS = 3;
const MAX_ATTEMPTS = 3;
/** A word that the index holds is corrected only to one that is this many times more frequent. */
const MIN_FREQUENCY_RATIO = 10;

/** Finds another spelling of a query with few matches, if it has more under the same filters. */
export function findCorrection(
  context: SearchContext,
  query: ExpandedQuery,
  counts: MatchCounts,
  filters: Filters,
): Correction | undefined {
  const { reader, budget } = context;
  const { parsed, tree, snapshot } = query;
  // A sentence is seldom matched in full and often holds a rare name, so only its unknown words are suspect.
  const minFrequency = tree.isShort ? MIN_TRUSTED_FREQUENCY : 1;
  const choices = tree.clauses
    .filter((clause) => clause.isKey && !clause.isRequired && isRare(clause, minFrequency, reader.dictionary))
    .slice(0, MAX_CORRECTED_WORDS)
    .map((clause) => ({ typed: clause.text, candidates: findCandidates(clause, reader.dictionary) }))
    .filter(({ candidates }) => candidates.length > 0);
  if (!choices.length) return undefined;

  const hasAnyMatch = counts.total > 0 || countMatches(context, query, {}).total > 0;
  const attemptCount = Math.min(
    tree.isShort ? MAX_ATTEMPTS : 1,
    Math.max(...choices.map(({ candidates }) => candidates.length)),
  );
  for (let attempt = 0; attempt < attemptCount && budget.allowsOptionalWork; attempt++) {
    const replacements = new Map(
      choices.map(({ typed, candidates }) => [typed, (candidates.at(attempt) ?? candidates[0]).text]),
    );
    const corrected = expandQuery(context, parseQuery(replaceWords(parsed, replacements)), snapshot);
    const { total, fullCount } = countMatches(context, corrected, filters);
    if (hasAnyMatch ? fullCount <= counts.fullCount : total === 0) continue;
    for (const [typed, term] of replacements) replacements.set(typed, findSurfaceForm(reader, term));
    return { text: replaceWords(parsed, replacements), replacesQuery: !hasAnyMatch };
  }
  return undefined;
}

const listCloseVariants = ({ alternatives }: Clause): string[] =>
  alternatives.flatMap(({ query, weight }) =>
    query.kind === 'term' && weight >= MIN_CLOSE_VARIANT_WEIGHT ? query.term : [],
  );

const sumFrequencies = (texts: string[], dictionary: TermDictionary): number =>
  dictionary.findTerms(texts).reduce((sum, { docFrequency }) => sum + docFrequency, 0);

/** Every variant is in at least one document, so the first `minFrequency` of them decide. */
const isRare = (clause: Clause, minFrequency: number, dictionary: TermDictionary): boolean =>
  sumFrequencies(listCloseVariants(clause).slice(0, minFrequency), dictionary) < minFrequency;

function findCandidates(clause: Clause, dictionary: TermDictionary): Term[] {
  const closeVariants = listCloseVariants(clause);
  const minFrequency = sumFrequencies(closeVariants, dictionary) * MIN_FREQUENCY_RATIO;
  return correctWord(clause.text, dictionary).filter(
    ({ text, docFrequency }) => docFrequency > minFrequency && !closeVariants.includes(text),
  );
}

const replaceWords = ({ text, words }: ParsedQuery, replacements: Map<string, string>): string =>
  words.reduceRight(
    (result, { term, start, end }) =>
      replacements.has(term) ? result.slice(0, start) + replacements.get(term) + result.slice(end) : result,
    text,
  );

import {
  deduplicateVariants,
  findCorrections,
  getFirstTerm,
  getScript,
  isHeadword,
  profileQuery,
  type Variant,
} from '../../language';
import type { SearchContext } from '../context';
import type { Filters } from '../scoring/doc-filter';
import { countMatches } from '../scoring/find-matches';
import { expandQuery, findVariants, isKeyTerm, MIN_CLOSE_VARIANT_WEIGHT, type ExpandedQuery } from './expand';
import type { ParsedQuery } from './parse';
import { findSurfaceForm } from './surface-form';

export interface Correction {
  /** The corrected query text. */
  text: string;
  /** Matches the words as typed and as corrected. */
  query: ExpandedQuery;
}

interface Occurrences {
  total: number;
  /** Undefined if the query has no other trusted word. */
  inContext?: number;
}

/** A word in this many documents of its own script is not corrected, in a short query and in a sentence. */
const MIN_TRUSTED_FREQUENCY = 4;
const MIN_TRUSTED_FREQUENCY_IN_SENTENCE = 1;
const MIN_PLAUSIBLE_PHONETIC_WEIGHT = 0.5;
const MAX_CORRECTED_WORDS = 3;
/** A word that the index has is corrected only to one that is this many times as frequent. */
const MIN_FREQUENCY_RATIO = 10;
/** The likelihood of a spelling with one edit, relative to the word as typed. */
const EDIT_LIKELIHOOD = 0.12;
/** A document that has a spelling without the other query words counts as this share of one that has them all. */
const CONTEXT_FREE_SHARE = 0.01;

const isCloseSpelling = ({ source, weight }: Variant): boolean =>
  source !== 'translation' && source !== 'synonym' && weight >= MIN_CLOSE_VARIANT_WEIGHT;

const isPlausibleSpelling = (variant: Variant): boolean =>
  isCloseSpelling(variant) || (variant.source === 'phonetic' && variant.weight >= MIN_PLAUSIBLE_PHONETIC_WEIGHT);

/** The number of documents that have `word`, or an inflection of it, in its own script. */
const countOwnScriptDocuments = (word: string, variants: Variant[]): number =>
  variants.reduce((sum, variant) => {
    const isCounted = 'term' in variant && isCloseSpelling(variant) && getScript(variant.term.text) === getScript(word);
    return isCounted ? sum + variant.term.docFrequency : sum;
  }, 0);

/** Returns the indexes of the terms that may be misspelt. */
function findSuspects({ thesaurus }: SearchContext, { terms, variants, tree }: ExpandedQuery): number[] {
  const minFrequency = tree.isShort ? MIN_TRUSTED_FREQUENCY : MIN_TRUSTED_FREQUENCY_IN_SENTENCE;
  return [...terms.keys()].filter((index) => {
    const term = terms[index];
    if (!isKeyTerm(term) || term.isQuoted) return false;
    return countOwnScriptDocuments(term.text, variants[index]) < minFrequency && !isHeadword(term.text, thesaurus);
  });
}

/** Counts the documents that have one of `spellings` for term `termIndex`: at all, and with the other trusted words. */
function countOccurrences(
  context: SearchContext,
  query: ExpandedQuery,
  filters: Filters,
  trustedVariants: Variant[][],
  termIndex: number,
  spellings: Variant[],
): Occurrences {
  const countFullMatches = (variants: Variant[][]): number =>
    countMatches(context, expandQuery(context, query, query.snapshot, variants.with(termIndex, spellings)), filters)
      .fullCount;
  const total =
    spellings.length &&
    countFullMatches(trustedVariants.map((variants, index) => (query.terms[index].isQuoted ? variants : [])));
  const hasContext = total > 0 && trustedVariants.some(({ length }) => length > 0);
  return { total, inContext: hasContext ? countFullMatches(trustedVariants) : undefined };
}

const getSupport = ({ total, inContext = 0 }: Occurrences): number => CONTEXT_FREE_SHARE * total + inContext;

/** Chooses, for each rare word, the spelling that best fits the rest of the query under the same filters. */
export function findCorrection(context: SearchContext, query: ExpandedQuery, filters: Filters): Correction | undefined {
  const { reader, budget } = context;
  const suspects = findSuspects(context, query);
  if (!suspects.length) return undefined;
  // A sentence is seldom matched in full, so its other words tell nothing.
  const trustedVariants = query.variants.map((variants, index) =>
    query.terms[index].isQuoted || (query.tree.isShort && query.tree.clauses[index].isKey && !suspects.includes(index))
      ? variants
      : [],
  );
  const replacements = new Map<string, string>();
  for (const index of suspects.slice(0, MAX_CORRECTED_WORDS)) {
    const { text } = query.terms[index];
    const ownSpellings = query.variants[index].filter(isPlausibleSpelling);
    const minFrequency = MIN_FREQUENCY_RATIO * countOwnScriptDocuments(text, ownSpellings);
    const candidates = findCorrections(text, reader.dictionary).filter(
      ({ term }) =>
        term.docFrequency > minFrequency &&
        !ownSpellings.some((variant) => getFirstTerm(variant).text === term.text && 'term' in variant),
    );
    const count = (spellings: Variant[]): Occurrences =>
      countOccurrences(context, query, filters, trustedVariants, index, spellings);
    let bestSupport = candidates.length && getSupport(count(ownSpellings));
    let bestVariants: Variant[] = [];
    for (const { term, editCost } of candidates) {
      if (!budget.allowsOptionalWork) break;
      const variants: Variant[] = [{ term, weight: 1, source: 'exact' }];
      const occurrences = count(variants);
      const isObvious = editCost <= 1 && !ownSpellings.length && getScript(term.text) === getScript(text);
      if (occurrences.inContext === 0 && !isObvious) continue;
      const support = EDIT_LIKELIHOOD ** editCost * getSupport(occurrences);
      if (support <= bestSupport) continue;
      [bestSupport, bestVariants] = [support, variants];
      replacements.set(text, term.text);
    }
    if (query.tree.isShort) trustedVariants[index] = bestVariants;
  }
  if (!replacements.size) return undefined;
  return {
    text: replaceWords(
      query.parsed,
      (term) => replacements.has(term) && findSurfaceForm(reader, replacements.get(term)!),
    ),
    query: addCorrectedVariants(context, query, replacements),
  };
}

function addCorrectedVariants(
  context: SearchContext,
  query: ExpandedQuery,
  replacements: Map<string, string>,
): ExpandedQuery {
  const terms = query.terms.map((term) => ({ ...term, text: replacements.get(term.text) ?? term.text }));
  /** Whether term `index` is corrected, but may mean something else as typed. `scolarship` only means its correction. */
  const isAmbiguous = (index: number): boolean => {
    const variants = query.variants[index];
    if (terms[index].text === query.terms[index].text || !variants.some(isPlausibleSpelling)) return false;
    return (
      variants[0].source === 'exact' || !variants.some((variant) => getFirstTerm(variant).text === terms[index].text)
    );
  };
  // While the typed words may be right, they remain the evidence of the query's language.
  const isTypedPlausible = terms.some((_, index) => isAmbiguous(index));
  const profile = isTypedPlausible
    ? query.languages.profile
    : profileQuery(
        terms.map(({ text }, index) =>
          getScript(text) === getScript(query.terms[index].text) ? text : query.terms[index].text,
        ),
        context.reader.dictionary,
        context.readLanguages,
      );
  const corrected = { ...query, terms, languages: { ...query.languages, profile } };
  const variants = findVariants(context, corrected).map((correctedVariants, index) => {
    if (!replacements.has(query.terms[index].text)) return correctedVariants;
    const typedVariants = query.variants[index];
    const factor = isAmbiguous(index) ? context.weights.correctionWeight : 1;
    return deduplicateVariants([
      ...typedVariants,
      ...correctedVariants.map((variant) => ({ ...variant, weight: variant.weight * factor })),
    ]);
  });
  return expandQuery(context, corrected, query.snapshot, variants);
}

const replaceWords = ({ text, words }: ParsedQuery, getReplacement: (term: string) => string | false): string =>
  words.reduceRight((result, { term, start, end }) => {
    const replacement = getReplacement(term);
    return replacement ? result.slice(0, start) + replacement + result.slice(end) : result;
  }, text);

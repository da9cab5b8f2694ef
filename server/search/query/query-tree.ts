// The query tree: a boolean query whose scored clauses are each a disjunction of weighted leaves.

export interface TermQuery {
  kind: 'term';
  term: string;
}

/** Matches where one term of each part occurs, in order, with at most `slop` other tokens between adjacent parts. */
export interface PhraseQuery {
  kind: 'phrase';
  parts: string[][];
  slop: number;
}

/** Matches if one term of each part occurs anywhere in the same field. It reads no positions. */
export interface ConjunctionQuery {
  kind: 'conjunction';
  parts: string[][];
}

export type LeafQuery = TermQuery | PhraseQuery | ConjunctionQuery;

/** One way in which a document can match a query word. One that spans several words is in the clause of each. */
export interface Alternative {
  query: LeafQuery;
  /** Multiplies the clause's weight. It is 1 for the word as typed. */
  weight: number;
}

/** One distinct word of the query. A document scores by the best alternative that it matches. */
export interface Clause {
  /** The folded word. */
  text: string;
  alternatives: Alternative[];
  /** The IDF times the stop-word weight. */
  weight: number;
  /** A match has at least one key clause, and a full match has all of them. Stop words are not key clauses. */
  isKey: boolean;
  /** Every match has this clause. A required clause is also a key clause. */
  isRequired: boolean;
  /** Whether its heaviest alternative is in at least `costlyDocFrequency` documents. */
  isCostly: boolean;
}

export interface QueryTree {
  /** In query order. */
  clauses: Clause[];
  /** Unscored leaves that every match satisfies: quoted phrases and the filter terms of `site:` and `filetype:`. */
  required: LeafQuery[];
  excluded: LeafQuery[];
  /** True for a few key words, whose full matches rank above the partial ones, and false for a sentence. */
  isShort: boolean;
}

export const createTermQuery = (term: string): LeafQuery => ({ kind: 'term', term });

/** Matches `terms` in a row. */
export const createPhraseQuery = (terms: string[]): LeafQuery =>
  terms.length === 1 ? createTermQuery(terms[0]) : { kind: 'phrase', parts: terms.map((term) => [term]), slop: 0 };

/** Matches any of `terms`. */
export const createAnyTermQuery = (terms: string[]): LeafQuery =>
  terms.length === 1 ? createTermQuery(terms[0]) : { kind: 'conjunction', parts: [terms] };

/** Returns a string that is equal for equal leaves. */
export const getLeafKey = (query: LeafQuery): string => (query.kind === 'term' ? query.term : JSON.stringify(query));

export const sumWeights = (items: { weight: number }[]): number => items.reduce((sum, { weight }) => sum + weight, 0);

/** Says that a leaf is an alternative, of weight `weight`, in `clauses[clauseIndex]`. */
export interface LeafUse {
  clauseIndex: number;
  weight: number;
}

export interface ScoredLeaf {
  query: LeafQuery;
  uses: LeafUse[];
}

/** Returns the distinct leaves of `clauses`. A clause that lists a leaf twice uses it once, with the first weight. */
export function listScoredLeaves(clauses: Clause[]): ScoredLeaf[] {
  const leaves = new Map<string, ScoredLeaf>();
  clauses.forEach(({ alternatives }, clauseIndex) => {
    for (const { query, weight } of alternatives) {
      const key = getLeafKey(query);
      const leaf = leaves.get(key);
      if (!leaf) leaves.set(key, { query, uses: [{ clauseIndex, weight }] });
      else if (leaf.uses.at(-1)!.clauseIndex !== clauseIndex) leaf.uses.push({ clauseIndex, weight });
    }
  });
  return [...leaves.values()];
}

/** Each word of a phrase leaf makes a hit for each of its clauses. The words of a longer phrase locate it well enough. */
const MAX_PHRASE_LEAF_CLAUSES = 5;

/** Returns the leaves whose positions rank and highlight a match. The words of a quoted phrase count only within it. */
export function listPositionLeaves({ clauses, required }: QueryTree): ScoredLeaf[] {
  const phraseLeaves = required
    .filter((query) => query.kind === 'phrase')
    .map((query) => ({
      query,
      uses: clauses.flatMap(({ text }, clauseIndex) =>
        query.parts.some(([term]) => term === text) ? { clauseIndex, weight: 1 } : [],
      ),
    }))
    .filter(({ uses }) => uses.length > 0 && uses.length <= MAX_PHRASE_LEAF_CLAUSES);
  const isInPhrase = (index: number): boolean =>
    phraseLeaves.some(({ uses }) => uses.some(({ clauseIndex }) => clauseIndex === index));
  const otherClauses = clauses.map((clause, index) => (isInPhrase(index) ? { ...clause, alternatives: [] } : clause));
  return [...phraseLeaves, ...listScoredLeaves(otherClauses)];
}

/** The positions of a costly stop word take two block reads for each document, and hardly change its rank. */
export const excludeCostlyStopWords = (leaves: ScoredLeaf[], clauses: Clause[]): ScoredLeaf[] =>
  leaves.filter(({ uses }) =>
    uses.some(({ clauseIndex }) => clauses[clauseIndex].isKey || !clauses[clauseIndex].isCostly),
  );

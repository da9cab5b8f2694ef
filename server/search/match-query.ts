import { MAX_DEPTH } from '@contract/limits';
import type { SearchRequest } from '@contract/search-request';
import type { Variant } from '../language';
import type { SearchContext } from './context';
import { analyzeQuery } from './query/analyze';
import { findCorrection } from './query/correct';
import { expandQuery, findVariants } from './query/expand';
import { hasNarrowSearch } from './query/language-preferences';
import { parseQuery } from './query/parse';
import { sumWeights } from './query/query-tree';
import { RERANK_WINDOW } from './ranking/relevance';
import { createSortKey } from './ranking/sort-orders';
import { countMatches, findMatches, type MatchSet } from './scoring/find-matches';
import { FULL_MATCH } from './scoring/match-list';
import { createSnapshot, parseSnapshot } from './snapshot';
import type { StageTimer } from './stage-timer';

export interface MatchedQuery {
  matchSet: MatchSet;
  /** `replacesQuery` is true if the query as typed matches nothing, even without its filters. */
  correction?: { text: string; replacesQuery: boolean };
}

/** One page of results. */
const MIN_SUFFICIENT_TOTAL = 20;
/** The score for each unit of query weight of a page that has its words in the title, or at least throughout the text. */
const MIN_STRONG_SCORE = 1.5;

/** Whether there are enough matches, and one so good that a page in a further language is unlikely to beat it. */
function areSufficient({ matches, total, query: { tree } }: MatchSet): boolean {
  // A query of many words matches few pages in any language.
  if (total < MIN_SUFFICIENT_TOTAL && tree.clauses.length < 3) return false;
  const minScore = tree.isShort ? MIN_STRONG_SCORE * sumWeights(tree.clauses.filter(({ isKey }) => isKey)) : 0;
  for (let index = 0; index < matches.length; index++) {
    if (matches.flags[index] & FULL_MATCH && matches.scores[index] >= minScore) return true;
  }
  return false;
}

/**
 * Expands the query, adds a likely correction, and finds the matches. A large collection is first searched only in the
 * query's language and those that the visitor reads, and in all languages if that does not find enough.
 */
export function matchQuery(context: SearchContext, request: SearchRequest, timer: StageTimer): MatchedQuery {
  const snapshot = parseSnapshot(request.snapshot) ?? createSnapshot(context.reader, context.visits.revision);
  const { sort_by } = request;
  const lastRank = request.around ? MAX_DEPTH : request.page * request.per_page;
  const topK = Math.max(lastRank, RERANK_WINDOW);
  const getSortKey = sort_by === 'relevance' ? undefined : createSortKey(context, sort_by, snapshot);
  const analyzed = analyzeQuery(context, parseQuery(request.q), request.language);

  const match = (variants: Variant[][]): MatchedQuery => {
    const asTyped = expandQuery(context, analyzed, snapshot, variants);
    timer.endStage('expand');
    const correction = findCorrection(context, asTyped, request);
    const query = correction && !request.exact ? correction.query : asTyped;
    const replacesQuery = query !== asTyped && countMatches(context, asTyped, {}).total === 0;
    timer.endStage('correct');
    const matchSet = findMatches(context, query, request, { topK, getSortKey });
    timer.endStage('score');
    return { matchSet, correction: correction && { text: correction.text, replacesQuery } };
  };

  const canNarrow =
    context.reader.docCount >= context.weights.narrowSearchMinDocuments &&
    hasNarrowSearch(analyzed.languages) &&
    analyzed.terms.some(({ isQuoted }) => !isQuoted);
  const narrowVariants = canNarrow ? findVariants(context, analyzed, false) : undefined;
  if (narrowVariants?.every(({ length }) => length > 0)) {
    const narrow = match(narrowVariants);
    if (!narrow.correction && areSufficient(narrow.matchSet)) return narrow;
  }
  return match(findVariants(context, analyzed));
}

import { MAX_DEPTH } from '@contract/limits';
import type { ResultsPage, WebResult } from '@contract/results';
import type { SearchRequest } from '@contract/search-request';
import { filterRelatedSearches, findHelplines, isSensitiveText } from '@contract/sensitive-text/policy';
import { hasAnyPage } from '../storage/pages';
import type { SearchContext } from './context';
import { analyzeQuery } from './query/analyze';
import { findCorrection } from './query/correct';
import { expandQuery } from './query/expand';
import { isReadableLanguage } from './query/language-preferences';
import { parseQuery } from './query/parse';
import { listScoredLeaves } from './query/query-tree';
import { getItemId, RERANK_WINDOW, type RankedDocument } from './ranking/relevance';
import { rankMatches } from './ranking/sort-orders';
import { createResults, type SearchResult } from './results';
import { findResultLanguages } from './results/result-languages';
import type { Filters } from './scoring/doc-filter';
import { countMatches, findMatches, type MatchSet } from './scoring/find-matches';
import { createSnapshot, formatSnapshot, parseSnapshot } from './snapshot';
import { TextMatcher } from './snippets/text-matcher';
import type { StageTimer } from './stage-timer';
import { findRelatedSearches } from './suggest/related-searches';

/** Runs the stages of one search: expand, score, correct, rank, and build the results. */
export function runSearch(
  context: SearchContext,
  request: SearchRequest,
  timer: StageTimer,
): ResultsPage<SearchResult> {
  const { q, around, per_page, sort_by } = request;
  const { matchSet, correction } = findMatchesWithCorrection(context, request, timer);
  const { query, total } = matchSet;

  const leaves = listScoredLeaves(query.tree.clauses);
  const rank = (start: number, end: number): RankedDocument[] =>
    rankMatches(context, matchSet, leaves, sort_by, start, Math.min(end, MAX_DEPTH));
  const aroundRank = around ? rank(0, MAX_DEPTH).findIndex((document) => getItemId(document) === around) : -1;
  const page = aroundRank === -1 ? request.page : Math.floor(aroundRank / per_page) + 1;
  const documents = rank((page - 1) * per_page, page * per_page);
  timer.endStage('rank');

  const matcher = new TextMatcher(query.tree.clauses, leaves);
  const results = createResults(context, query, documents, leaves, matcher);
  timer.endStage('results');

  const allSpellings = `${q} ${correction?.text ?? ''}`;
  const related =
    context.tab === 'web' && page === 1
      ? filterRelatedSearches(
          findRelatedSearches(results as WebResult[], matcher, (language) =>
            isReadableLanguage(language, query.languages),
          ),
          allSpellings,
        )
      : undefined;
  const helplines = findHelplines(allSpellings);
  const isSensitive = isSensitiveText(allSpellings);
  timer.endStage('related');

  return {
    query: q,
    total,
    total_is_lower_bound: matchSet.isLowerBound,
    page,
    per_page,
    total_pages: Math.ceil(Math.min(total, MAX_DEPTH) / per_page),
    snapshot: formatSnapshot(query.snapshot),
    index_empty: total === 0 && !hasAnyPage(context.reader.db),
    did_you_mean: correction?.replacesQuery ? undefined : correction?.text,
    corrected_query: correction?.replacesQuery ? correction.text : undefined,
    result_languages: page === 1 ? findResultLanguages(matchSet) : undefined,
    helplines,
    is_sensitive: isSensitive,
    related,
    results,
    took_ms: Math.ceil(performance.now() - timer.startTime),
  };
}

/** A likely correction is searched with the query as typed. It replaces a query that matches nothing on its own. */
export function findMatchesWithCorrection(
  context: SearchContext,
  request: SearchRequest,
  timer: StageTimer,
): { matchSet: MatchSet; correction?: { text: string; replacesQuery: boolean } } {
  const snapshot = parseSnapshot(request.snapshot) ?? createSnapshot(context.reader, context.visits.revision);
  const filters: Filters = { ...request, isNewsOnly: context.tab === 'news' };
  const lastRank = request.around ? MAX_DEPTH : request.page * request.per_page;
  const topK = request.sort_by === 'relevance' ? Math.max(lastRank, RERANK_WINDOW) : undefined;
  const asTyped = expandQuery(context, analyzeQuery(context, parseQuery(request.q), request.language), snapshot);
  timer.endStage('expand');

  const correction = findCorrection(context, asTyped, filters);
  const query = correction && !request.exact ? correction.query : asTyped;
  const replacesQuery = query !== asTyped && countMatches(context, asTyped, {}).total === 0;
  timer.endStage('correct');

  const matchSet = findMatches(context, query, filters, { topK });
  timer.endStage('score');
  return { matchSet, correction: correction && { text: correction.text, replacesQuery } };
}

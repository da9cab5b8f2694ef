import { MAX_DEPTH } from '@contract/limits';
import type { ResultsPage, WebResult } from '@contract/results';
import type { SearchRequest } from '@contract/search-request';
import { filterRelatedSearches, findHelplines, isSensitiveText } from '@contract/sensitive-text/policy';
import { hasAnyPage } from '../storage/pages';
import type { SearchContext } from './context';
import { matchQuery } from './match-query';
import { isReadableLanguage } from './query/language-preferences';
import { excludeCostlyStopWords, listPositionLeaves } from './query/query-tree';
import { getItemId, type RankedDocument } from './ranking/relevance';
import { rankMatches } from './ranking/sort-orders';
import { createResults, type SearchResult } from './results';
import { findResultLanguages } from './results/result-languages';
import { formatSnapshot } from './snapshot';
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
  const { matchSet, correction } = matchQuery(context, request, timer);
  const { query, total } = matchSet;

  const highlightedLeaves = listPositionLeaves(query.tree);
  const leaves = excludeCostlyStopWords(highlightedLeaves, query.tree.clauses);
  const rank = (start: number, end: number): RankedDocument[] =>
    rankMatches(context, matchSet, leaves, sort_by, start, Math.min(end, MAX_DEPTH));
  const aroundRank = around ? rank(0, MAX_DEPTH).findIndex((document) => getItemId(document) === around) : -1;
  const page = aroundRank === -1 ? request.page : Math.floor(aroundRank / per_page) + 1;
  const documents = rank((page - 1) * per_page, page * per_page);
  timer.endStage('rank');

  const matcher = new TextMatcher(query.tree.clauses, highlightedLeaves);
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

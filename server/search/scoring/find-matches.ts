import { MAX_DEPTH } from '@contract/limits';
import { getNameKey } from '../../index/name-key';
import type { IndexReader } from '../../index/index-reader';
import { findHomePages } from '../../storage/documents';
import type { SearchContext } from '../context';
import type { ExpandedQuery } from '../query/expand';
import { Boosts } from '../ranking/boosts';
import { RankKeys } from '../ranking/rank-keys';
import { BooleanScorer } from './boolean-scorer';
import { collapseDuplicates } from './collapse-duplicates';
import { addTermFilters, DocFilter, type Filters } from './doc-filter';
import { MatchCollector, type CollectorOptions, type SortKey } from './match-collector';
import { FULL_MATCH, HOME_PAGE, type MatchList } from './match-list';
import { probeMatchedWeight } from './matched-weight-probe';
import { planScoring } from './scoring-plan';

export interface MatchCounts {
  total: number;
  /** The counted matches that have every key clause. */
  fullCount: number;
}

export interface MatchSet {
  total: number;
  /** True if pruning or the work budget left some matches uncounted. */
  isLowerBound: boolean;
  query: ExpandedQuery;
  /** Has at least the first `topK` matches. It is valid until the next `findMatches` on this thread. */
  matches: MatchList;
  rankKeys: RankKeys;
  /** The order that `matches` were collected for. It is undefined for relevance. */
  getSortKey: SortKey | undefined;
}

export type MatchOptions = Partial<Pick<CollectorOptions, 'topK' | 'getSortKey' | 'exactCountLimit'>>;

/** The first stage of a search: scores the documents that pass `filters`, and drops weak matches and duplicates. */
export function findMatches(
  context: SearchContext,
  query: ExpandedQuery,
  filters: Filters,
  options: MatchOptions = {},
): MatchSet {
  const { tab, reader, resources } = context;
  const homePageSerials = tab === 'web' ? findHomePages(reader.db, getNameKey(query.parsed.text)) : [];
  return collectMatches(context, query, filters, options, homePageSerials, resources.matches).matchSet;
}

/** Like `findMatches`, but leaves the matches of the last `findMatches` intact. */
export function countMatches(context: SearchContext, query: ExpandedQuery, filters: Filters): MatchCounts {
  const { trialMatches } = context.resources;
  const { matchSet, uncollectedFullCount } = collectMatches(context, query, filters, { topK: 1 }, [], trialMatches);
  return { total: matchSet.total, fullCount: countFullMatches(trialMatches) + uncollectedFullCount };
}

function collectMatches(
  context: SearchContext,
  query: ExpandedQuery,
  filters: Filters,
  { topK, getSortKey, exactCountLimit = MAX_DEPTH }: MatchOptions,
  homePageSerials: number[],
  matches: MatchList,
): { matchSet: MatchSet; uncollectedFullCount: number } {
  const { reader, weights, resources } = context;
  const { tree, snapshot } = query;
  // A query that only excludes, or has no words at all, matches nothing.
  const segments = tree.clauses.length || tree.required.length ? reader.segments : [];
  const plan = planScoring(addTermFilters(tree, context, filters), segments, context.leafPostings, context.budget);
  const rankKeys = new RankKeys(matches, reader.segments, new Boosts(context, query), tree, weights);
  const collector = new MatchCollector(matches, {
    rankKeys,
    totalWeight: plan.totalWeight,
    weakMatchShare: tree.clauses.some(({ isRequired }) => isRequired) ? 0 : weights.weakMatchShare,
    topK,
    getSortKey,
    exactCountLimit,
    pinnedSerials: homePageSerials,
  });
  const termScores = resources.termScores.getScores(snapshot.meanLength);
  const filteredPlans = plan.segments
    .map((segmentPlan) => ({ segmentPlan, filter: new DocFilter(context, segmentPlan.segment, filters, snapshot) }))
    .filter(({ filter }) => filter.isSatisfiable);
  for (const { segmentPlan, filter } of filteredPlans)
    collector.anticipateMatch(probeMatchedWeight(segmentPlan, filter));
  for (const { segmentPlan, filter } of filteredPlans)
    new BooleanScorer(
      segmentPlan,
      filter,
      termScores,
      collector,
      resources.window,
      resources.candidates,
    ).scoreSegment();
  collector.finish();
  if (homePageSerials.length) flagHomePages(matches, reader, homePageSerials);
  collapseDuplicates(matches, reader.segments, rankKeys);

  const total = collector.isPruning ? exactCountLimit : matches.length + collector.uncollectedCount;
  const isLowerBound = collector.isPruning || !plan.isExhaustive;
  const uncollectedFullCount = collector.areUncollectedFull ? collector.uncollectedCount : 0;
  return { matchSet: { query, matches, rankKeys, getSortKey, total, isLowerBound }, uncollectedFullCount };
}

function flagHomePages(
  { segmentIndexes, docIds, flags, length }: MatchList,
  { segments }: IndexReader,
  serials: number[],
): void {
  for (let index = 0; index < length; index++) {
    if (flags[index] & FULL_MATCH && serials.includes(segments[segmentIndexes[index]].docValues.serial[docIds[index]]))
      flags[index] |= HOME_PAGE;
  }
}

function countFullMatches({ flags, length }: MatchList): number {
  let count = 0;
  for (let index = 0; index < length; index++) count += flags[index] & FULL_MATCH;
  return count;
}

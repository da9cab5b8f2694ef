import { MAX_DEPTH } from '@contract/limits';
import { getNameKey } from '../../index/name-key';
import type { IndexReader } from '../../index/index-reader';
import { findHomePages } from '../../storage/documents';
import type { SearchContext } from '../context';
import type { ExpandedQuery } from '../query/expand';
import { Boosts } from '../ranking/boosts';
import { RankKeys } from '../ranking/rank-keys';
import { collapseDuplicates } from './collapse-duplicates';
import { addTermFilters, createDocFilter, type Filters } from './doc-filter';
import { MatchCollector } from './match-collector';
import { FULL_MATCH, HOME_PAGE, type MatchList } from './match-list';
import { planScoring } from './scoring-plan';

export interface MatchCounts {
  total: number;
  /** The collected matches that have every key clause. */
  fullCount: number;
}

export interface MatchSet {
  total: number;
  /** True if pruning or the work budget left some matches uncounted. */
  isLowerBound: boolean;
  query: ExpandedQuery;
  /** Valid until the next `findMatches` on this thread. */
  matches: MatchList;
  rankKeys: RankKeys;
}

export interface MatchOptions {
  /** If set, only this many of the most relevant matches are needed, and the others may be skipped. */
  topK?: number;
  /** Nothing is skipped until more than this many matches are counted. */
  exactCountLimit?: number;
}

/** The first stage of a search: scores the documents that pass `filters`, and drops weak matches and duplicates. */
export function findMatches(
  context: SearchContext,
  query: ExpandedQuery,
  filters: Filters,
  { topK, exactCountLimit = MAX_DEPTH }: MatchOptions = {},
  matches = context.resources.matches,
): MatchSet {
  const { reader, weights, resources } = context;
  const { parsed, tree, snapshot } = query;
  // A query that only excludes, or has no words at all, matches nothing.
  const segments = tree.clauses.length || tree.required.length ? reader.segments : [];
  const plan = planScoring(addTermFilters(tree, context, filters), segments, context.leafPostings, context.budget);
  const rankKeys = new RankKeys(matches, reader.segments, new Boosts(context, query), tree, weights);
  // A home page ranks first whatever its score, so it must not be pruned.
  const homePageSerials = context.tab === 'web' ? findHomePages(reader.db, getNameKey(parsed.text)) : [];
  const pruning = topK && !homePageSerials.length ? { topK, exactCountLimit, rankKeys } : undefined;
  const weakMatchShare = tree.clauses.some(({ isRequired }) => isRequired) ? 0 : weights.weakMatchShare;

  const collector = new MatchCollector(matches, plan.totalWeight, weakMatchShare, pruning);
  const termScores = resources.termScores.getScores(snapshot.meanLength);
  for (const segmentPlan of plan.segments) {
    const filter = createDocFilter(context, segmentPlan.segment, filters, snapshot);
    if (filter) resources.scorer.scoreSegment(segmentPlan, filter, termScores, collector);
  }
  collector.finish();
  if (homePageSerials.length) flagHomePages(matches, reader, homePageSerials);
  collapseDuplicates(matches, reader.segments, rankKeys);

  const total = collector.isPruning ? exactCountLimit : matches.length;
  const isLowerBound = collector.isPruning || !plan.isExhaustive;
  return { query, matches, rankKeys, total, isLowerBound };
}

/** Like `findMatches`, but leaves the matches of the last `findMatches` intact. */
export function countMatches(context: SearchContext, query: ExpandedQuery, filters: Filters): MatchCounts {
  const { total, matches } = findMatches(context, query, filters, { topK: 1 }, context.resources.trialMatches);
  return { total, fullCount: countFullMatches(matches) };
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

import type { Tab } from '@contract/options';
import type { Database } from '../storage/database';
import { findCandidates } from './candidates';
import { applyFilters, keepContentType, type Filters } from './filters';
import { Matches, SPARE } from './matches';
import { checkPhrases } from './phrases';
import type { Plan } from './plan';
import type { Query } from './query';
import type { Shelf } from './shelf';
import type { SiteDirectory } from './site-directory';
import type { VisitCounts } from './visit-counts';

/** What one tab searches. */
export interface Scope {
  tab: Tab;
  shelf: Shelf;
  sites: SiteDirectory;
  visits: VisitCounts;
  ledger: Database;
}

export interface Finding {
  query: Query;
  plan: Plan;
  /** Good until the next search on this thread. */
  matches: Matches;
  /** How many documents hold every key word, and how many match at all, before filters. */
  unfiltered: { full: number; any: number };
  /** False if the query ran out of its work budget. */
  exhaustive: boolean;
}

const matches = new Matches();

/** Every result of a query, in no order. */
export function findMatches({ tab, shelf, sites }: Scope, query: Query, plan: Plan, filters: Filters = {}): Finding {
  const { wanted, unwanted } = query;
  matches.clear(0);
  const asksNothing = !plan.words.length && !wanted.sites.length && !wanted.fileTypes.length;
  const allScored = asksNothing || findCandidates(shelf, plan, matches, sites.within(wanted.sites, unwanted.sites));
  const unfiltered = { full: matches.countFull(), any: matches.length };
  if (tab === 'news') keepContentType(matches, shelf, 'news');
  applyFilters(matches, shelf, sites, filters, query);
  const allChecked = checkPhrases(matches, shelf, plan);
  dropCopies(shelf);
  return { query, plan, matches, unfiltered, exhaustive: allScored && allChecked };
}

/** Of each set of copies, one stays, ranked as the best of them. Among equals it is the one most linked to, or stored first. */
function dropCopies({ copies, columns: { fingerprint, merit, referrers, item } }: Shelf): void {
  const { slots, scores, flags, length } = matches;
  const compare = (a: number, b: number): number =>
    merit[slots[a]] - merit[slots[b]] ||
    scores[a] - scores[b] ||
    referrers[slots[a]] - referrers[slots[b]] ||
    item[slots[b]] - item[slots[a]];
  const keepers = new Map<number, number>();
  let dropped = 0;
  for (let at = 0; at < length; at++) {
    if (!copies.slots.has(slots[at])) continue;
    const rival = keepers.get(fingerprint[slots[at]]) ?? at;
    const [keeper, loser] = compare(at, rival) > 0 ? [at, rival] : [rival, at];
    keepers.set(fingerprint[slots[at]], keeper);
    if (keeper === loser) continue;
    scores[keeper] = Math.max(scores[keeper], scores[loser]);
    flags[keeper] |= flags[loser];
    flags[loser] = SPARE;
    dropped++;
  }
  if (dropped) matches.keep((at) => flags[at] !== SPARE);
}

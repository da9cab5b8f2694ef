import type { Tab } from '@contract/options';
import type { IndexReader } from '../index/index-reader';
import type { Thesaurus } from '../language';
import type { Database } from '../storage/database';
import type { Weights } from './ranking/weights';
import type { CandidateList } from './scoring/candidate-list';
import type { DocWindow } from './scoring/doc-window';
import type { LeafPostings } from './scoring/leaf-postings';
import type { MatchList } from './scoring/match-list';
import type { TermScoreTables } from './scoring/term-scores';
import type { WorkBudget } from './scoring/work-budget';
import type { SiteDirectory } from './site-directory';
import type { VisitCounts } from './visit-counts';

/** The buffers and tables that one thread reuses from request to request. */
export interface ThreadResources {
  window: DocWindow;
  candidates: CandidateList;
  termScores: TermScoreTables;
  /** Holds the matches of the query that is answered. */
  matches: MatchList;
  /** Holds the matches of a query that is only counted, such as a candidate correction. */
  trialMatches: MatchList;
}

/** Everything that the stages of one request work with. It is valid for one read transaction. */
export interface SearchContext {
  tab: Tab;
  reader: IndexReader;
  thesaurus: Thesaurus;
  ledger: Database;
  sites: SiteDirectory;
  visits: VisitCounts;
  /** Pages whose `unavailableAfter` time has passed, but which maintenance has not hidden yet. */
  expiredPageIds: ReadonlySet<number>;
  /** The languages that the visitor reads, best first. */
  readLanguages: readonly string[];
  /** False unless the visitor has turned safe search off. It applies to every stage that matches documents. */
  includesAdult: boolean;
  weights: Weights;
  budget: WorkBudget;
  leafPostings: LeafPostings;
  resources: ThreadResources;
}

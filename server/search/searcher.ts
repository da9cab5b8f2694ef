import type { Tab } from '@contract/options';
import type { Overview } from '@contract/overview';
import type { ResultsPage, Suggestions } from '@contract/results';
import type { SearchRequest } from '@contract/search-request';
import { removeHarmfulSuggestions } from '@contract/sensitive-text/policy';
import { IndexReader } from '../index/index-reader';
import type { ResidentDataLoader } from '../index/resident-data';
import { addSynonyms, type Thesaurus } from '../language';
import { dataVersion } from '../storage/changes';
import type { Database } from '../storage/database';
import { getEarliestExpiry, listExpiredPageIds } from '../storage/pages';
import { mapCollections, type Collection } from '../storage/segments';
import { getThesaurus } from '../storage/thesaurus';
import type { SearchContext, ThreadResources } from './context';
import { getSiteBoost } from './ranking/boosts';
import { DEFAULT_WEIGHTS, type Weights } from './ranking/weights';
import type { SearchResult } from './results';
import { runSearch } from './run-search';
import { CandidateList } from './scoring/candidate-list';
import { createDocWindow } from './scoring/doc-window';
import { LeafPostings } from './scoring/leaf-postings';
import { MatchList } from './scoring/match-list';
import { TermScoreTables } from './scoring/term-scores';
import { WorkBudget } from './scoring/work-budget';
import { SiteDirectory } from './site-directory';
import { StageTimer, type StageListener } from './stage-timer';
import { findCompletions } from './suggest/completions';
import { createOverview } from './suggest/overview';
import { VisitCounts } from './visit-counts';

export interface SearcherOptions {
  weights?: Weights;
  /** The operator's groups of synonyms. */
  synonyms?: string[][];
  /** By default, the thread loads its own copy of each segment's dictionary and doc values. */
  loadResidentData?: ResidentDataLoader;
  /** A replica reads visit counts from the catalogue, not from the ledger. */
  isReplica?: boolean;
  onStage?: StageListener;
  /** See `WorkBudget`. */
  optionalWorkLimit?: number;
}

const TAB_COLLECTIONS: Record<Tab, Collection> = { web: 'pages', news: 'pages', images: 'images', videos: 'videos' };

/** Answers searches on one thread, and never writes. Each request sees all that was committed before it, by any process. */
export class Searcher {
  private readonly weights: Weights;
  private readonly thesaurus: Thesaurus;
  private readonly sites: SiteDirectory;
  private readonly visits: VisitCounts;
  private readonly readers: Record<Collection, IndexReader>;
  private readonly resources: ThreadResources;
  private readonly runInTransaction: <Result>(work: () => Result) => Result;
  private catalogueVersion?: number;
  /** Epoch milliseconds. */
  private earliestExpiry = Infinity;

  constructor(
    private readonly catalogue: Database,
    private readonly ledger: Database,
    private readonly options: SearcherOptions = {},
  ) {
    const { weights = DEFAULT_WEIGHTS, synonyms = [], loadResidentData } = options;
    this.weights = weights;
    this.visits = new VisitCounts(options.isReplica ? catalogue : ledger);
    this.thesaurus = addSynonyms(getThesaurus(), synonyms);
    this.sites = new SiteDirectory((site) => getSiteBoost(site, weights));
    this.readers = mapCollections((collection) => new IndexReader(catalogue, collection, loadResidentData));
    this.resources = {
      window: createDocWindow(),
      candidates: new CandidateList(),
      termScores: new TermScoreTables(weights),
      matches: new MatchList(),
      trialMatches: new MatchList(),
    };
    this.runInTransaction = catalogue.transaction((work: () => unknown) => work()) as typeof this.runInTransaction;
  }

  search(tab: Tab, request: SearchRequest): ResultsPage<SearchResult> {
    const timer = new StageTimer(this.options.onStage);
    return this.withContext(tab, request.read_languages, (context) => {
      timer.endStage('refresh');
      return runSearch({ ...context, includesAdult: request.safe === 'off' }, request, timer);
    });
  }

  suggest(typed: string, readLanguages?: string[], includesAdult = false): Suggestions {
    const completions = this.withContext('web', readLanguages, (context) =>
      findCompletions({ ...context, includesAdult }, typed),
    );
    return { query: typed, suggestions: removeHarmfulSuggestions(completions) };
  }

  getOverview(language: string): Overview {
    return createOverview(this.catalogue, language);
  }

  /** Runs `work` in one read transaction, with one work budget. */
  withContext<Result>(tab: Tab, readLanguages: string[] | undefined, work: (context: SearchContext) => Result): Result {
    const reader = this.readers[TAB_COLLECTIONS[tab]];
    try {
      return this.runInTransaction(() => {
        this.refresh();
        return work(this.createContext(tab, reader, readLanguages));
      });
    } finally {
      reader.clearBlockCaches();
    }
  }

  private createContext(tab: Tab, reader: IndexReader, readLanguages: string[] = []): SearchContext {
    const { thesaurus, ledger, sites, visits, weights, resources } = this;
    const now = Date.now();
    const expiredPageIds = new Set(now >= this.earliestExpiry ? listExpiredPageIds(this.catalogue, now) : []);
    const budget = new WorkBudget(reader.docCount * reader.meanLength, this.options.optionalWorkLimit);
    const leafPostings = new LeafPostings(budget);
    return {
      tab,
      reader,
      thesaurus,
      ledger,
      sites,
      visits,
      expiredPageIds,
      readLanguages,
      includesAdult: false,
      weights,
      budget,
      leafPostings,
      resources,
    };
  }

  private refresh(): void {
    this.visits.refresh();
    const version = dataVersion(this.catalogue);
    if (version === this.catalogueVersion) return;
    this.sites.refresh(this.catalogue);
    for (const reader of Object.values(this.readers)) {
      reader.refresh();
      for (const segment of reader.segments) this.sites.markAdultDocuments(segment);
    }
    this.earliestExpiry = getEarliestExpiry(this.catalogue);
    this.catalogueVersion = version;
  }
}

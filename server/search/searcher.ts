import { MAX_DEPTH } from '@contract/limits';
import type { Tab } from '@contract/options';
import type { ImageResult, NewsResult, ResultsPage, Suggestions, VideoResult, WebResult } from '@contract/results';
import type { SearchRequest } from '@contract/search-request';
import {
  findHelplines,
  isHarmfulRelatedSearch,
  isHarmfulSuggestion,
  isSensitiveText,
} from '@contract/sensitive-text/policy';
import { dataVersion } from '../storage/changes';
import type { Database } from '../storage/database';
import { COLLECTIONS } from '../storage/documents';
import { hasAnyPage } from '../storage/pages';
import { complete } from './completions';
import { Continuations } from './continuations';
import { findMatches, type Finding, type Scope } from './finder';
import { orderResults } from './order';
import { planQuery } from './plan';
import { parseQuery } from './query';
import { imageResultAt, newsResultAt, videoResultAt, webResultAt } from './results';
import { Shelf } from './shelf';
import { SiteDirectory } from './site-directory';
import { writeSnapshot } from './snapshot';
import { betterSpelling } from './spelling';
import { Spotter } from './spotter';
import { VisitCounts } from './visit-counts';

type Result = WebResult | ImageResult | VideoResult | NewsResult;

const RESULT_AT: Record<Tab, (scope: Scope, slot: number, spotter: Spotter) => Result> = {
  web: webResultAt,
  images: imageResultAt,
  videos: videoResultAt,
  news: newsResultAt,
};
const RELATED_SEARCHES = 6;

/** Answers searches on one thread. Each sees the database as of one moment, with all that was committed before it. */
export class Searcher {
  private readonly sites = new SiteDirectory();
  private readonly visits = new VisitCounts();
  private readonly shelves: Record<Tab, Shelf>;
  private readonly inOneRead: <T>(work: () => T) => T;
  private version?: number;

  constructor(
    private readonly catalogue: Database,
    private readonly ledger: Database,
  ) {
    const [pages, images, videos] = COLLECTIONS.map((collection) => new Shelf(catalogue, collection));
    this.shelves = { web: pages, news: pages, images, videos };
    this.inOneRead = catalogue.transaction((work: () => unknown) => {
      this.refresh();
      return work();
    }) as typeof this.inOneRead;
  }

  search(tab: Tab, request: SearchRequest): ResultsPage<Result> {
    const started = performance.now();
    return this.inOneRead(() => {
      const { q, around, per_page } = request;
      const scope = this.scopeOf(tab);
      const { finding, spelling } = findOrCorrect(scope, request);
      const total = finding.matches.length;
      const spotter = new Spotter(finding.plan, scope.shelf);
      const rankDocIds = (start: number, end: number): number[] =>
        orderResults(scope, finding, spotter, request.sort_by, start, Math.min(end, MAX_DEPTH));
      const aroundIndex = around
        ? rankDocIds(0, MAX_DEPTH).findIndex((docId) => scope.shelf.columns.item[docId] === around)
        : -1;
      const page = aroundIndex === -1 ? request.page : Math.floor(aroundIndex / per_page) + 1;
      const slots = rankDocIds((page - 1) * per_page, page * per_page);
      const results = slots.map((slot) => RESULT_AT[tab](scope, slot, spotter));
      const allSpellings = `${q} ${spelling ?? ''}`;
      return {
        query: q,
        total,
        total_is_lower_bound: !finding.exhaustive,
        page,
        per_page,
        total_pages: Math.ceil(Math.min(total, MAX_DEPTH) / per_page),
        snapshot: writeSnapshot(finding.plan.snapshot),
        index_empty: total === 0 && !hasAnyPage(this.catalogue),
        did_you_mean: finding.query.text === q ? spelling : undefined,
        corrected_query: finding.query.text === q ? undefined : spelling,
        helplines: findHelplines(allSpellings),
        is_sensitive: isSensitiveText(allSpellings),
        related:
          tab === 'web' && page === 1
            ? relatedSearches(results as WebResult[], spotter).filter(
                (text) => !isHarmfulRelatedSearch(text, allSpellings),
              )
            : undefined,
        results,
        took_ms: Math.ceil(performance.now() - started),
      };
    });
  }

  suggest(typed: string): Suggestions {
    return this.inOneRead(() => ({
      query: typed,
      suggestions: complete(this.scopeOf('web'), typed).filter((text) => !isHarmfulSuggestion(text)),
    }));
  }

  private scopeOf(tab: Tab): Scope {
    return { tab, shelf: this.shelves[tab], sites: this.sites, visits: this.visits, ledger: this.ledger };
  }

  private refresh(): void {
    this.visits.refresh(this.ledger);
    const version = dataVersion(this.catalogue);
    if (version === this.version) return;
    this.sites.refresh(this.catalogue);
    new Set(Object.values(this.shelves)).forEach((shelf) => shelf.refresh());
    this.version = version;
  }
}

/** A query that finds nothing, whatever its filters, gives way to a better spelling. */
function findOrCorrect(scope: Scope, request: SearchRequest): { finding: Finding; spelling?: string } {
  const find = (text: string): Finding => {
    const query = parseQuery(text);
    return findMatches(scope, query, planQuery(query, scope.shelf, request.snapshot), request);
  };
  const asTyped = find(request.q);
  const { spelling, tried } = betterSpelling(scope, asTyped, request);
  if (spelling && !asTyped.unfiltered.any && !request.exact) return { finding: find(spelling), spelling };
  return { finding: tried ? findMatches(scope, asTyped.query, asTyped.plan, request) : asTyped, spelling };
}

function relatedSearches(results: WebResult[], spotter: Spotter): string[] {
  const continuations = new Continuations(spotter);
  for (const { site_data_title, title_marks } of results) {
    if (title_marks.length) continuations.read(site_data_title, { bare: 0, longer: 1 });
  }
  return continuations.best(RELATED_SEARCHES, { leastVotes: 0.35 });
}

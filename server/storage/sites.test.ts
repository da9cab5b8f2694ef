import Sqlite from 'better-sqlite3';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { crawling } from '../../test/support/crawling';
import { listDueSites } from './crawl-leases';
import { countSitesByState, getCrawlStatus, requestCrawl, stopCrawl } from './crawls';
import { findRuleForUrl, listRuleSites } from './domain-rules';
import { countUnlistedHosts, listLinkedUrlsUnder, listUnlistedHosts } from './linked-hosts';
import { hasAnyPage, hasDeletedSites } from './pages';
import { countMatchingSites, searchSites } from './site-search';
import { ensureSite, listSites, listSitesWithPages, markSiteDeleted, siteTotals } from './sites';

const { db } = crawling();
/** A partial index holds only the rows that its query returns, so reading one is not a full scan. */
const FULL_SCAN = /^SCAN (?:sites|crawls|linked_hosts|domain_rules)\b(?!.* INDEX (?:sites_with_pages|sites_deleted))/;

test.each([
  ['a scheduler tick', (traced) => [listDueSites(traced, 256), hasDeletedSites(traced)]],
  ['the statistics', (traced) => [siteTotals(traced), countSitesByState(traced), hasAnyPage(traced)]],
  ['the public list of sites', (traced) => listSitesWithPages(traced, 20, 0)],
  ['a search of the sites', (traced) => [searchSites(traced, 'rail', 20, 0), countMatchingSites(traced, 'r')]],
  ['the list of linked hosts', (traced) => [listUnlistedHosts(traced, 20, 0), countUnlistedHosts(traced)]],
  [
    'a domain rule',
    (traced) => [
      findRuleForUrl(traced, 'https://a.example/'),
      listRuleSites(traced, 1, 0),
      listLinkedUrlsUnder(traced, 'example'),
    ],
  ],
])('the query plans of %s have no full scan', (_, runQueries) => {
  const statements = [];
  const traced = new Sqlite(db.name, { verbose: (statement) => statements.push(statement) });
  runQueries(traced);
  traced.close();
  const steps = statements.flatMap((statement) => db.prepare(`EXPLAIN QUERY PLAN ${statement}`).all());
  expect(steps.length).toBeGreaterThan(0);
  expect(steps.filter(({ detail }) => FULL_SCAN.test(detail))).toEqual([]);
});

test('after any edits, the counters equal a count of the sites', () => {
  const setPages = (pages) => (_, id) => db.prepare('UPDATE sites SET pages = ? WHERE id = ?').run(pages, id);
  const edit = fc.constantFrom(requestCrawl, stopCrawl, markSiteDeleted, setPages(0), setPages(3));
  const property = fc.property(fc.nat(5), fc.array(edit, { maxLength: 4 }), (siteNumber, edits) => {
    const { id } = ensureSite(db, `https://site-${siteNumber}.example/`);
    for (const applyEdit of edits) applyEdit(db, id);
    const sites = listSites(db);
    const expectedStates = {};
    for (const { state } of sites.map((site) => getCrawlStatus(db, site.id)))
      expectedStates[state] = (expectedStates[state] ?? 0) + 1;
    expect(countSitesByState(db)).toEqual(expectedStates);
    expect(siteTotals(db)).toMatchObject({
      sites: sites.length,
      sitesWithPages: sites.filter(({ pages }) => pages).length,
      pages: sites.reduce((sum, { pages }) => sum + pages, 0),
    });
  });
  fc.assert(property, { seed: 1, numRuns: 150 });
});

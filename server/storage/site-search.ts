import { listParentDomains } from '../records/domain-pattern';
import { sql, type Database } from './database';
import { selectSites, type Site } from './sites';

const TRIGRAM_LENGTH = 3;

/** SQL that selects the IDs of the matching sites in order, and its parameter. */
function buildQuery(text: string): [string, { text: string }] {
  if ([...text].length >= TRIGRAM_LENGTH) {
    return ['SELECT rowid FROM site_search(:text) ORDER BY rowid', { text: `"${text.replaceAll('"', '""')}"` }];
  }
  // The trigram index cannot match shorter text, so that is a prefix of the host.
  return [
    `SELECT id FROM sites INDEXED BY sites_by_host WHERE NOT deleted AND host >= :text AND host < :text || '~' ORDER BY id`,
    { text: text.toLowerCase() },
  ];
}

/** The sites whose host or title contains `text`, ignoring case. */
export function searchSites(db: Database, text: string, limit = -1, offset = 0): Site[] {
  const [query, parameters] = buildQuery(text);
  return selectSites(db, `id IN (${query} LIMIT ? OFFSET ?) ORDER BY id`, limit, offset, parameters);
}

export function countMatchingSites(db: Database, text: string): number {
  const [query, parameters] = buildQuery(text);
  return sql<number>(db, `SELECT count(*) FROM (${query})`).pluck().get(parameters)!;
}

export const listSitesUnder = (db: Database, domain: string): Site[] =>
  searchSites(db, domain.includes('.') ? domain : `.${domain}`).filter(({ url }) =>
    listParentDomains(new URL(url).hostname).includes(domain),
  );

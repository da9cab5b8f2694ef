import { listProbeEntries } from '../../storage/frontier-pages';
import { fetchAsVisitor, fetchEntry, hasNoindex, type FetchResult } from '../fetching/fetch-entry';
import type { CrawlSession } from '../session';

const isIndexable = (result: FetchResult): boolean => result.kind !== 'failure' && !hasNoindex(result);

/** Whether a probe URL still returns indexable content. A site without stored pages is probed at its start URL. */
export async function isSiteUp(session: CrawlSession): Promise<boolean> {
  const probes = listProbeEntries(session.db, session.site.id);
  if (!probes.length) return (await fetchAsVisitor(session, session.site.url)).kind !== 'failure';
  for (const probe of probes) {
    if (isIndexable(await fetchEntry(session, probe))) return true;
  }
  return false;
}

import { setImmediate } from 'node:timers/promises';
import type { Database } from '../../storage/database';
import { listRatedSites, saveSiteRatings, type RatedSite } from '../../storage/site-ratings';
import { computeAuthorities } from './host-authority';

/** With this many adult pages, and this share of them, a site's other pages count as adult too. */
const MIN_ADULT_PAGE_COUNT = 20;
const MIN_ADULT_PAGE_SHARE = 2 / 3;
const SITES_PER_TRANSACTION = 2000;

const isAdultSite = ({ adultPageCount, pageCount }: RatedSite): boolean =>
  adultPageCount >= Math.max(MIN_ADULT_PAGE_COUNT, MIN_ADULT_PAGE_SHARE * pageCount);

/**
 * Computes the authority and the adult flag of every site, and stores those that changed. It reads all sites and the
 * links between them, in steps between which the event loop runs, and takes the write lock only to store.
 */
export async function updateSiteRatings(db: Database, signal?: AbortSignal): Promise<void> {
  const sites = listRatedSites(db);
  const authorities = await computeAuthorities(db, sites, signal);
  if (!authorities) return;
  const changedRatings = sites
    .map((site, index) => ({ id: site.id, authority: authorities[index], isAdult: Number(isAdultSite(site)) }))
    .filter(
      ({ authority, isAdult }, index) => authority !== sites[index].authority || isAdult !== sites[index].isAdult,
    );
  for (let start = 0; start < changedRatings.length; start += SITES_PER_TRANSACTION) {
    saveSiteRatings(db, changedRatings.slice(start, start + SITES_PER_TRANSACTION));
    await setImmediate();
  }
}

import { getOwnerDomain } from '../../records/registered-domain';
import { countUnprobedImages } from '../../storage/crawled-images';
import { getCrawlStatus, type CrawlStatus } from '../../storage/crawls';
import type { Database } from '../../storage/database';
import { countPendingJobs } from '../../storage/document-jobs';
import { countUrlsByOutcome, groupErrors, type ErrorGroup, type OutcomeCounts } from '../../storage/frontier-reports';
import { listUnlistedHostsOfSite } from '../../storage/linked-hosts';
import { siteById, type Site } from '../../storage/sites';

export interface SiteReport extends CrawlStatus {
  site: Site;
  outcomes: OutcomeCounts;
  errors: ErrorGroup[];
  unprobedImages: number;
  unreadDocuments: number;
  /** The hosts of the site's domain that its pages link to and that are not sites, the most linked first. */
  subdomains: string[];
}

/** Undefined if the site has been deleted. */
export function createSiteReport(db: Database, siteId: number): SiteReport | undefined {
  const site = siteById(db, siteId);
  if (!site) return undefined;
  const domain = getOwnerDomain(site.host);
  return {
    ...getCrawlStatus(db, siteId),
    site,
    outcomes: countUrlsByOutcome(db, siteId),
    errors: groupErrors(db, siteId),
    unprobedImages: countUnprobedImages(db, siteId),
    unreadDocuments: countPendingJobs(db, [siteId]),
    subdomains: listUnlistedHostsOfSite(db, siteId).filter((host) => getOwnerDomain(host) === domain),
  };
}

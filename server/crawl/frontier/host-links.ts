import { siteHost } from '../../records/address';
import type { LinkRecord } from '../../records/page-record';
import type { Database } from '../../storage/database';
import { saveHostLink } from '../../storage/linked-hosts';
import { startLinkedHost } from '../domain-rules';
import type { SiteScope } from '../scope';

/** Enough for a directory of all government sites. */
const MAX_HOSTS_PER_SESSION = 20_000;

interface HostLink {
  url: string;
  pageCount: number;
}

/** Counts a session's links to other hosts. They feed the domain rules and the operators' list of unlisted hosts. */
export class HostLinkCounter {
  private readonly linksByHost = new Map<string, HostLink>();

  constructor(
    private readonly db: Database,
    private readonly scope: SiteScope,
  ) {}

  /** Counts one page's links. Returns a linked URL for each host that no earlier page of the session linked to. */
  countLinks(links: LinkRecord[]): string[] {
    const linksOfPage = new Set<HostLink>();
    for (const { url } of links) {
      if (this.scope.isOnSite(url)) continue;
      const host = siteHost(url);
      if (!this.linksByHost.has(host) && this.linksByHost.size < MAX_HOSTS_PER_SESSION) {
        this.linksByHost.set(host, { url, pageCount: 0 });
      }
      const link = this.linksByHost.get(host);
      if (link) linksOfPage.add(link);
    }
    for (const link of linksOfPage) link.pageCount++;
    return [...linksOfPage].filter(({ pageCount }) => pageCount === 1).map(({ url }) => url);
  }

  /** Must run inside a commit. */
  saveNewHosts(urls: string[]): void {
    for (const url of urls) {
      saveHostLink(this.db, this.scope.site.id, url, 1);
      startLinkedHost(this.db, url);
    }
  }

  /** Must run inside a commit. */
  savePageCounts(): void {
    for (const { url, pageCount } of this.linksByHost.values()) {
      if (pageCount > 1) saveHostLink(this.db, this.scope.site.id, url, pageCount);
    }
  }
}

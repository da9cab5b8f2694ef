import type { SiteResponse } from '@contract/sites';

export type CrawlOrder = 'start' | 'stop';

export const isUnderWay = ({ crawl }: SiteResponse): boolean =>
  crawl?.state === 'queued' || crawl?.state === 'crawling';

/** Stop also ends the return visits of a site that is not being crawled just now. */
export const canOrder = (order: CrawlOrder, site: SiteResponse): boolean =>
  order === 'start' ? !isUnderWay(site) : isUnderWay(site) || Boolean(site.crawl?.next_at);

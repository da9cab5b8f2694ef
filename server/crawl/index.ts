export type { LiveCheck } from './check-url';
export { crawlNow, type CrawlReport, type CrawlRequest } from './scheduling/crawl-now';
export type { CrawlProgress } from './scheduling/requested-sites';
export { Scheduler } from './scheduling/scheduler';
export type { SiteReport } from './scheduling/site-report';

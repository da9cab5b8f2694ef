export { crawlNow, type SiteReport } from './scheduling/crawl-now';
export { runScheduler } from './scheduling/scheduler';

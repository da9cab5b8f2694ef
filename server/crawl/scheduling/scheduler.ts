import { setTimeout as sleep } from 'node:timers/promises';
import { listDueSites } from '../../storage/crawl-leases';
import { getCrawlStatus } from '../../storage/crawls';
import { Crawler, POLL_MS, SITES_PER_TICK, type CrawlerOptions } from './crawler';

const DELAY_AFTER_ERROR_MS = 5000;

/** Runs crawl cycles and refresh jobs as they become due, until `signal` fires. */
export async function runScheduler({ signal, ...options }: CrawlerOptions & { signal: AbortSignal }): Promise<void> {
  const { db, log } = options;
  const wait = (ms: number): Promise<void> => sleep(ms, undefined, { signal }).catch(() => undefined);
  const crawler = new Crawler(options, ({ site }) => {
    const { state, fetched, stored, failed, problem } = getCrawlStatus(db, site.id);
    log.info({ site: site.host, state, fetched, stored, failed, problem }, 'crawl ended');
  });
  while (!signal.aborted) {
    try {
      if (!(await crawler.runTick(listDueSites(db, SITES_PER_TICK)))) await wait(POLL_MS);
    } catch (error) {
      log.error({ err: error }, 'the crawler could not write');
      await wait(DELAY_AFTER_ERROR_MS);
    }
  }
  await crawler.close();
}

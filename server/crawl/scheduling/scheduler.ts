import { sleepUnlessAborted } from '../../abort';
import { listDueSites } from '../../storage/crawl-leases';
import { getCrawlStatus } from '../../storage/crawls';
import type { Site } from '../../storage/sites';
import { checkUrl, type LiveCheck } from '../check-url';
import { JobRunner } from '../jobs/job-runner';
import { Crawler, POLL_MS, SITES_PER_TICK, type CrawlerOptions } from './crawler';

const DELAY_AFTER_ERROR_MS = 5000;

/** The server's crawler. */
export class Scheduler {
  private readonly crawler: Crawler;

  constructor(private readonly options: CrawlerOptions) {
    this.crawler = new Crawler(options, (site) => {
      const { state, fetched, stored, failed, problem } = getCrawlStatus(options.db, site.id);
      options.log.info({ site: site.host, state, fetched, stored, failed, problem }, 'crawl ended');
    });
  }

  /** Runs crawl cycles and refresh jobs as they become due, until `signal` fires. */
  async runUntil(signal: AbortSignal): Promise<void> {
    const { db, log } = this.options;
    const jobRunner = new JobRunner(this.options);
    while (!signal.aborted) {
      try {
        if (!(await this.crawler.runTick(listDueSites(db, SITES_PER_TICK)))) await sleepUnlessAborted(POLL_MS, signal);
      } catch (error) {
        log.error({ err: error }, 'the crawler could not write');
        await sleepUnlessAborted(DELAY_AFTER_ERROR_MS, signal);
      }
    }
    await Promise.all([this.crawler.close(), jobRunner.close()]);
  }

  checkUrl(site: Site, url: string): Promise<LiveCheck> {
    return checkUrl(this.crawler.context, site, url);
  }
}

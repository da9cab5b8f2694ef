import { ImageError } from './image-error';
import { MAX_JOBS_PER_SITE, MAX_QUEUED_JOBS, MAX_RUNNING_JOBS, SHARED_RUNNING_JOBS } from './limits';

interface SiteJobs {
  runningCount: number;
  /** Each callback starts one job. */
  queued: (() => void)[];
}

/** Schedules jobs fairly by host, so that stalled sites exhaust neither the queue nor the running slots of others. */
export class SiteQueue {
  private readonly sites = new Map<string, SiteJobs>();
  private runningCount = 0;
  private queuedCount = 0;

  /** Rejects with `busy` if the queue is full for `host`. An `urgent` job precedes the host's queued jobs. */
  async runJob<Result>(host: string, job: () => Promise<Result>, { urgent = false } = {}): Promise<Result> {
    const site = this.sites.get(host) ?? { runningCount: 0, queued: [] };
    const equalShare = MAX_QUEUED_JOBS / this.sites.size;
    if (this.queuedCount >= MAX_QUEUED_JOBS && site.queued.length >= equalShare) throw new ImageError('busy');
    this.sites.set(host, site);

    await new Promise<void>((start) => {
      if (urgent) site.queued.unshift(start);
      else site.queued.push(start);
      this.queuedCount++;
      this.startJobs();
    });
    try {
      return await job();
    } finally {
      this.runningCount--;
      site.runningCount--;
      // Reinserting moves the site to the end of the map, which makes `startJobs` round-robin.
      this.sites.delete(host);
      if (site.runningCount > 0 || site.queued.length > 0) this.sites.set(host, site);
      this.startJobs();
    }
  }

  private startJobs(): void {
    for (const site of this.sites.values()) {
      while (site.queued.length > 0 && this.hasFreeSlot(site)) {
        this.queuedCount--;
        this.runningCount++;
        site.runningCount++;
        site.queued.shift()!();
      }
    }
  }

  private hasFreeSlot(site: SiteJobs): boolean {
    if (site.runningCount === 0) return this.runningCount < MAX_RUNNING_JOBS;
    return site.runningCount < MAX_JOBS_PER_SITE && this.runningCount < SHARED_RUNNING_JOBS;
  }
}

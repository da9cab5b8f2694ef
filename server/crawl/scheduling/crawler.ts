import { sleepUnlessAborted } from '../../abort';
import type { PageWriter } from '../../indexing/page-writer';
import type { Logger } from '../../log';
import { Outbound } from '../../outbound';
import type { Settings } from '../../settings';
import { findLeasedSite, releaseLease, renewLease, type CrawlJob, type DueSite } from '../../storage/crawl-leases';
import type { Database } from '../../storage/database';
import { haveSameCrawlRules, siteById, type Site } from '../../storage/sites';
import { CommitBatcher } from '../commit-batcher';
import type { CrawlContext } from '../context';
import { Politeness } from '../fetching/politeness';
import { MAX_CONCURRENT_SITES, TIME_SLICE_MS } from '../limits';
import { ReaderPool } from '../parsing/reader-pool';
import { BrowserPool } from '../rendering/browser-pool';
import { CrawlSession } from '../session';
import { IpAdmission } from './ip-admission';
import { createLeaseOwner, isAvailableTo, isDeferred, LEASE_MS, tryAcquireLease } from './leases';
import { runSiteJob } from './site-job';

export const POLL_MS = 250;
/** Enough due sites for one tick to reach `MAX_CONCURRENT_SITES`, and to know how many running sites should yield. */
export const SITES_PER_TICK = 2 * MAX_CONCURRENT_SITES;

export interface CrawlerOptions {
  db: Database;
  writer: PageWriter;
  settings: Settings;
  log: Logger;
}

interface RunningJob {
  session: CrawlSession;
  job: CrawlJob;
  finished: Promise<void>;
}

const hasUsedTimeSlice = ({ startedAt }: CrawlSession): boolean => Date.now() - startedAt > TIME_SLICE_MS;

/** Runs the jobs of due sites. All state that must survive a restart is in the database. */
export class Crawler {
  readonly context: CrawlContext;
  private readonly admission: IpAdmission;
  private readonly running = new Map<number, RunningJob>();
  private readonly errors: unknown[] = [];
  private leasesRenewedAt = 0;
  private wakeUp = new AbortController();

  constructor(
    { db, writer, settings, log }: CrawlerOptions,
    private readonly onCycleEnd: (site: Site) => void,
  ) {
    this.admission = new IpAdmission(settings.crawlDelayMs);
    const outbound = new Outbound(settings.privateHosts);
    this.context = {
      db,
      writer,
      log,
      leaseOwner: createLeaseOwner(),
      commits: new CommitBatcher(writer, () => this.running.size),
      outbound,
      politeness: new Politeness(settings.crawlDelayMs, (url) => outbound.resolveAddress(url)),
      readers: new ReaderPool(),
      browsers: new BrowserPool(log),
    };
  }

  /** Leases a site if it is due and available. Must run inside a transaction. */
  acquireLease(siteId: number): DueSite | undefined {
    return tryAcquireLease(this.context.db, siteId, this.context.leaseOwner);
  }

  /**
   * One scheduler tick: starts the available `dueSites`, ends obsolete jobs, then waits for `POLL_MS` or the end of
   * a job. Returns false, without waiting, if nothing is due or running. Throws if a write has failed.
   */
  async runTick(dueSites: DueSite[]): Promise<boolean> {
    const { writer, leaseOwner } = this.context;
    if (this.errors.length) throw this.errors.splice(0)[0];
    const available = dueSites.filter(
      (site) => !this.running.has(site.siteId) && !isDeferred(site) && isAvailableTo(leaseOwner, site),
    );
    const starting = available.splice(0, MAX_CONCURRENT_SITES - this.running.size);
    this.abortObsoleteJobs(available.length);
    this.renewLeases();
    if (starting.length) {
      const leased = writer.write(() => starting.flatMap(({ siteId }) => this.acquireLease(siteId) ?? []));
      leased.forEach((site) => this.startJob(site));
    }
    this.wakeUp = new AbortController();
    if (!dueSites.length && !this.running.size) return false;
    await sleepUnlessAborted(POLL_MS, this.wakeUp.signal);
    return true;
  }

  /** Aborts all jobs and releases their leases. */
  async close(): Promise<void> {
    this.running.forEach(({ session }) => session.abort());
    await Promise.all([...this.running.values()].map(({ finished }) => finished));
    await Promise.all([this.context.outbound.close(), this.context.readers.close(), this.context.browsers.close()]);
  }

  private abortObsoleteJobs(waitingSiteCount: number): void {
    for (const running of this.running.values()) {
      const { session } = running;
      const mustYield =
        hasUsedTimeSlice(session) && (this.admission.isContended(session.site.id) || waitingSiteCount-- > 0);
      if (mustYield || this.isObsolete(running)) session.abort();
    }
  }

  /** Whether the lease is lost, the site's settings have changed, or new work is requested during a refresh. */
  private isObsolete({ session: { site, startedAt }, job }: RunningJob): boolean {
    const { db, leaseOwner } = this.context;
    const leased = findLeasedSite(db, site.id, leaseOwner);
    if (leased?.url !== site.url) return true;
    if (job === 'refresh' && (leased.state === 'queued' || (leased.refreshAt ?? 0) > startedAt)) return true;
    return !haveSameCrawlRules(site, siteById(db, site.id) ?? site);
  }

  private renewLeases(): void {
    const { db, writer, leaseOwner } = this.context;
    if (!this.running.size || Date.now() - this.leasesRenewedAt < LEASE_MS / 4) return;
    writer.write(() => this.running.forEach((_, siteId) => renewLease(db, siteId, leaseOwner, Date.now() + LEASE_MS)));
    this.leasesRenewedAt = Date.now();
  }

  private startJob({ siteId, job }: DueSite): void {
    const site = siteById(this.context.db, siteId);
    if (!site || this.running.has(siteId)) return;
    const session = new CrawlSession(this.context, site);
    const finished = this.runLeasedJob(session, job)
      .then(() => (job === 'cycle' ? this.onCycleEnd(session.site) : undefined))
      .catch((error: unknown) => void (error === session.signal.reason || this.errors.push(error)))
      .finally(() => {
        this.running.delete(siteId);
        this.wakeUp.abort();
      });
    this.running.set(siteId, { session, job, finished });
  }

  /** Runs the job unless the site's IP address is at its limit, and then releases the lease. */
  private async runLeasedJob(session: CrawlSession, job: CrawlJob): Promise<void> {
    const { db, commits, leaseOwner, politeness } = this.context;
    const { id, url } = session.site;
    const ip = await politeness.findSharedIp(url);
    let deferredUntil = ip ? this.admission.admitSite(id, ip) : undefined;
    try {
      if (!deferredUntil) await runSiteJob(session, job);
    } finally {
      deferredUntil ??= this.admission.releaseSite(id, session.signal.aborted && hasUsedTimeSlice(session));
      await commits.commit(() => releaseLease(db, id, leaseOwner, deferredUntil));
    }
  }
}

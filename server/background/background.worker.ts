import { workerData } from 'piscina';
import { sleepUnlessAborted } from '../abort';
import { Scheduler, type LiveCheck } from '../crawl';
import { explainFailure } from '../explain-failure';
import { PageWriter } from '../indexing/page-writer';
import { updateSiteRatings } from '../indexing/quality/site-ratings';
import { createLog } from '../log';
import type { Settings } from '../settings';
import { openCatalogue, openLedger } from '../storage/database';
import { isReplicated, publishReplicatedState } from '../storage/replicated-state';
import type { Site } from '../storage/sites';
import type { EditOutcome, EditRequest } from './background';
import { CatalogueEdits } from './edits';

const MAINTENANCE_DELAY_MS = { busy: 10, idle: 1000, failed: 30_000 };
const MIN_RATING_INTERVAL_MS = 5 * 60_000;
/** In a large index the interval grows, so that rating sites takes at most this share of the time. */
const MAX_RATING_TIME_SHARE = 0.01;
const PUBLISH_INTERVAL_MS = 2000;

const settings = workerData as Settings;
const log = createLog();
const db = openCatalogue(settings.dataDir);
const writer = new PageWriter(db, { preloadDelayMs: 1000 });
const edits = new CatalogueEdits(db, writer);
const scheduler = new Scheduler({ db, writer, settings, log });
const stopping = new AbortController();
const { signal } = stopping;

export async function work(): Promise<void> {
  await Promise.all([scheduler.runUntil(signal), runMaintenanceLoop(), publishForReplicas(), rateSitesPeriodically()]);
}

export const checkUrl = ({ site, url }: { site: Site; url: string }): Promise<LiveCheck> =>
  scheduler.checkUrl(site, url);

export function stop(): void {
  stopping.abort();
}

export function edit({ name, args }: EditRequest): EditOutcome {
  const change = edits[name].bind(edits) as (...args: unknown[]) => unknown;
  try {
    return { value: writer.write(() => change(...args)) };
  } catch (error) {
    // An error loses its class and code between threads, so it is explained on this side.
    const explanation = explainFailure(error);
    if (explanation) return { explanation };
    throw new Error(String(error));
  }
}

async function runMaintenanceLoop(): Promise<void> {
  while (!signal.aborted) await sleepUnlessAborted(MAINTENANCE_DELAY_MS[await runMaintenanceStep()], signal);
}

async function rateSitesPeriodically(): Promise<void> {
  let intervalMs = MIN_RATING_INTERVAL_MS;
  while (await sleepUnlessAborted(intervalMs, signal)) {
    const startTime = performance.now();
    try {
      await updateSiteRatings(db, signal);
    } catch (error) {
      log.error({ err: error }, explainFailure(error) ?? 'rating sites failed');
    }
    intervalMs = Math.max(MIN_RATING_INTERVAL_MS, (performance.now() - startTime) / MAX_RATING_TIME_SHARE);
  }
}

async function runMaintenanceStep(): Promise<keyof typeof MAINTENANCE_DELAY_MS> {
  try {
    // SQLite's own checkpoint follows a commit at once, when on a busy server some search always holds it back.
    db.pragma('wal_checkpoint');
    await writer.reindexBacklog({
      signal,
      onProgress: (done, total) => log.info({ done, total }, 'indexing stored pages'),
    });
    return writer.runMaintenanceStep() ? 'busy' : 'idle';
  } catch (error) {
    log.error({ err: error }, explainFailure(error) ?? 'housekeeping failed');
    return 'failed';
  }
}

async function publishForReplicas(): Promise<void> {
  const ledger = openLedger(settings.dataDir);
  while (!signal.aborted) {
    try {
      if (isReplicated(db)) publishReplicatedState(db, ledger);
    } catch (error) {
      log.error({ err: error }, 'could not publish the heartbeat and visit counts for replicas');
    }
    await sleepUnlessAborted(PUBLISH_INTERVAL_MS, signal);
  }
  ledger.close();
}

import type { Database } from '../../storage/database';
import {
  COLLECTIONS,
  findGarbageSegment,
  listSegments,
  markSegmentObsolete,
  purgeSegment,
  type Collection,
  type SegmentInfo,
} from '../../storage/segments';
import { MAX_PURGED_BLOCKS, MergeJob } from './merge-job';
import type { MergePolicy } from './merge-policy';

/** A merge that has saved no step for this long is taken to have been killed. */
const LEASE_TIMEOUT_MS = 180_000;

/** Runs the merges of one writer, a step at a time. Leases keep the merges of several processes apart. */
export class MergeScheduler {
  /** The newest job runs first, so that small segments are merged while a large merge is under way. */
  private readonly jobs: MergeJob[] = [];

  constructor(
    private readonly db: Database,
    private readonly preloadDelayMs: number,
  ) {}

  /** Returns false if there was nothing to do. */
  runStep(policy: MergePolicy): boolean {
    // The first look needs no lock, and nearly always finds nothing.
    if (this.findSources(policy)) this.startJob(policy);
    // A job that throws is dropped, and its lease expires.
    const job = this.jobs.pop();
    if (job?.runStep()) this.jobs.push(job);
    return job !== undefined || this.purgeGarbage();
  }

  /** Runs steps until nothing is left to do or `durationMs` has passed. */
  runSteps(policy: MergePolicy, durationMs: number): void {
    const deadline = performance.now() + durationMs;
    let hasMoreWork = true;
    while (hasMoreWork) hasMoreWork = this.runStep(policy) && performance.now() < deadline;
  }

  private startJob(policy: MergePolicy): void {
    const createJob = this.db.transaction(() => {
      const sources = this.findSources(policy);
      return sources && new MergeJob(this.db, sources, this.preloadDelayMs);
    });
    const job = createJob.immediate();
    if (job) this.jobs.push(job);
  }

  private findSources(policy: MergePolicy): SegmentInfo[] | undefined {
    for (const run of COLLECTIONS.flatMap((collection) => this.listUnleasedRuns(collection))) {
      const sources = policy(run);
      if (sources) return sources;
    }
    return undefined;
  }

  /** Splits the live segments into runs of adjacent ones that no merge has leased. */
  private listUnleasedRuns(collection: Collection): SegmentInfo[][] {
    const leases = listSegments(this.db, collection, 'merging');
    const runs: SegmentInfo[][] = [[]];
    for (const segment of listSegments(this.db, collection)) {
      const { firstSerial } = segment;
      const isLeased = leases.some((lease) => lease.firstSerial <= firstSerial && firstSerial <= lease.lastSerial);
      if (isLeased) runs.push([]);
      else runs.at(-1)!.push(segment);
    }
    return runs;
  }

  private purgeGarbage(): boolean {
    const { db } = this;
    const findGarbage = (): number | undefined => findGarbageSegment(db, Date.now() - LEASE_TIMEOUT_MS);
    if (findGarbage() === undefined) return false;
    db.transaction(() => {
      const segmentId = findGarbage();
      if (segmentId === undefined) return;
      markSegmentObsolete(db, segmentId);
      purgeSegment(db, segmentId, MAX_PURGED_BLOCKS);
    }).immediate();
    return true;
  }
}

import { loadResidentData } from '../../index/resident-data';
import { mergeSegments } from '../../index/segment-merger';
import { SegmentReader } from '../../index/segment-reader';
import type { Database } from '../../storage/database';
import { deleteChanges, getChangeRevision } from '../../storage/documents';
import { markChangeForReplicas } from '../../storage/replicated-state';
import {
  insertBlocks,
  insertSegment,
  isMerging,
  markSegmentObsolete,
  publishSegment,
  purgeSegment,
  renewMergeLease,
  type Block,
  type SegmentInfo,
} from '../../storage/segments';

/** About 30 MB. */
export const MAX_PURGED_BLOCKS = 4000;
const MIN_PRELOADED_DOCS = 2000;

/**
 * Merges adjacent segments in steps. A step reads and encodes without the write lock, and takes the lock only to insert
 * its blocks. Searches see nothing of the new segment until the last step swaps it for its sources.
 */
export class MergeJob {
  private readonly segmentId: number;
  private merger?: ReturnType<typeof mergeSegments>;
  /** The merge applies the document changes up to this revision. Later ones stay in the log. */
  private appliedRevision = 0;
  /** These two are set once all blocks are encoded. */
  private docCount = 0;
  private publishTime = Infinity;

  /**
   * Takes a lease on `sources`. Call it in the write transaction that listed them. A large segment goes live only
   * `preloadDelayMs` after it is complete, so that no search has to wait while a server loads it.
   */
  constructor(
    private readonly db: Database,
    private readonly sources: SegmentInfo[],
    private readonly preloadDelayMs: number,
  ) {
    this.segmentId = insertSegment(db, sources[0].collection, sources[0].firstSerial, sources.at(-1)!.lastSerial);
  }

  /** Returns true if the job has more steps. A job whose lease has expired ends without a result. */
  runStep(): boolean {
    const { db, segmentId } = this;
    const isLeaseValid = (): boolean => isMerging(db, segmentId);
    const blocks = db.transaction(() => (isLeaseValid() ? this.mergeNextBlocks() : undefined))();
    if (!blocks) return false;
    const isFinal = Date.now() >= this.publishTime;
    if (!blocks.length && !isFinal) return true;
    const saveStep = db.transaction(() => {
      markChangeForReplicas(db);
      if (!isLeaseValid()) return false;
      insertBlocks(db, segmentId, blocks);
      if (isFinal) this.replaceSources();
      else renewMergeLease(db, segmentId, this.docCount);
      return !isFinal;
    });
    return saveStep.immediate();
  }

  private mergeNextBlocks(): Block[] {
    if (this.publishTime < Infinity) return [];
    const step = (this.merger ??= this.openMerger()).next();
    if (!step.done) return step.value;
    this.docCount = step.value.docCount;
    this.publishTime = Date.now() + (this.docCount >= MIN_PRELOADED_DOCS ? this.preloadDelayMs : 0);
    return step.value.blocks;
  }

  private openMerger(): ReturnType<typeof mergeSegments> {
    const { db } = this;
    this.appliedRevision = getChangeRevision(db);
    return mergeSegments(this.sources.map((source) => new SegmentReader(db, source, loadResidentData(db, source))));
  }

  private replaceSources(): void {
    const { db, segmentId, docCount } = this;
    let purgeLimit = MAX_PURGED_BLOCKS;
    for (const source of this.sources) {
      deleteChanges(db, source, this.appliedRevision);
      markSegmentObsolete(db, source.id);
      purgeLimit -= purgeSegment(db, source.id, purgeLimit);
    }
    if (docCount) publishSegment(db, segmentId, docCount);
    else purgeSegment(db, segmentId, MAX_PURGED_BLOCKS);
  }
}

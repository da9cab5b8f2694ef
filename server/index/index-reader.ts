import type { Database } from '../storage/database';
import { getChangeRevision, listChangesSince } from '../storage/documents';
import { readIndexState } from '../storage/index-state';
import { listSegments, type Collection } from '../storage/segments';
import { FORMAT_VERSION } from './format';
import { IndexDictionary, roundCount } from './index-dictionary';
import { loadResidentData, type ResidentDataLoader } from './resident-data';
import { SegmentReader } from './segment-reader';

/** One thread's view of the live segments of a collection. It never writes to the database. */
export class IndexReader {
  segments: SegmentReader[] = [];
  readonly dictionary = new IndexDictionary();
  /** These statistics include deleted documents. */
  docCount = 0;
  maxItemId = 0;
  meanLength = 1;
  private changeRevision = 0;

  constructor(
    readonly db: Database,
    readonly collection: Collection,
    private readonly loadData: ResidentDataLoader = loadResidentData,
  ) {}

  /** Catches up with the database, reading only new segments and changes. Call it inside a read transaction. */
  refresh(): void {
    const { db, collection, segments: previous } = this;
    const infos = readIndexState(db).formatVersion === FORMAT_VERSION ? listSegments(db, collection) : [];
    const kept = previous.filter((segment) => infos.some(({ id }) => id === segment.info.id));
    if (kept.length) {
      for (const change of listChangesSince(db, collection, this.changeRevision))
        for (const segment of kept) segment.applyChange(change);
    }
    this.segments = infos.map(
      (info) =>
        kept.find((segment) => segment.info.id === info.id) ?? new SegmentReader(db, info, this.loadData(db, info)),
    );
    this.changeRevision = getChangeRevision(db);
    if (kept.length < Math.max(infos.length, previous.length)) this.updateStatistics();
  }

  /** Releases the blocks that a request has read. */
  clearBlockCaches(): void {
    for (const segment of this.segments) segment.blocks.clearCache();
  }

  private updateStatistics(): void {
    const { segments } = this;
    const totalLength = segments.reduce((sum, { statistics }) => sum + statistics.totalLength, 0);
    this.docCount = segments.reduce((sum, { info }) => sum + info.docCount, 0);
    this.maxItemId = Math.max(0, ...segments.map(({ statistics }) => statistics.maxItemId));
    this.meanLength = roundCount(Math.ceil(totalLength / this.docCount) || 1);
    this.dictionary.setSegments(segments);
  }
}

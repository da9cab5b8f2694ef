import { availableParallelism } from 'node:os';
import type { ImportFormat, RawRecord, RejectedRecord } from './formats/record';

/** Consecutive records of one input, in a form that is cheap to send to a worker. */
export interface RecordBatch {
  format: ImportFormat;
  /** How many records of the input precede this batch. */
  recordOffset: number;
  /** For each record, its length in `bytes`, or the reason why it has none. */
  entries: (number | RejectedRecord)[];
  /** Has a buffer of its own, which can be transferred. */
  bytes: Uint8Array<ArrayBuffer>;
  /** See `BatchSizer`. */
  scale: number;
}

/** At a scale of 1, each size is about a second of a worker's time, so that its queued batches outlast a commit. */
const BATCH_BYTES: Record<ImportFormat['name'], number> = { 'json-lines': 20e6, warc: 12e6, mediawiki: 6e6 };
const MAX_BATCH_RECORDS = 50_000;
const MAX_SCALE = 5;
/** The memory that each core needs for each unit of scale. */
const MEMORY_BYTES_PER_SCALE = 300e6;
/** With fewer batches, cores would idle at the start and the end of an import. */
const MIN_BATCH_COUNT = 24;

/**
 * Scales up the batches of a large import. A batch becomes one segment and one commit: a larger one has fewer distinct
 * terms for each page, and rewrites fewer index pages for each.
 */
export class BatchSizer {
  private readonly maxScale: number;
  private readByteCount = 0;

  /** `knownByteCount` is a lower bound on the size of all inputs. */
  constructor(
    private readonly knownByteCount: number,
    memoryBytes: number,
  ) {
    this.maxScale = Math.min(MAX_SCALE, memoryBytes / availableParallelism() / MEMORY_BYTES_PER_SCALE);
  }

  addBatch(byteCount: number): void {
    this.readByteCount += byteCount;
  }

  getScale(format: ImportFormat): number {
    const { knownByteCount, readByteCount } = this;
    // The first batches are small, so that the writer has work soon.
    const byteCount = Math.min(readByteCount / 3, Math.max(knownByteCount, readByteCount) / MIN_BATCH_COUNT);
    return Math.max(1, Math.min(this.maxScale, byteCount / BATCH_BYTES[format.name]));
  }
}

/** Groups `records` into batches, without the first `skipCount`. */
export async function* groupIntoBatches(
  records: AsyncIterable<RawRecord>,
  format: ImportFormat,
  skipCount: number,
  sizer: BatchSizer,
): AsyncGenerator<RecordBatch> {
  let recordOffset = 0;
  let group: RawRecord[] = [];
  let byteCount = 0;
  let scale = sizer.getScale(format);
  const takeBatch = (): RecordBatch => {
    const entries = group.map((record) => (Buffer.isBuffer(record) ? record.length : record));
    const bytes = Buffer.allocUnsafeSlow(byteCount);
    let offset = 0;
    for (const record of group) if (Buffer.isBuffer(record)) offset += record.copy(bytes, offset);
    const batch = { format, recordOffset, entries, bytes, scale };
    sizer.addBatch(byteCount);
    scale = sizer.getScale(format);
    recordOffset += group.length;
    group = [];
    byteCount = 0;
    return batch;
  };

  for await (const record of records) {
    if (recordOffset < skipCount) {
      recordOffset++;
      continue;
    }
    group.push(record);
    if (Buffer.isBuffer(record)) byteCount += record.length;
    if (byteCount >= BATCH_BYTES[format.name] * scale || group.length === MAX_BATCH_RECORDS) yield takeBatch();
  }
  if (group.length) yield takeBatch();
}

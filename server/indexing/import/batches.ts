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
}

/**
 * Each size is about a second of a worker's time, so that its queued batches outlast a commit. A batch of page records
 * also becomes a segment, and a larger one has fewer distinct terms for each page.
 */
const BATCH_BYTES: Record<ImportFormat['name'], number> = { 'json-lines': 20e6, warc: 12e6, mediawiki: 6e6 };
const MAX_BATCH_RECORDS = 50_000;

/** Groups `records` into batches, without the first `skipCount`. */
export async function* groupIntoBatches(
  records: AsyncIterable<RawRecord>,
  format: ImportFormat,
  skipCount: number,
): AsyncGenerator<RecordBatch> {
  let recordOffset = 0;
  let group: RawRecord[] = [];
  let byteCount = 0;
  const takeBatch = (): RecordBatch => {
    const entries = group.map((record) => (Buffer.isBuffer(record) ? record.length : record));
    const bytes = Buffer.allocUnsafeSlow(byteCount);
    let offset = 0;
    for (const record of group) if (Buffer.isBuffer(record)) offset += record.copy(bytes, offset);
    const batch = { format, recordOffset, entries, bytes };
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
    if (byteCount >= BATCH_BYTES[format.name] || group.length === MAX_BATCH_RECORDS) yield takeBatch();
  }
  if (group.length) yield takeBatch();
}

import { setImmediate } from 'node:timers/promises';
import { isDeepStrictEqual } from 'node:util';
import pLimit from 'p-limit';
import { workerData } from 'piscina';
import { OperatorError } from '../../operator-error';
import type { PageRecord } from '../../records/page-record';
import { openCatalogue, type Database } from '../../storage/database';
import { listRedirectNames, type PageRedirect } from '../../storage/page-redirects';
import { findPageVersion, readFullRecord } from '../../storage/page-versions';
import { BulkPreparer, preparePages, type PreparedPages } from '../prepare';
import type { RecordBatch } from './batches';
import { parseJsonLine } from './formats/json-lines';
import { parseWikiPage } from './formats/mediawiki';
import {
  rejectRecord,
  skipRecord,
  type ImportFormat,
  type NoindexCapture,
  type OcrJob,
  type ParsedRecord,
  type SkipReason,
} from './formats/record';
import { parseWarcRecord } from './formats/warc';
import { toBuffer } from './input/byte-reader';
import { matchesFilter, type PageFilter } from './page-filter';

export { decodeBzip2Block } from './input/bzip2';

export interface ImportWorkerData {
  dataDir: string;
  filter: PageFilter;
}

export interface RecordFault {
  /** From 1. In JSON Lines, it is the line number. */
  recordNumber: number;
  cause: string;
}

export interface PreparedBatch {
  pages: PreparedPages;
  redirects: PageRedirect[];
  noindexCaptures: NoindexCapture[];
  ocrJobs: OcrJob[];
  /** One entry for each record that is neither a page nor a fault. */
  skipReasons: SkipReason[];
  faults: RecordFault[];
  /** How many records of the input are handled once this batch is stored. */
  endOffset: number;
  /** The sum of `estimateWeight` over the pages, and the bytes of the OCR jobs. */
  weight: number;
  /** The records that were left unread because `weight` reached its limit. */
  remainder?: RecordBatch;
}

/** At a batch scale of 1. */
const MAX_BATCH_WEIGHT = 25_000_000;
/** Lighter batches are inverted together by the writer, because each segment has the overhead of a dictionary. */
const MIN_SEGMENT_WEIGHT = 3_000_000;

const { dataDir, filter } = workerData as ImportWorkerData;
const bulkPreparer = new BulkPreparer();
let connection: Database | undefined;
const getCatalogue = (): Database => (connection ??= openCatalogue(dataDir));

/** The memory and write time that a page costs, in characters of text. A 20-byte image entry is a whole document. */
function estimateWeight({ text, images, videos, links }: PageRecord): number {
  const documentCount = 1 + images.length + videos.length;
  return text.length + 1000 * documentCount + 100 * links.length;
}

/** The thread gets several tasks at a time, but has one `bulkPreparer`. */
const runExclusively = pLimit(1);

export const prepareBatch = (batch: RecordBatch): Promise<PreparedBatch> => runExclusively(() => readBatch(batch));

async function readBatch(batch: RecordBatch): Promise<PreparedBatch> {
  // Lets the pool post the previous task's result.
  await setImmediate();
  const pages: PageRecord[] = [];
  const result: Omit<PreparedBatch, 'pages'> = {
    redirects: [],
    noindexCaptures: [],
    ocrJobs: [],
    skipReasons: [],
    faults: [],
    endOffset: batch.recordOffset,
    weight: 0,
  };
  let unread = toBuffer(batch.bytes);
  for (const [index, entry] of batch.entries.entries()) {
    if (result.weight >= MAX_BATCH_WEIGHT * batch.scale) {
      const entries = batch.entries.slice(index);
      result.remainder = { ...batch, recordOffset: result.endOffset, entries, bytes: new Uint8Array(unread) };
      break;
    }
    const recordNumber = ++result.endOffset;
    const record = typeof entry === 'number' ? await readRecord(unread.subarray(0, entry), batch.format) : entry;
    if (typeof entry === 'number') unread = unread.subarray(entry);

    if (record?.type === 'page') {
      if (batch.format.name === 'mediawiki')
        record.page.otherNames = listRedirectNames(getCatalogue(), record.page.url);
      pages.push(record.page);
      result.weight += estimateWeight(record.page) + (record.ocrJob?.body.length ?? 0);
      if (record.ocrJob) result.ocrJobs.push(record.ocrJob);
      if (result.weight >= MIN_SEGMENT_WEIGHT) for (const page of pages.splice(0)) bulkPreparer.addPage(page);
    } else if (record?.type === 'fault') {
      result.faults.push({ recordNumber, cause: record.cause });
    } else if (record) {
      result.skipReasons.push(record.type === 'skipped' ? record.reason : record.type);
      if (record.type === 'redirect') result.redirects.push(record.redirect);
      if (record.type === 'noindex') result.noindexCaptures.push(record.capture);
    }
  }
  return {
    ...result,
    pages: result.weight >= MIN_SEGMENT_WEIGHT ? bulkPreparer.finishBatch() : preparePages(pages),
  };
}

async function readRecord(bytes: Buffer, format: ImportFormat): Promise<ParsedRecord | undefined> {
  try {
    const record = await parseRecord(bytes, format);
    return record?.type === 'page' && !matchesFilter(filter, record.page) ? skipRecord('filtered') : record;
  } catch (error) {
    // One page that breaks the extractor must not end an import of millions.
    return rejectRecord(error instanceof OperatorError ? error.message : `could not be read (${String(error)})`);
  }
}

async function parseRecord(bytes: Buffer, format: ImportFormat): Promise<ParsedRecord | undefined> {
  switch (format.name) {
    case 'json-lines':
      return parseJsonLine(bytes);
    case 'warc':
      return parseWarcRecord(bytes, filter);
    case 'mediawiki':
      return parseWikiPage(bytes, format.site, filter);
  }
}

/** Prepares the listed pages among `urls` whose `otherNames` differ from the names of their redirects. */
export function prepareRedirectTargets(urls: string[]): PreparedPages {
  const db = getCatalogue();
  const readRenamedPage = (url: string): PageRecord[] => {
    const version = findPageVersion(db, url);
    if (!version?.isListed) return [];
    const record = readFullRecord(db, version.id);
    const otherNames = listRedirectNames(db, url);
    return isDeepStrictEqual(otherNames, record.otherNames ?? []) ? [] : [{ ...record, otherNames }];
  };
  return preparePages(db.transaction(() => urls.flatMap(readRenamedPage))());
}

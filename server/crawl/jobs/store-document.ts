import type { FileFailureReason, FileFields } from '../../extract/files/file-content';
import type { PageWriter, StoreOutcome } from '../../indexing/page-writer';
import { preparePages } from '../../indexing/prepare';
import { isReadableFileType } from '../../records/file-types';
import type { PageRecord } from '../../records/page-record';
import { incrementCycleCounter } from '../../storage/crawl-cycles';
import type { Database } from '../../storage/database';
import { deleteJob, enqueueJob, hasJob, type DocumentJob, type NewDocumentJob } from '../../storage/document-jobs';
import { findEntry, updateEntry } from '../../storage/frontier';
import { findHiddenPage } from '../../storage/hidden-pages';
import { findPageVersion, findStoredRecord } from '../../storage/page-versions';
import { EXTRACTION_PROBLEMS } from '../problems';

// Every function here must run inside `PageWriter.write`, so that a visit and a job cannot overwrite each other.

interface Catalogue {
  db: Database;
  writer: PageWriter;
}

export interface UnreadDocument extends Pick<NewDocumentJob, 'body' | 'hints'> {
  /** Has no text yet. */
  record: PageRecord;
  /** The site that the page is stored under. */
  siteId: number;
  crawlingSiteId: number;
}

/**
 * Stores a fetched document and queues the job that reads it, unless the same input has been read before. The text of
 * a stored version stays searchable until the job replaces it.
 */
export function storeUnreadDocument({ db, writer }: Catalogue, document: UnreadDocument): StoreOutcome {
  const { record, body, hints, siteId, crawlingSiteId } = document;
  const { url, fileType } = record;
  const stored = findStoredDocument(db, url);
  const [outcome] = writer.store(preparePages([{ ...record, ...(stored && pickFileFields(stored)) }]), siteId);
  const isKnownInput = stored?.fileSize === body.length && hasJob(db, { url, body, hints });
  if (!isKnownInput && isReadableFileType(fileType)) {
    enqueueJob(db, { url, siteId: crawlingSiteId, fileType, hints, fetchedAt: Date.now(), body }, 'text');
  }
  return outcome;
}

/** Replaces the content fields of a stored document. Returns false if it has been deleted, hidden by its site, or replaced by an import. */
export function storeFileFields(
  { db, writer }: Catalogue,
  { url, body }: Pick<NewDocumentJob, 'url' | 'body'>,
  fields: FileFields,
): boolean {
  const stored = findStoredDocument(db, url);
  const hideReason = findHiddenPage(db, url)?.reason;
  // Storing would list the page again. Take-downs and expiry need no check, because `store` applies them.
  if (stored?.fileSize !== body.length || hideReason === 'noindex' || hideReason === 'unavailable') return false;
  writer.store(preparePages([{ ...stored, ...pickFileFields(fields) }]), findPageVersion(db, url)!.siteId);
  return true;
}

/** Drops a job and shows the reason in its site's list of URLs. The next visit fetches and reads the file again. */
export function recordJobFailure(db: Database, { url, siteId }: DocumentJob, reason: FileFailureReason): void {
  deleteJob(db, url);
  const entry = findEntry(db, siteId, url);
  if (entry?.outcome !== 'indexed') return;
  updateEntry(db, entry.id, { outcome: 'unreadable', ...EXTRACTION_PROBLEMS[reason], etag: null, lastModified: null });
  incrementCycleCounter(db, siteId, 'failed');
}

function findStoredDocument(db: Database, url: string): PageRecord | undefined {
  const record = findStoredRecord(db, url);
  return record?.kind === 'document' ? record : undefined;
}

function pickFileFields({
  title,
  text,
  pageOffsets,
  description,
  language,
  published,
  author,
}: FileFields): FileFields {
  return { title, text, pageOffsets, description, language, published, author };
}

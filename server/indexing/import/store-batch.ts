import type { PageRecord } from '../../records/page-record';
import type { Database } from '../../storage/database';
import { enqueueJob } from '../../storage/document-jobs';
import { insertHiddenPage, reservePageId } from '../../storage/hidden-pages';
import { saveRedirect, type PageRedirect } from '../../storage/page-redirects';
import { confirmPage, findPageVersion } from '../../storage/page-versions';
import { ensureSite } from '../../storage/sites';
import type { PageWriter, StoreOutcome } from '../page-writer';
import type { NoindexCapture, OcrJob, SkipReason } from './formats/record';
import type { PreparedBatch } from './import.worker';

export type RecordOutcome = StoreOutcome | SkipReason;

/** Runs inside `writer.write`. */
export function storeBatch(db: Database, writer: PageWriter, batch: PreparedBatch): RecordOutcome[] {
  const outcomes = writer.store(batch.pages);
  for (const job of batch.ocrJobs) storeOcrJob(db, job);
  for (const redirect of batch.redirects) storeRedirect(db, writer, redirect);
  for (const capture of batch.noindexCaptures) storeNoindexCapture(db, writer, capture);
  return [...outcomes, ...batch.skipReasons];
}

/** Skips a capture that is older than the stored version. */
function storeOcrJob(db: Database, job: OcrJob): void {
  const page = findPageVersion(db, job.url);
  if (page && page.currentAt <= job.fetchedAt) enqueueJob(db, { ...job, siteId: page.siteId, hints: {} }, 'ocr');
}

/** Also deletes the article that the redirect has replaced. */
function storeRedirect(db: Database, writer: PageWriter, redirect: PageRedirect): void {
  const article = findPageVersion(db, redirect.url);
  if (article && article.currentAt < redirect.capturedAt) writer.remove(redirect.url);
  saveRedirect(db, redirect);
}

/** Hides an older version of the page. If there is none, an empty hidden page keeps out older captures that follow. */
function storeNoindexCapture(db: Database, writer: PageWriter, { url, capturedAt }: NoindexCapture): void {
  const known = findPageVersion(db, url);
  const now = Date.now();
  const currentAt = Math.min(capturedAt, now);
  if (!known) {
    const record: PageRecord = { url, title: '', text: '', kind: 'text', images: [], videos: [], links: [] };
    const siteId = ensureSite(db, new URL('/', url).href).id;
    const state = { id: reservePageId(db), siteId, digest: 0, changedAt: now, currentAt, mediaIds: new Map() };
    insertHiddenPage(db, { ...state, url, reason: 'noindex', hiddenAt: now }, record);
  } else if (known.currentAt < currentAt) {
    writer.hidePage(url, 'noindex');
    confirmPage(db, url, currentAt);
  }
}

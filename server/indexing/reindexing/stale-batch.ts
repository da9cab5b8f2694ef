import type { PageRecord } from '../../records/page-record';
import type { Database } from '../../storage/database';
import { deleteDocuments, findPageDocument } from '../../storage/documents';
import { dequeueStalePage, listStalePages, readIndexState, updateCompleteness } from '../../storage/index-state';
import { mediaOfPage } from '../../storage/media';
import { findPageHeader, pageById, recordOfPage, updateAnalyzedText } from '../../storage/pages';
import { siteById } from '../../storage/sites';
import type { BatchWriter } from '../index-writer';
import { iterateItems } from '../packed-list';
import type { PreparedPages } from '../prepare';
import { reputationOf, type Reputation } from '../reputation';

// A page is stale if the links to it, its site's name, the text analysis or the index format may have changed.

/** Queued pages that were read at one moment. They are analysed without the write lock. */
export interface StaleBatch {
  /** Ascending. */
  pageIds: number[];
  /** The pages that need indexing, by page ID. */
  entries: Map<number, { recordIndex: number; serial: number | undefined }>;
}

export interface StaleRecords {
  records: PageRecord[];
  /** One for each record. */
  reputations: Reputation[];
}

export interface BatchLimits {
  documentCount: number;
  characterCount: number;
}

interface ReindexPlan {
  siteId: number;
  reputation: Reputation;
  /** The serial of the page's present document. */
  serial: number | undefined;
  /** False if only the reputation has changed, which leaves the page's media and token offsets valid. */
  needsAnalysis: boolean;
}

/** Returns undefined if the page is gone or its document is up to date. */
function planReindex(db: Database, pageId: number, firstCurrentSerial: number): ReindexPlan | undefined {
  const page = findPageHeader(db, pageId);
  const site = page && siteById(db, page.siteId);
  if (!site) return undefined;
  const reputation = reputationOf(db, pageId, page, site);
  const document = findPageDocument(db, pageId);
  const needsAnalysis = !document || document.serial < firstCurrentSerial;
  if (!needsAnalysis && document.reputationDigest === reputation.digest) return undefined;
  return { siteId: site.id, reputation, serial: document?.serial, needsAnalysis };
}

/** Reads the queued pages with the lowest IDs above `afterId`. */
export function readStaleBatch(db: Database, afterId: number, limits: BatchLimits): StaleBatch & StaleRecords {
  const batch: StaleBatch & StaleRecords = { pageIds: [], entries: new Map(), records: [], reputations: [] };
  const remaining = { ...limits };
  db.transaction(() => {
    const { firstCurrentSerial } = readIndexState(db);
    for (const pageId of listStalePages(db, afterId, limits.documentCount)) {
      batch.pageIds.push(pageId);
      const plan = planReindex(db, pageId, firstCurrentSerial);
      if (!plan) continue;
      const record = recordOfPage(db, pageById(db, pageId)!);
      batch.entries.set(pageId, { recordIndex: batch.records.push(record) - 1, serial: plan.serial });
      batch.reputations.push(plan.reputation);
      remaining.documentCount -= 1 + record.images.length + record.videos.length;
      remaining.characterCount -= record.links.reduce((sum, { url }) => sum + url.length, record.text.length);
      if (remaining.documentCount <= 0 || remaining.characterCount <= 0) break;
    }
  })();
  return batch;
}

/** Replaces the documents of a batch, whose records `prepared` was made from. Call it in a write transaction. */
export function writeStaleBatch(db: Database, writer: BatchWriter, batch: StaleBatch, prepared: PreparedPages): void {
  const { firstCurrentSerial } = readIndexState(db);
  const pages = [...iterateItems(prepared.pages)];
  for (const pageId of batch.pageIds) {
    const plan = planReindex(db, pageId, firstCurrentSerial);
    const entry = batch.entries.get(pageId);
    // A page that another writer has changed since the batch was read stays in the queue.
    if (plan && (!entry || entry.serial !== plan.serial)) continue;
    dequeueStalePage(db, pageId);
    if (!plan || !entry) continue;

    const page = pages[entry.recordIndex];
    const ids = { pageId, siteId: plan.siteId };
    deleteDocuments(db, pageId, plan.needsAnalysis ? null : 'pages');
    writer.addPage(page, ids, plan.reputation);
    if (!plan.needsAnalysis) continue;
    updateAnalyzedText(db, pageId, page.content);
    mediaOfPage(db, pageId).forEach(({ id }, index) => writer.addMedium(page.media[index], id, ids));
  }
  updateCompleteness(db);
}

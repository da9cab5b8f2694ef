import type { WikiSite } from '../../../extract/wikitext/wiki-site';
import type { PageRecord } from '../../../records/page-record';
import type { NewDocumentJob } from '../../../storage/document-jobs';
import type { PageRedirect } from '../../../storage/page-redirects';

/** WET files have the WARC format. */
export type ImportFormat = { name: 'json-lines' } | { name: 'warc' } | { name: 'mediawiki'; site: WikiSite };

/** Why a well-formed record yields no page. */
export type SkipReason = 'not-a-page' | 'not-200' | 'no-content' | 'too-large' | 'filtered' | 'noindex' | 'redirect';

export type RejectedRecord = { type: 'fault'; cause: string } | { type: 'skipped'; reason: SkipReason };

/** The bytes of one record, or the reason why the splitter cannot provide them. */
export type RawRecord = Buffer | RejectedRecord;

/** A capture which shows that a page must not be indexed. */
export interface NoindexCapture {
  url: string;
  capturedAt: number;
}

/** An archived PDF that has pages without a usable text layer. */
export type OcrJob = Pick<NewDocumentJob, 'url' | 'fileType' | 'fetchedAt' | 'body'>;

export type ParsedRecord =
  | RejectedRecord
  | { type: 'page'; page: PageRecord; ocrJob?: OcrJob }
  | { type: 'redirect'; redirect: PageRedirect }
  | { type: 'noindex'; capture: NoindexCapture };

export const skipRecord = (reason: SkipReason): RejectedRecord => ({ type: 'skipped', reason });

export const rejectRecord = (cause: string): RejectedRecord => ({ type: 'fault', cause });

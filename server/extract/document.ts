import type { NewsMode } from '@contract/crawl-options';
import type { Hints } from '../records/hints';
import type { LinkRecord, PageRecord } from '../records/page-record';
import type { FileFailureReason } from './files/file-content';

/** Names are in lower case. A repeated header has one value to a line. */
export type ResponseHeaders = Record<string, string | undefined>;

export interface FetchedDocument {
  url: string;
  body: Buffer;
  /** Set if `body` is only the start of a response that is over the size limit. */
  truncated?: { declaredSize?: number };
  contentType?: string;
  /** The `X-Robots-Tag` header. */
  robotsHeader?: string;
  /** Of these, `Link`, `Refresh` and `Rating` are read. */
  headers?: ResponseHeaders;
  fetchedAt: Date;
  hints?: Hints;
  newsMode?: NewsMode;
  /** Whether the site's news feeds list stories in the same section as this URL, or only elsewhere on the site. */
  feedProximity?: 'section' | 'site';
}

export interface CrawlLink extends LinkRecord {
  /** The link declares a document's media type, or is the source of a document viewer. */
  isDocument?: boolean;
}

export type Notice = 'not-found' | 'maintenance' | 'blocked';

/** What a page builds with scripts: its text, its menu, or the further pages of a list. */
export type RenderingCause = 'text' | 'menu' | 'postbacks';

export type ExtractionFailureReason = FileFailureReason | 'too-large' | 'binary';

/** Reading a file has outcomes of its own, among them `needs-ocr`: see `FileOutcome`. */
export type ExtractionOutcome =
  | { status: 'done' | 'needs-reading' | 'unsupported' }
  | { status: 'needs-rendering'; cause: RenderingCause }
  | { status: 'failed'; reason: ExtractionFailureReason };

export interface Extraction {
  outcome: ExtractionOutcome;
  /** Absent if the type is not one we read. Its links are those in the content and those to other sites. */
  record?: PageRecord;
  /** Every link that may be followed, menus too. */
  links: CrawlLink[];
  feeds: string[];
  canonical?: string;
  /** Where a splash page sends its visitors. */
  refresh?: string;
  noindex: boolean;
  nofollow: boolean;
  hasScripts?: boolean;
  /** Set when the reply is an apology in place of the page, whatever its status. */
  notice?: Notice;
}

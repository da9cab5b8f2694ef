import { decodeBuffer } from 'encoding-sniffer';
import { isReadableFileType, type FileType } from '../records/file-types';
import type { PageRecord } from '../records/page-record';
import type { Extraction, ExtractionOutcome, FetchedDocument } from './document';
import { detectFileType, isBinary } from './files/detect-type';
import { buildFileFields, NO_CONTENT } from './files/file-fields';
import { extractPage } from './page';
import { findCanonicalHeader } from './redirects';
import { applyRobotsRules, readRobotsRules } from './robots-rules';

export type { CrawlLink, Extraction, FetchedDocument } from './document';

const HTML_TYPE = /^\s*(?:text\/html|application\/xhtml\+xml)/i;
const HTML_OPENING = /<(?:!doctype html|html|head|title|body)\b/i;
/** Pages often put their charset after long comments and scripts, past the 1,024 bytes that the standard allows. */
const CHARSET_WINDOW = 16_384;

/**
 * Turns a response into its record, and says where a crawl may go from it. A PDF or office file is not parsed here: its
 * record comes from the link to it, with the outcome `needs-reading`.
 */
export async function extractDocument(document: FetchedDocument): Promise<Extraction> {
  const { body, contentType = '' } = document;
  const fileType = detectFileType(document);
  if (fileType)
    return createLeafExtraction(
      document,
      getFileOutcome(document, fileType),
      await buildUnreadRecord(document, fileType),
    );
  if (document.truncated) return createLeafExtraction(document, { status: 'failed', reason: 'too-large' });
  const isHtml = contentType ? HTML_TYPE.test(contentType) : HTML_OPENING.test(body.toString('latin1', 0, 1024));
  // Browsers follow a `Refresh` header on an empty or plain text response too.
  const isRefreshStub = document.headers?.refresh && /^(?:text\/plain|$)/i.test(contentType);
  if (!isHtml && !isRefreshStub) return createLeafExtraction(document, { status: 'unsupported' });
  if (isBinary(body)) return createLeafExtraction(document, { status: 'failed', reason: 'binary' });

  const transportLayerEncodingLabel = /charset\s*=\s*["']?([\w:.-]+)/i.exec(contentType)?.[1];
  const html = decodeBuffer(body, { transportLayerEncodingLabel, defaultEncoding: 'utf-8', maxBytes: CHARSET_WINDOW });
  return extractPage(html, document);
}

function createLeafExtraction(document: FetchedDocument, outcome: ExtractionOutcome, record?: PageRecord): Extraction {
  const rules = readRobotsRules([document.robotsHeader]);
  return {
    record: record && applyRobotsRules(record, rules),
    outcome,
    links: [],
    feeds: [],
    canonical: findCanonicalHeader(document),
    noindex: rules.noindex,
    nofollow: rules.nofollow,
  };
}

function getFileOutcome({ truncated }: FetchedDocument, fileType: FileType): ExtractionOutcome {
  if (!isReadableFileType(fileType)) return { status: 'done' };
  return truncated ? { status: 'failed', reason: 'too-large' } : { status: 'needs-reading' };
}

async function buildUnreadRecord(document: FetchedDocument, fileType: FileType): Promise<PageRecord> {
  return {
    url: document.url,
    kind: 'document',
    ...(await buildFileFields(document, NO_CONTENT)),
    fileType,
    fileSize: document.truncated ? document.truncated.declaredSize : document.body.length,
    images: [],
    videos: [],
    links: [],
  };
}

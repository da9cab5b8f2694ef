import { extractDocument, type Extraction, type FetchedDocument } from '../../extract';
import type { ExtractionFailureReason } from '../../extract/document';
import type { PageRecord } from '../../records/page-record';
import { computeFileSignature, computeSignature, type Signature } from './signature';
import { parseUrlList, type UrlList } from './url-list';

export type ParsedPage = Extraction & Signature & { record: PageRecord };

export interface ParsedDocument {
  page?: ParsedPage;
  urlList?: UrlList;
  /** Why there is no page, unless the type is unsupported. */
  failureReason?: ExtractionFailureReason;
}

export async function parseDocument(
  document: Omit<FetchedDocument, 'body'> & { body: Uint8Array },
): Promise<ParsedDocument> {
  // A Buffer arrives from another thread as a plain Uint8Array.
  const body = Buffer.from(document.body.buffer, document.body.byteOffset, document.body.length);
  const urlList = document.truncated ? undefined : parseUrlList(body, document.url);
  if (urlList) return { urlList };
  const { record, ...extraction } = await extractDocument({ ...document, body });
  if (!record) return extraction.outcome.status === 'failed' ? { failureReason: extraction.outcome.reason } : {};
  const signature = record.kind === 'document' ? computeFileSignature(body) : computeSignature(record);
  return { page: { ...extraction, ...signature, record } };
}

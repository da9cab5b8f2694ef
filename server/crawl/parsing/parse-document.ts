import { extractDocument, type Extraction, type FetchedDocument } from '../../extract';
import type { PageRecord } from '../../records/page-record';
import { computeSignature, type Signature } from './signature';
import { parseUrlList, type UrlList } from './url-list';

export type ParsedPage = Extraction & Signature & { record: PageRecord };

/** Returns neither a page nor a URL list for an unsupported type. */
export async function parseDocument(
  document: Omit<FetchedDocument, 'body'> & { body: Uint8Array },
): Promise<{ page?: ParsedPage; urlList?: UrlList }> {
  // A Buffer arrives from another thread as a plain Uint8Array.
  const body = Buffer.from(document.body.buffer, document.body.byteOffset, document.body.length);
  const urlList = parseUrlList(body, document.url);
  if (urlList) return { urlList };
  const { record, ...extraction } = await extractDocument({ ...document, body });
  return { page: record && { ...extraction, ...computeSignature(record), record } };
}

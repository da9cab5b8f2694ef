import { extractDocument, type FetchedDocument } from '../../../extract';
import { ReaderProcess } from '../../../file-reader/reader-process';
import { isReadableFileType } from '../../../records/file-types';
import { skipRecord, type ParsedRecord } from './record';

/** A page that redirects by a meta refresh is kept only if it has more text than this. */
const MAX_SPLASH_TEXT_LENGTH = 1500;

const fileReader = new ReaderProcess();

/** Runs an archived document through the crawler's extractor and robots directives. */
export async function extractCapture(document: FetchedDocument): Promise<ParsedRecord> {
  const { record, outcome, noindex, notice, refresh } = await extractDocument(document);
  const capturedAt = document.fetchedAt.getTime();
  if (!record) return skipRecord('not-a-page');
  if (notice || (refresh && record.text.length <= MAX_SPLASH_TEXT_LENGTH)) return skipRecord('no-content');
  if (noindex) return { type: 'noindex', capture: { url: document.url, capturedAt } };
  const page = { ...record, capturedAt };
  const { fileType } = record;
  if (outcome.status !== 'needs-reading' || !isReadableFileType(fileType)) return { type: 'page', page };

  // Unlike a crawl, an import reads a file's own text at once, because its language filter needs it.
  const { url, body, fetchedAt } = document;
  const result = await fileReader.readFile({ file: { url, body, fetchedAt, fileType }, useOcr: false });
  if (result.status === 'failed') return { type: 'page', page };
  // `body` is a view of the whole batch, which would be copied with it to the main thread.
  const ocrJob =
    result.status === 'needs-ocr' ? { url, fileType, fetchedAt: capturedAt, body: new Uint8Array(body) } : undefined;
  return { type: 'page', page: { ...page, ...result.fields }, ocrJob };
}

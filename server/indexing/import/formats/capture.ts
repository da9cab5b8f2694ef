import { extractDocument, type FetchedDocument } from '../../../extract';
import type { FileFields } from '../../../extract/files/file-content';
import { ReaderProcess } from '../../../file-reader/reader-process';
import { isReadableFileType } from '../../../records/file-types';
import type { PageRecord } from '../../../records/page-record';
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
  const fields = outcome.status === 'needs-reading' ? await readFileFields(document, record) : undefined;
  return { type: 'page', page: { ...record, ...fields, capturedAt } };
}

/** Unlike a crawl, an import reads a file at once, because its language filter needs the text. */
async function readFileFields(
  { url, body, fetchedAt }: FetchedDocument,
  { fileType }: PageRecord,
): Promise<FileFields | undefined> {
  if (!isReadableFileType(fileType)) return undefined;
  const outcome = await fileReader.readFile({ file: { url, body, fetchedAt, fileType }, useOcr: false });
  return outcome.status === 'failed' ? undefined : outcome.fields;
}

import { extractDocument, type FetchedDocument } from '../../../extract';
import { skipRecord, type ParsedRecord } from './record';

/** A page that redirects by a meta refresh is kept only if it has more text than this. */
const MAX_SPLASH_TEXT_LENGTH = 1500;

/** Runs an archived document through the crawler's extractor and robots directives. */
export async function extractCapture(document: FetchedDocument): Promise<ParsedRecord> {
  const { record, noindex, notice, refresh } = await extractDocument(document);
  const capturedAt = document.fetchedAt.getTime();
  if (!record) return skipRecord('not-a-page');
  if (notice || (refresh && record.text.length <= MAX_SPLASH_TEXT_LENGTH)) return skipRecord('no-content');
  if (noindex) return { type: 'noindex', capture: { url: document.url, capturedAt } };
  return { type: 'page', page: { ...record, capturedAt } };
}

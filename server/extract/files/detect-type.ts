import { getFileTypeOfUrl, type FileType } from '../../records/file-types';
import type { FetchedDocument } from '../document';

const OPENING_LENGTH = 1024;
const ODF_MIME_TYPE = 'mimetypeapplication/vnd.oasis.opendocument';
/** Text in any single-byte or UTF-8 encoding has a smaller share of control characters. Random bytes have 10%. */
const MAX_CONTROL_SHARE = 0.04;

/** For each container's magic number, the entry names that identify the formats inside it. */
const ENTRY_NAMES_BY_MAGIC: Partial<Record<string, [FileType, Buffer][]>> = {
  // ZIP
  '504b0304': [
    ['odt', Buffer.from(`${ODF_MIME_TYPE}.text`)],
    ['ods', Buffer.from(`${ODF_MIME_TYPE}.spreadsheet`)],
    ['odp', Buffer.from(`${ODF_MIME_TYPE}.presentation`)],
    ['epub', Buffer.from('mimetypeapplication/epub+zip')],
    ['docx', Buffer.from('word/document')],
    ['pptx', Buffer.from('ppt/presentation.xml')],
    ['xlsx', Buffer.from('xl/workbook.xml')],
  ],
  // Compound File Binary
  d0cf11e0: [
    ['ppt', Buffer.from('PowerPoint Document', 'utf16le')],
    ['doc', Buffer.from('WordDocument', 'utf16le')],
    ['xls', Buffer.from('Workbook', 'utf16le')],
  ],
};

/** Identifies a document by its content: download scripts send files under any type, and their error pages as files. */
export function detectFileType({ url, body, contentType = '' }: FetchedDocument): FileType | undefined {
  const opening = body.toString('latin1', 0, OPENING_LENGTH);
  const typeOfUrl = getFileTypeOfUrl(url);
  const entryNames = ENTRY_NAMES_BY_MAGIC[body.toString('hex', 0, 4)];
  if (entryNames) {
    // A file that embeds another has the entries of both, and an encrypted one has none.
    const candidates = entryNames.filter(([, name]) => body.includes(name)).map(([fileType]) => fileType);
    return candidates.find((fileType) => fileType === typeOfUrl) ?? candidates.at(0) ?? typeOfUrl;
  }
  if (/^[^<]*%PDF-\d/.test(opening)) return 'pdf';
  if (opening.startsWith('{\\rtf')) return 'rtf';
  const isCsv = /^text\/csv/i.test(contentType) || (typeOfUrl === 'csv' && !/html/i.test(contentType));
  return isCsv ? 'csv' : undefined;
}

/** Whether `body` cannot be text, as when a server compresses it without saying so. */
export function isBinary(body: Buffer): boolean {
  const opening = body.subarray(0, OPENING_LENGTH);
  const isUtf16 = /^(fffe|feff|3c00|003c)/.test(opening.toString('hex', 0, 2));
  const controlCount = opening.toString('latin1').match(/[^\t-\r -\xff]/g)?.length ?? 0;
  return !isUtf16 && controlCount > Math.max(2, MAX_CONTROL_SHARE * opening.length);
}

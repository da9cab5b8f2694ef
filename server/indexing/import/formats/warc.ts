import { isUtf8 } from 'node:buffer';
import { Readable } from 'node:stream';
import { detectLanguage } from '../../../extract/language';
import { clip, label, tidy, titleFromAddress } from '../../../extract/text';
import { OperatorError } from '../../../operator-error';
import { readBody } from '../../../outbound/body';
import { cleanAddress } from '../../../records/address';
import { RECORD_LIMITS } from '../../../records/record-limits';
import type { ByteReader } from '../input/byte-reader';
import { canMatchUrl, type PageFilter } from '../page-filter';
import { extractCapture } from './capture';
import { decodeChunks, MAX_HEADER_BYTES, parseMessage, type Message } from './http-message';
import { rejectRecord, skipRecord, type ParsedRecord, type RawRecord } from './record';

const MAX_RECORD_BYTES = 30_000_000;
const MAX_HTML_BYTES = 10_000_000;
const VERSION_PREFIX = 'WARC/';
const NEXT_RECORD = Buffer.from('\nWARC/1.');
const HEADER_END = Buffer.from('\r\n\r\n');
/** The standard ends a record with two CRLFs; some writers emit one. */
const RECORD_END = /^(?:(?:\r\n){2,}|(?:\r\n)?$|\r\n(?=WARC\/))/;
const MAX_RECORD_END_BYTES = 16;

/** Yields each record's header and content. After a malformed record, it continues at the next version line. */
export async function* splitWarcRecords(input: ByteReader): AsyncGenerator<RawRecord> {
  while ((await input.peek(1)).length) {
    const record = await readRecord(input);
    if (typeof record !== 'string') {
      yield record;
      continue;
    }
    const hasNextRecord = await input.skipTo(NEXT_RECORD);
    input.consume(1);
    // The caller reports a gap itself.
    if (hasNextRecord || !input.hasDamage) yield rejectRecord(record);
  }
}

/** Returns the cause as a string if the record is malformed. */
async function readRecord(input: ByteReader): Promise<RawRecord | string> {
  const headerEnd = await input.findOffset(HEADER_END, MAX_HEADER_BYTES);
  const header = (await input.peek(Math.max(0, headerEnd))).toString('latin1');
  const contentLength = /^content-length:[ \t]*(\d{1,15})[ \t]*$/im.exec(header)?.[1];
  if (!header.startsWith(VERSION_PREFIX) || !contentLength) return 'the WARC header is damaged';

  const length = headerEnd + HEADER_END.length + Number(contentLength);
  const isTooLarge = length > MAX_RECORD_BYTES;
  if (isTooLarge && !(await input.skipBytes(length))) return 'the record is cut short';
  const bufferedLength = isTooLarge ? 0 : length;
  const bytes = await input.peek(bufferedLength + MAX_RECORD_END_BYTES);
  if (bytes.length < bufferedLength) return 'the record is cut short';
  const recordEnd = RECORD_END.exec(bytes.toString('latin1', bufferedLength));
  if (!recordEnd) return 'the record does not end where its Content-Length says';
  input.consume(bufferedLength + recordEnd[0].length);
  return isTooLarge ? skipRecord('too-large') : bytes.subarray(0, length);
}

/** Reads a `response` or `resource` record of a WARC file, or a `conversion` record of a WET file. */
export async function parseWarcRecord(bytes: Buffer, filter: PageFilter): Promise<ParsedRecord> {
  const { headers, body } = parseMessage(bytes);
  const type = headers.get('warc-type');
  const contentType = headers.get('content-type') ?? '';
  // Wget puts the URL in angle brackets.
  const url = cleanAddress(headers.get('warc-target-uri')?.replace(/^<(.*)>$/, '$1') ?? '');
  const isText = type === 'conversion' && contentType.startsWith('text/plain');
  if (!url || !(type === 'response' || type === 'resource' || isText)) return skipRecord('not-a-page');
  if (!canMatchUrl(filter, url)) return skipRecord('filtered');

  // Exports keep whole seconds only, so fractions would make a page newer than its own export.
  const fetchedAt = new Date(headers.get('warc-date')?.replace(/\.\d+/, '') ?? '');
  if (Number.isNaN(fetchedAt.getTime())) return rejectRecord('WARC-Date is missing or not a date');
  if (isText) return parseExtractedText(url, body, fetchedAt, headers.get('warc-identified-content-language'));
  if (type === 'response') return parseResponse(url, parseMessage(body), fetchedAt);
  return body.length > getMaxBytes(contentType)
    ? skipRecord('too-large')
    : extractCapture({ url, body, contentType, fetchedAt });
}

const getMaxBytes = (contentType = 'text/html'): number =>
  /html/i.test(contentType) ? MAX_HTML_BYTES : MAX_RECORD_BYTES;

async function parseResponse(url: string, response: Message, fetchedAt: Date): Promise<ParsedRecord> {
  const status = /^HTTP\/[\d.]+ +(\d{3})\b/i.exec(response.startLine)?.[1];
  if (status !== '200') return skipRecord('not-200');
  const contentType = response.headers.get('content-type');
  if (/^(?:image|audio|video|font)\/|css|javascript/i.test(contentType ?? '')) return skipRecord('not-a-page');

  const { body, truncated } = await decodeBody(response, getMaxBytes(contentType));
  if (truncated) return skipRecord('too-large');
  return extractCapture({
    url,
    body,
    contentType,
    robotsHeader: response.headers.get('x-robots-tag'),
    headers: Object.fromEntries(response.headers),
    fetchedAt,
  });
}

async function decodeBody({ headers, body }: Message, maxBytes: number): ReturnType<typeof readBody> {
  const content = /chunked/i.test(headers.get('transfer-encoding') ?? '') ? decodeChunks(body) : body;
  const contentEncoding = headers.get('content-encoding');
  // Older Common Crawl archives keep the Content-Encoding header but store the decoded body.
  if (!contentEncoding || isUtf8(content) || /^\s*</.test(content.toString('latin1', 0, 100)))
    return { body: content, truncated: content.length > maxBytes };
  return readBody(Readable.from([content]), contentEncoding, maxBytes).catch(() => {
    throw new OperatorError("the response's Content-Encoding cannot be decoded");
  });
}

/** A WET record holds all of a page's text, with the title on the first line. */
async function parseExtractedText(url: string, body: Buffer, fetchedAt: Date, languages = ''): Promise<ParsedRecord> {
  const [firstLine, ...lines] = clip(body.toString(), RECORD_LIMITS.text).split('\n').map(tidy).filter(Boolean);
  if (!firstLine) return skipRecord('no-content');
  const title = label(firstLine) ?? titleFromAddress(url);
  const text = (title === firstLine ? lines : [firstLine, ...lines]).join('\n');
  const language = await detectLanguage(`${title}\n${text}`, languages.split(',')[0]);
  // One second earlier than the WARC record that it was made from, so that it never replaces that richer record.
  const capturedAt = fetchedAt.getTime() - 1000;
  return {
    type: 'page',
    page: { url, title, text, kind: 'text', language, capturedAt, images: [], videos: [], links: [] },
  };
}

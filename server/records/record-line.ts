import { PAGE_KINDS } from '@contract/options';
import { OperatorError } from '../operator-error';
import { cleanAddress, typedAddress } from './address';
import { readKind, readLanguage } from './choices';
import { readDate } from './dates';
import { readDuration } from './duration';
import { Fields } from './fields';
import { A_DATE, formatAttributes, parseAttributes, toEpochTime } from './page-attributes';
import type { ImageRecord, LinkRecord, PageRecord, VideoRecord } from './page-record';
import { RECORD_LIMITS } from './record-limits';
import { addressField, AN_ADDRESS, categoryField, countryField } from './shared-fields';

/** A blank line, a comment, or a bracket of a JSON list that has one record to a line. */
const NO_RECORD = /^(?:[[\]]?$|#|\/\/)/;
const A_KIND = `one of ${PAGE_KINDS.join(', ')}`;

const isObject = (value: unknown): value is object => typeof value === 'object' && !!value && !Array.isArray(value);

export function parseObject(line: string): object {
  let value: unknown;
  try {
    value = JSON.parse(line);
  } catch (error) {
    const fault = (error as Error).message.replace(/\p{Cc}/gu, ' ');
    throw new OperatorError(`not valid JSON (${fault}); each line must hold one whole record`);
  }
  if (!isObject(value)) throw new OperatorError('not a JSON object; each line must hold one record, in braces');
  return value;
}

/** `photo.jpg` is a file beside the page, while `example.in/photo.jpg` and `www.example.in` name a host. */
const FILE_NAME = /^[^/]+\.(?:jpe?g|png|gif|webp|avif|svg|mp4|webm|og[gv]|html?|php|aspx?|jsp|pdf)(?:$|[?#])/i;

/** Reads an address inside a record, which may be relative to its page. */
function addressIn(fields: Fields, name: string, page: string): string | undefined {
  const read = (text: string): string | undefined =>
    (!FILE_NAME.test(text) && text[0] !== '/' && typedAddress(text)) || cleanAddress(text, page);
  return fields.parsed(name, read, AN_ADDRESS);
}

function readList<Item>(
  record: Fields,
  name: 'images' | 'videos' | 'links',
  page: string,
  read: (url: string, fields: Fields, page: string) => Item,
): Item[] {
  const items: Item[] = [];
  record.list(name, RECORD_LIMITS[name]).forEach((entry, index) => {
    if (entry == null) return;
    const fields = new Fields(isObject(entry) ? entry : { url: entry }, `${name}[${index}].`);
    items.push(read(addressIn(fields, 'url', page) ?? fields.refuse('url', 'is missing'), fields, page));
  });
  return items;
}

const rounded = (amount?: number): number | undefined => Math.round(amount ?? 0) || undefined;

const pixels = (fields: Fields, name: string): number | undefined =>
  rounded(fields.amount(name, 'a number of pixels, such as 1200'));

const readImage = (url: string, fields: Fields): ImageRecord => ({
  url,
  alt: fields.text('alt'),
  title: fields.text('title'),
  caption: fields.text('caption'),
  width: pixels(fields, 'width'),
  height: pixels(fields, 'height'),
  fingerprint: fields.text('fingerprint'),
});

const readVideo = (url: string, fields: Fields, page: string): VideoRecord => ({
  url,
  title: fields.text('title'),
  description: fields.text('description'),
  thumbnail: addressIn(fields, 'thumbnail', page),
  duration: rounded(fields.amount('duration', 'a number of seconds, or a time such as 1:30', readDuration)),
});

const readLink = (url: string, fields: Fields): LinkRecord => ({ url, text: fields.text('text') });

/** Reads one line of the import format. A blank line gives nothing, and a bad one throws its cause. */
export function parseRecordLine(line: string): PageRecord | undefined {
  const json = line.trim();
  if (NO_RECORD.test(json)) return undefined;
  const fields = new Fields(parseObject(json.endsWith(',') ? json.slice(0, -1) : json));
  const url = addressField(fields);
  if (!fields.has('title') && !fields.has('text')) throw new OperatorError('"title" and "text" are missing');
  const captureDate = fields.parsed('captured_at', readDate, A_DATE);
  return {
    url,
    title: fields.text('title') ?? '',
    text: fields.text('text', RECORD_LIMITS.text) ?? '',
    kind: fields.parsed('kind', readKind, A_KIND) ?? 'text',
    description: fields.text('description'),
    language: fields.parsed('language', readLanguage, 'a language code or name, such as hi or Hindi'),
    category: categoryField(fields),
    country: countryField(fields),
    published: fields.parsed('published', readDate, A_DATE),
    siteTitle: fields.text('site_title'),
    author: fields.text('author'),
    images: readList(fields, 'images', url, readImage),
    videos: readList(fields, 'videos', url, readVideo),
    links: readList(fields, 'links', url, readLink),
    capturedAt: captureDate ? toEpochTime(captureDate) : undefined,
    ...parseAttributes(fields, addressIn(fields, 'translation_group', url)),
  };
}

const unlessEmpty = <Item>(list: Item[]): Item[] | undefined => (list.length ? list : undefined);

/** Writes one line of the export format, without its line end. */
export function formatRecordLine(record: PageRecord): string {
  const { url, title, text, kind, description, language, category, country, published, author, capturedAt } = record;
  return JSON.stringify({
    ...{ url, title, text, kind, description, language, category, country, published, author },
    site_title: record.siteTitle,
    captured_at: capturedAt === undefined ? undefined : new Date(capturedAt).toISOString(),
    ...formatAttributes(record),
    images: unlessEmpty(record.images),
    videos: unlessEmpty(record.videos),
    links: unlessEmpty(record.links),
  });
}

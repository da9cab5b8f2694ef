import { INDIA_OFFSET, readDate } from './dates';
import type { Fields } from './fields';
import type { PageAttributes } from './page-record';
import { RECORD_LIMITS } from './record-limits';

const ATTRIBUTE_FIELDS: Record<keyof PageAttributes, string> = {
  fileType: 'file_type',
  fileSize: 'file_size',
  pageOffsets: 'page_offsets',
  maxSnippet: 'max_snippet',
  unquotableText: 'unquotable_text',
  unavailableAfter: 'unavailable_after',
  translationGroup: 'translation_group',
  otherNames: 'other_names',
  adultLabel: 'adult_label',
};
const ATTRIBUTE_NAMES = Object.keys(ATTRIBUTE_FIELDS) as (keyof PageAttributes)[];

export const A_DATE = 'a date, such as 2026-08-23 or, day first, 23/08/2026';

/** Converts a result of `readDate` to epoch milliseconds. A date without a time is midnight in India. */
export const toEpochTime = (date: string): number =>
  Date.parse(date.includes('T') ? date : `${date}T00:00:00${INDIA_OFFSET}`);

export const getExpiryTime = ({ unavailableAfter }: Pick<PageAttributes, 'unavailableAfter'>): number | undefined =>
  unavailableAfter ? toEpochTime(unavailableAfter) : undefined;

const isSet = (value: unknown): boolean => value === 0 || (Array.isArray(value) ? value.length > 0 : Boolean(value));

/** The attributes that `record` sets, in a fixed order. Empty text, empty lists and `false` count as not set. */
export function pickAttributes(record: PageAttributes): PageAttributes {
  const attributes: Record<string, unknown> = {};
  for (const name of ATTRIBUTE_NAMES) if (isSet(record[name])) attributes[name] = record[name];
  return attributes;
}

/** The attributes that `record` sets, under their field names in the export format. */
export const formatAttributes = (record: PageAttributes): object =>
  Object.fromEntries(ATTRIBUTE_NAMES.map((name) => [ATTRIBUTE_FIELDS[name], record[name]]));

const parseFileType = (text: string): string | undefined => /^\.?([a-z\d]{1,5})$/.exec(text.toLowerCase())?.[1];

function parsePageOffsets(fields: Fields): number[] {
  const offsets = fields.list('page_offsets', RECORD_LIMITS.pageOffsets) as number[];
  const isValid = offsets.every((offset, index) => Number.isSafeInteger(offset) && offset >= (offsets[index - 1] ?? 0));
  return isValid ? offsets : fields.refuse('page_offsets', 'must be whole numbers in ascending order');
}

function parseCount(fields: Fields, name: string, expected: string): number | undefined {
  const amount = fields.amount(name, expected);
  return amount && Math.round(amount);
}

/** Reads the attributes of the import format. `translationGroup` is a URL, which the caller resolves. */
export const parseAttributes = (fields: Fields, translationGroup: string | undefined): PageAttributes =>
  pickAttributes({
    fileType: fields.parsed('file_type', parseFileType, 'a file extension, such as pdf'),
    fileSize: parseCount(fields, 'file_size', 'a number of bytes'),
    pageOffsets: parsePageOffsets(fields),
    maxSnippet: parseCount(fields, 'max_snippet', 'a number of characters'),
    unquotableText: fields.text('unquotable_text', RECORD_LIMITS.text),
    unavailableAfter: fields.parsed('unavailable_after', readDate, A_DATE),
    translationGroup,
    otherNames: fields.readTexts('other_names', RECORD_LIMITS.otherNames),
    adultLabel: fields.readBoolean('adult_label'),
  });

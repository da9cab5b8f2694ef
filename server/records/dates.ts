import { withAsciiDigits } from '@contract/digits';
import { monthNamed } from './month-names';

const MAX_DATE_TEXT = 300;
export const INDIA_OFFSET = '+05:30';
export const INDIA_OFFSET_MINUTES = -Date.parse(`1970-01-01T00:00:00${INDIA_OFFSET}`) / 60_000;
const ZONES: Record<string, string> = {
  Z: 'Z',
  GMT: 'Z',
  UTC: 'Z',
  UT: 'Z',
  IST: INDIA_OFFSET,
  BST: '+01:00',
  CET: '+01:00',
  CEST: '+02:00',
  PKT: '+05:00',
  JST: '+09:00',
  EST: '-05:00',
  EDT: '-04:00',
  CST: '-06:00',
  CDT: '-05:00',
  MST: '-07:00',
  MDT: '-06:00',
  PST: '-08:00',
  PDT: '-07:00',
};

/** What follows a day's number in each Indian script, as in `২৬শে`, `૨૬મી` and `26ஆம் தேதி`. */
const ORDINAL_SUFFIX = [
  'वीं|वें|वां|वाँ|[वलरथ][ाीे]',
  'শে|সে|ই|লা|রা|ৰা|ঠা|তম',
  'ਵੀਂ|ਵੇਂ|ਵਾਂ|ਲੀ|ਜੀ|ਥੀ',
  'મી|લી|જી|થી|ઠ્ઠી|ઠી',
  'ଶ|ମ|ୟ|ର୍ଥ|ଷ୍ଠ|ତମ',
  'ஆம்|ம்|ஆவது|வது|ந்',
  'వ|న',
  'ನೇ|ನೆಯ|ರಂದು',
  'ാം|ആം|ന്',
  'ویں',
].join('|');
const DATE_WORD = 'तारीख|তারিখ|তাৰিখ|ਤਾਰੀਖ|તારીખ|ତାରିଖ|தேதி|திகதி|తేదీ|ತಾರೀಖು|തീയതി|തിയതി|تاریخ';
/** The letters and marks of the scripts that month names have. `\p{L}` takes a second to compile in `SPELLINGS`. */
const LETTER = String.raw`a-z\u00aa\u00ba\u00df-\u00f6\u00f8-\u052f\u0620-\u065f\u066e-\u06d3\u06d5\u0900-\u0963\u0971-\u0dff`;
const DAY = String.raw`(?<day>\d{1,2})(?:st|nd|rd|th|(?:[- ]?(?:${ORDINAL_SUFFIX}))?(?: ?(?:${DATE_WORD}))?(?![${LETTER}]))?`;
const MONTH_NAME = String.raw`(?<month>[${LETTER}][${LETTER}\p{Join_Control}]{1,14})`;
/** For lower-case text. */
const SPELLINGS = [
  String.raw`(?<year>\d{4}) ?[-/.年년] ?(?<month>\d{1,2}) ?[-/.月월] ?(?<day>\d{1,2})`,
  String.raw`${DAY}(?: of | de |[-/., ]{0,3})${MONTH_NAME}(?: de |[-/.,،॰’ ]{0,3})(?<year>\d{4})`,
  String.raw`${MONTH_NAME}[-/.,॰ ]{0,3}${DAY}[-/,، ]{1,3}(?<year>\d{4})`,
  String.raw`${MONTH_NAME} ${DAY}(?= [\d:]{5,8} (?:[a-z]{3,4} |[-+]\d{4} )?(?<year>\d{4}))`,
  String.raw`(?<year>\d{4})[-/, ]{1,2}${MONTH_NAME}[-/ ]${DAY}`,
  String.raw`(?<day>\d{1,2}) ?(?<mark>[-/. ]) ?(?<month>\d{1,2}) ?\k<mark> ?(?<year>\d{4})`,
  String.raw`(?<![-/.])(?<day>\d{1,2})(?<mark>[-/.])(?<month>\d{1,2})\k<mark>(?<year>\d\d)(?![-/.]\d)`,
  String.raw`${DAY}[-/ ]${MONTH_NAME}(?:[-/]|,? '?)(?<year>\d\d)(?![:.]\d)`,
  String.raw`^(?<year>\d{4})(?<month>\d\d)(?<day>\d\d)`,
].map((spelling) => new RegExp(String.raw`(?<!\d)${spelling}(?!\d)`, 'gu'));
/** Seconds or milliseconds. */
const UNIX_TIME = /^1\d{9}(?:\d{3})?$/;
const TIME =
  /^[^\d+]{1,10}(?<hour>\d{1,2})[:.](?<minute>[0-5]\d)(?::(?<second>[0-5]\d)(?:[.,]\d+)?)?(?!\.?\d) ?(?:(?<half>[ap])\.?m\b\.?)? ?\(?(?<zone>[a-z]{1,4}\b)? ?(?:(?<sign>[-+])(?<hours>0?\d|1[0-4]):?(?<minutes>[0-5]\d)?(?![\d:]))?/i;

const twoDigits = (value: number | string): string => String(value).padStart(2, '0');

function calendarDay(parts: Record<string, string>): string | undefined {
  const year = Number(parts.year) + (parts.year.length > 2 ? 0 : Number(parts.year) < 70 ? 2000 : 1900);
  const month = /^\d/.test(parts.month) ? Number(parts.month) : monthNamed(parts.month);
  const day = Number(parts.day);
  if (!month || month > 12 || year < 1800 || year > 2199) return undefined;
  const exists = new Date(Date.UTC(year, month - 1, day)).getUTCDate() === day;
  return exists ? `${year}-${twoDigits(month)}-${twoDigits(day)}` : undefined;
}

function timeOfDay(afterDate: string): string {
  const parts: Partial<Record<string, string>> | undefined = TIME.exec(afterDate)?.groups;
  if (!parts || Number(parts.hour) > 23) return '';
  const { half, zone = '', sign, hours = '0', minutes = '00', minute, second = '00' } = parts;
  const hour = half ? (Number(parts.hour) % 12) + (/p/i.test(half) ? 12 : 0) : Number(parts.hour);
  const offset = sign ? `${sign}${twoDigits(hours)}:${minutes}` : (ZONES[zone.toUpperCase()] ?? INDIA_OFFSET);
  return `T${twoDigits(hour)}:${minute}:${second}${offset}`;
}

/** An instant, in milliseconds since 1970, as India's clocks showed it. */
export const inIndia = (instant: number): string =>
  new Date(instant + INDIA_OFFSET_MINUTES * 60_000).toISOString().slice(0, 19) + INDIA_OFFSET;

/**
 * The first date in a short text, as `YYYY-MM-DD` with its time and offset if it has a time.
 * Numbers are read day first, and a time with no zone is India's.
 */
export function readDate(text: string): string | undefined {
  const iso = /^(?<year>\d{4})-(?<month>\d\d)-(?<day>\d\d)$/.exec(text);
  if (iso) return calendarDay(iso.groups!);
  if (UNIX_TIME.test(text)) return inIndia(Number(text.padEnd(13, '0')));

  const plain = withAsciiDigits(text.trim().slice(0, MAX_DATE_TEXT).toLowerCase()).replace(/\s+/g, ' ');
  let first: { day: string; start: number; end: number } | undefined;
  for (const spelling of /\d\d/.test(plain) ? SPELLINGS : []) {
    for (const match of plain.matchAll(spelling)) {
      if (first && first.start <= match.index) break;
      const day = calendarDay(match.groups!);
      if (day) first = { day, start: match.index, end: match.index + match[0].length };
    }
    if (first?.start === 0) break;
  }
  return first && first.day + timeOfDay(plain.slice(first.end));
}

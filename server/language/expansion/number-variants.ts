/** Other ways to write codes, amounts and groups of digits. */
import { foldWritten } from '../characters';
import type { TermDictionary } from '../term-dictionary';
import { createVariants, type Variant } from './variants';

const parseWords = (list: string): string[] => list.split(' ').map(foldWritten);

const SCALES: [scale: number, words: string[]][] = [
  [1e3, parseWords('thousand hazar hazaar hajar हज़ार হাজার ਹਜ਼ਾਰ હજાર ହଜାର ஆயிரம் వేలు వేల ಸಾವಿರ ആയിരം ہزار')],
  [1e5, parseWords('lakh lakhs lac lacs लाख লাখ লক্ষ ਲੱਖ લાખ ଲକ୍ଷ லட்சம் లక్ష లక్షలు లక్షల ಲಕ್ಷ ലക്ഷം لاکھ')],
  [1e6, parseWords('million mn मिलियन')],
  [1e7, parseWords('crore crores cr karod करोड़ कोटी কোটি ਕਰੋੜ કરોડ କୋଟି கோடி కోటి కోట్లు కోట్ల ಕೋಟಿ കോടി کروڑ')],
  [1e9, parseWords('billion bn अरब बिलियन ارب')],
];
const SCALE_BY_WORD = new Map(SCALES.flatMap(([scale, words]) => words.map((word) => [word, scale])));

/** From 1 to 12, as used for classes, parts and schedules. */
const SMALL_NUMBERS = `1 1st one first,2 2nd two second ii,3 3rd three third iii,4 4th four fourth iv,5 5th five fifth
  ,6 6th six sixth vi,7 7th seven seventh vii,8 8th eight eighth viii,9 9th nine ninth ix,10 10th ten tenth
  ,11 11th eleven eleventh xi,12 12th twelve twelfth xii`
  .split(',')
  .map((spellings) => spellings.trim().split(' '));
const SMALL_NUMBER_SPELLINGS = new Map(
  SMALL_NUMBERS.flatMap((spellings) => spellings.map((word) => [word, spellings])),
);
const NUMBER_WORD_WEIGHT = 0.65;

/** Hindi writes the letter of a section by its name or, in statutes, as the same-numbered consonant. */
export const DEVANAGARI_CODE_LETTERS: Record<string, string[] | undefined> = {
  a: ['ए', 'क'],
  b: ['बी', 'ख'],
  c: ['सी', 'ग'],
  d: ['डी', 'घ'],
};

const PIN_CODE_LENGTH = 6;
const MIN_PHONE_NUMBER_LENGTH = 10;
const MAX_PHONE_NUMBER_LENGTH = 13;
const MAX_GROUPINGS = 6;

/** The value of an amount such as `2.5 lakh` in digits, if `number` and `scaleWord` are one. */
export function parseAmount(number: string, scaleWord: string): string | undefined {
  const scale = SCALE_BY_WORD.get(scaleWord);
  const digits = SMALL_NUMBER_SPELLINGS.get(number)?.[0] ?? number;
  return scale && /^\d{1,6}(?:\.\d+)?$/.test(digits) ? String(Math.round(Number(digits) * scale)) : undefined;
}

export const isGroupedNumber = (digits: string): boolean =>
  /^\d+$/.test(digits) &&
  (digits.length === PIN_CODE_LENGTH ||
    (digits.length >= MIN_PHONE_NUMBER_LENGTH && digits.length <= MAX_PHONE_NUMBER_LENGTH));

/** The ways to write a PIN code or a telephone number in two or three groups. */
function listGroupings(digits: string): string[][] {
  if (digits.length === PIN_CODE_LENGTH) return [[digits.slice(0, 3), digits.slice(3)]];
  const groupings: string[][] = [];
  for (let firstEnd = 2; firstEnd <= 6; firstEnd++) {
    const [first, rest] = [digits.slice(0, firstEnd), digits.slice(firstEnd)];
    groupings.push([first, rest]);
    for (let secondEnd = 2; secondEnd <= rest.length - 3; secondEnd++) {
      groupings.push([first, rest.slice(0, secondEnd), rest.slice(secondEnd)]);
    }
  }
  return groupings;
}

/** Each spelling is a sequence of parts, and each part a list of alternative words. */
function listSpellings(word: string): string[][][] {
  if (!/^\d+$/.test(word)) {
    const parts = word.match(/[\d.]+|[a-z]+/g) ?? [];
    const isCode = parts.length > 1 && !/\d(?:st|nd|rd|th)$/.test(word);
    return isCode
      ? [parts.map((part) => [part, ...(part.length === 1 ? (DEVANAGARI_CODE_LETTERS[part] ?? []) : [])])]
      : [];
  }
  const value = Number(word);
  const amounts = SCALES.filter(([scale]) => value >= scale && value < scale * 1e6 && value % (scale / 100) === 0).map(
    ([scale, scaleWords]) => [[...new Set([String(value / scale), (value / scale).toFixed(2)])], scaleWords],
  );
  const groupings = isGroupedNumber(word) ? listGroupings(word) : [];
  return [[[`${word}.0`, `${word}.00`]], ...amounts, ...groupings.map((groups) => groups.map((group) => [group]))];
}

/** The other spellings of a code or a number: `120b` is `120-B`, and `20000000` is `2 crore`. */
export function findNumberVariants(word: string, dictionary: TermDictionary): Variant[] {
  const numberWords = SMALL_NUMBER_SPELLINGS.get(word) ?? /^\d+(?=(?:st|nd|rd|th|\.0+)$)/.exec(word);
  const variants = numberWords
    ? createVariants([dictionary.findTerms([...numberWords])], 0, NUMBER_WORD_WEIGHT, 'spacing')
    : [];
  if (!/\d/.test(word)) return variants;
  const phrases = listSpellings(word).flatMap((parts) =>
    createVariants(
      parts.map((words) => dictionary.findTerms(words)),
      0,
      1,
      'spacing',
    ),
  );
  return [...variants, ...phrases.slice(0, MAX_GROUPINGS)];
}

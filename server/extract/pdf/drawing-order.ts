// Without /ActualText, a PDF gives characters in the order of their glyphs: कि as ि + क, and र्म as म + र्.

const PRE_BASE_VOWEL = '(?:ि|ি|ে|ৈ|ਿ|િ|େ|ெ|ே|ை|െ|േ|ൈ)';
const CONSONANT = '[क-ह\\u0958-\\u095fক-হ\\u09dc-\\u09dfৰৱਕ-ਹ\\u0a59-\\u0a5eક-હକ-ହ\\u0b5c-\\u0b5fୱக-ஹക-ഹ]';
const NUKTA = '(?:\\u093c|\\u09bc|\\u0a3c|\\u0abc|\\u0b3c)';
/** Not Tamil's, which forms no conjuncts: the vowel sign is drawn before the last consonant alone. */
const JOINING_VIRAMA = '(?:\\u094d|\\u09cd|\\u0a4d|\\u0acd|\\u0b4d|\\u0d4d)';
const CONJUNCT = `(?:${CONSONANT}${NUKTA}?${JOINING_VIRAMA}){0,4}${CONSONANT}${NUKTA}?`;
const REPH = '(?:र्|র্|ৰ্|ર્|ର୍)';

const ANY_PRE_BASE_VOWEL = new RegExp(PRE_BASE_VOWEL, 'gu');
const VOWEL_WITHOUT_BASE = new RegExp(`(?<!${CONSONANT}${NUKTA}?)${PRE_BASE_VOWEL}`, 'gu');
const VOWEL_BEFORE_CONJUNCT = new RegExp(`(${PRE_BASE_VOWEL})(${CONJUNCT})`, 'gu');
const REPH_AFTER_SYLLABLE = new RegExp(`(${CONJUNCT}(?:(?!${JOINING_VIRAMA})\\p{M}){0,3})(${REPH})`, 'gu');

const MIN_SHARE_WITHOUT_BASE = 0.1;
const MIN_SHARE_BEFORE_CONJUNCT = 0.95;

/** Whether the vowel signs that are drawn left of their consonant also precede it in `text`. */
export function isInDrawingOrder(text: string): boolean {
  const countMatches = (pattern: RegExp): number => text.match(pattern)?.length ?? 0;
  const vowelCount = countMatches(ANY_PRE_BASE_VOWEL);
  return (
    countMatches(VOWEL_WITHOUT_BASE) > MIN_SHARE_WITHOUT_BASE * vowelCount &&
    countMatches(VOWEL_BEFORE_CONJUNCT) >= MIN_SHARE_BEFORE_CONJUNCT * vowelCount
  );
}

/** Normalisation joins the halves of a two-part vowel sign, such as ெ and ா. */
export const toLogicalOrder = (text: string): string =>
  text.replace(VOWEL_BEFORE_CONJUNCT, '$2$1').replace(REPH_AFTER_SYLLABLE, '$2$1').normalize();

import { isEverydayEnglish } from '../../language/english';

/**
 * Fonts from before Unicode draw Indian letters for Latin codes, so that भारत सरकार is stored as `Hkkjr ljdkj`. Such
 * words lack vowels, or have capitals and symbols in their middle. So do identifiers and abbreviations.
 */
const CODE_LIKE_SPELLINGS = [
  /^[A-Z]?[b-df-hj-np-tv-xz]{2,}\W?$|[b-df-hj-np-tv-xz]{5}/,
  /[a-z][A-Z]/,
  /(?:^|[a-z])[;[\]{}|~^`<>%=+][a-z]/,
];
const NON_ASCII_LEGACY_SPELLINGS = [/[¡-¿×÷ƒˆ˜†‡‰∂-≥](?:[a-z]|[¡-ÿ∂-≥])|[À-ÿ]{3}/i, /[\ufffd\p{Co}\p{Cc}]/u];
/** With this many English words for each word, code-like spellings are taken for technical terms. */
const MIN_ENGLISH_SHARE = 0.2;
const MAX_LEGACY_SHARE = { normal: 0.3, strict: 0.15 };

const INDIC_OR_ARABIC_LETTER = /(?=[\p{L}\p{M}])[\u0900-\u0d7f\u0600-\u06ff]/u;
/** The nine Indic blocks share one layout, with the vowel signs and the virama at offsets 0x3E to 0x4D. */
const VOWEL_SIGN_OR_VIRAMA = `[${Array.from({ length: 9 }, (_, block) => 0x900 + 0x80 * block)
  .map((start) => `${String.fromCharCode(start + 0x3e)}-${String.fromCharCode(start + 0x4d)}`)
  .join('')}]`;
/** Sequences that no correctly encoded Indic or Urdu word has. */
const INVALID_SPELLINGS = [
  /(?<![\p{L}\p{M}\p{N}\p{Cf}-])\p{M}/u,
  // Malayalam writes a final half u as ു and a virama.
  new RegExp(`(?!\u0d41\u0d4d)${VOWEL_SIGN_OR_VIRAMA}{2}`, 'u'),
  /[a-z]\p{M}|\p{M}[a-z]{1,2}\p{Lo}/iu,
  /[\ufffd\p{Co}\p{Cc}\u00c0-\u02af\u0370-\u05ff\u0700-\u074f]|[\u0d80-\u1cbf]/u,
];
/** Word maps the glyph of ि to its consonant, so that विधि reads `ववधि`. Few real words start with a doubled letter. */
const DOUBLED_INITIAL = /^([क-हক-হਕ-ਹક-હ])\1(?!\u094d|\u09cd|\u0acd)/u;
/** Typing errors stay below this share. A wrong character map also changes many words into valid-looking ones. */
const MAX_INVALID_SHARE = 0.02;
/** With fewer words than this, a single invalid one is enough evidence. */
const FEW_WORDS = 10;

/** Returns distinct words, so that a price list is not judged by its `Rs.` and `kg`. */
const getDistinctWords = (text: string): string[] => [...new Set(text.normalize().split(/\s+/))];

/** Whether `text` is set in a legacy font, or has no character codes at all. `strict` is for text that is already suspect. */
export function isLegacyText(text: string, { strict = false } = {}): boolean {
  const words = getDistinctWords(text).filter((word) => /[^\p{N}\p{P}]{2}/u.test(word) && !/:\/\/|^www\./.test(word));
  const exceedsLimit = (patterns: RegExp[]): boolean =>
    words.filter((word) => patterns.some((pattern) => pattern.test(word))).length >
    MAX_LEGACY_SHARE[strict ? 'strict' : 'normal'] * words.length;
  if (!exceedsLimit([...CODE_LIKE_SPELLINGS, ...NON_ASCII_LEGACY_SPELLINGS])) return false;
  return (
    strict || exceedsLimit(NON_ASCII_LEGACY_SPELLINGS) || countEnglishWords(words) < MIN_ENGLISH_SHARE * words.length
  );
}

/** Counts the parts of `inputFileName` too. Words of under four letters occur in any gibberish. */
const countEnglishWords = (words: string[]): number =>
  (words.join(' ').match(/[A-Za-z][a-z]{3,}/g) ?? []).filter((word) => isEverydayEnglish(word.toLowerCase())).length;

/** Whether Indic or Urdu `text` comes from a font whose glyphs are mapped to the wrong characters. */
export function isMisencoded(text: string): boolean {
  const words = getDistinctWords(text).filter((word) => INDIC_OR_ARABIC_LETTER.test(word));
  const invalidCount = words.filter((word) => INVALID_SPELLINGS.some((pattern) => pattern.test(word))).length;
  const suspectCount = invalidCount + words.filter((word) => DOUBLED_INITIAL.test(word)).length;
  if (words.length < FEW_WORDS && invalidCount) return true;
  return suspectCount > Math.max(1, MAX_INVALID_SHARE * words.length);
}

/** Groups the words of a query into terms, so that `120 b`, `2 crore` or `u/s` each count once, in one spelling. */
import { foldWritten } from '../characters';
import { parseLetterNames } from '../phonetics/letter-names';
import { isStopWord } from '../stop-words';
import type { TermDictionary } from '../term-dictionary';
import { DEVANAGARI_CODE_LETTERS, isGroupedNumber, parseAmount } from './number-variants';

/** Reads the start of `words`. Returns the terms that replace its first `wordCount` words, if the rule applies. */
type Rule = (words: string[], dictionary: TermDictionary) => { terms: string[]; wordCount: number } | undefined;

const MAX_RULE_WORDS = 8;
const isNumber = (word = ''): boolean => /^\d+$/.test(word);
const startsWithDigit = (word = ''): boolean => /^\d/.test(word);

/** Abbreviations that have this meaning only before a number. An empty meaning drops the word. */
const LABELS = new Map(
  Object.entries({
    section: 's sec secs sect',
    article: 'art',
    chapter: 'ch chap',
    schedule: 'sch',
    class: 'std',
    '': 'no नं',
  }).flatMap(([label, abbreviations]) => abbreviations.split(' ').map((word) => [foldWritten(word), label])),
);

const readLabel: Rule = ([first, second, third]) => {
  if (first === 'u' && (second === 's' || second === 'sec') && startsWithDigit(third))
    return { terms: ['section'], wordCount: 2 };
  const label = startsWithDigit(second) ? LABELS.get(first) : undefined;
  return label === undefined ? undefined : { terms: label ? [label] : [], wordCount: 1 };
};

const readAmount: Rule = ([first, second]) => {
  const amount = parseAmount(first, second);
  return amount ? { terms: [amount], wordCount: 2 } : undefined;
};

/** A telephone number in groups, without the country code. */
const readDigitGroups: Rule = (words) => {
  if (!isNumber(words[0])) return undefined;
  const groups = words.slice(
    0,
    [...words, ''].findIndex((word) => !isNumber(word)),
  );
  const digits = groups.join('').replace(/^91(?=\d{10}$)/, '');
  const areYears = groups.every((group) => /^(?:19|20)\d\d$/.test(group));
  return groups.length > 1 && digits.length > 6 && isGroupedNumber(digits) && !areYears
    ? { terms: [digits], wordCount: groups.length }
    : undefined;
};

/** A number and its letters, in any script: `498 a`, `80 ccd`, `120 बी`. */
const readCode: Rule = ([number, suffix], dictionary) => {
  if (!isNumber(number) || !suffix) return undefined;
  const statuteLetter = Object.keys(DEVANAGARI_CODE_LETTERS).find((letter) =>
    DEVANAGARI_CODE_LETTERS[letter]!.includes(suffix),
  );
  const letters = statuteLetter ?? (isStopWord(suffix) ? undefined : parseLetterNames(suffix)) ?? suffix;
  const isCode =
    /^[b-hj-z]$/.test(letters) ||
    statuteLetter ||
    (/^[a-z]{1,3}$/.test(letters) && dictionary.findTerm(number + letters));
  return isCode ? { terms: [number + letters], wordCount: 2 } : undefined;
};

/** A word and a number typed without a space, which no document writes so: `ipc420`, `5lakh`. */
const readUnspacedNumber: Rule = ([word], dictionary) => {
  const parts = (/^([a-z]{3,})(\d+[a-z]?)$/.exec(word) ?? /^(\d+)([a-z]{3,}|cr)$/.exec(word))?.slice(1);
  return parts && !dictionary.findTerm(word)
    ? { terms: groupQueryWords(parts, dictionary).map(({ text }) => text), wordCount: 1 }
    : undefined;
};

/** Initials typed with spaces, if a document has them as one word: `a p j`. */
const readInitials: Rule = (words, dictionary) => {
  if (words[0].length > 1) return undefined;
  const letters = words.slice(
    0,
    [...words, ''].findIndex((word) => !/^[a-z]$/.test(word)),
  );
  return letters.length > 1 && dictionary.findTerm(letters.join(''))
    ? { terms: [letters.join('')], wordCount: letters.length }
    : undefined;
};

const RULES = [readLabel, readAmount, readDigitGroups, readCode, readUnspacedNumber, readInitials];

export interface QueryTerm {
  text: string;
  /** The indexes of the first and the last word that it replaces. */
  firstWord: number;
  lastWord: number;
}

export function groupQueryWords(words: string[], dictionary: TermDictionary): QueryTerm[] {
  const terms: QueryTerm[] = [];
  for (let firstWord = 0; firstWord < words.length;) {
    const rest = words.slice(firstWord, firstWord + MAX_RULE_WORDS);
    let match: ReturnType<Rule>;
    for (const rule of RULES) match ??= rule(rest, dictionary);
    const lastWord = firstWord + (match?.wordCount ?? 1) - 1;
    for (const text of match?.terms ?? [words[firstWord]]) terms.push({ text, firstWord, lastWord });
    firstWord = lastWord + 1;
  }
  return terms;
}

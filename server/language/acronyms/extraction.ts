/**
 * Finds acronyms in a page at indexing time. They are indexed as marked terms, which no tokenised text can produce,
 * so they are counted, updated and deleted with their pages and need no table of their own.
 */
import { tokenize } from '../tokenize';

/** The prefix of the terms that define `acronym`. The words of the full name follow it, separated by spaces. */
export const getDefinitionPrefix = (acronym: string): string => `=${acronym} `;

/** The term of a page whose title holds a name with these initials. */
export const getTitleInitialsTerm = (initials: string): string => `^${initials}`;

/** The term of a page whose opening text holds a name with these initials. */
export const getTextInitialsTerm = (initials: string): string => `^^${initials}`;

export const isInitialsTerm = (term: string): boolean => term[0] === '^';

/** Words that an acronym usually skips. */
const CONNECTORS = new Set(['of', 'and', 'for', 'the', 'to', 'in', 'on', 'with', 'from']);
export const MAX_NAME_WORDS = 9;
const MIN_NAME_WORDS = 3;
const MAX_DEFINITION_LENGTH = 120;
const MAX_DEFINITIONS = 8;
/** A text defines its acronyms at first use, so only its start is scanned. */
const SCANNED_LENGTH = 10_000;
/** A text names its subject within this many characters. */
const OPENING_LENGTH = 500;

const PARENTHESISED_ACRONYM = /\(([A-Z][A-Za-z.& -]{0,12}[A-Z])s?\.?\)/g;
const TRAILING_NAME = /[A-Za-z][A-Za-z'’&, -]*$/;
const CAPITALISED_WORD = String.raw`[A-Z][A-Za-z'’]{0,30}`;
const CAPITALISED_NAME = new RegExp(
  String.raw`\b${CAPITALISED_WORD}(?:[ -](?:(?:${[...CONNECTORS].join('|')}|&) ){0,2}${CAPITALISED_WORD})+`,
  'g',
);

export const isConnector = (word: string): boolean => CONNECTORS.has(word);

/** The first letters of `words`, without those of connectors. */
export const getInitials = (words: string[]): string =>
  words.reduce((initials, word) => (isConnector(word) ? initials : initials + word[0]), '');

/** Whether `acronym` is a prefix of each word in turn, where connectors may be skipped: `trifed`, `mospi`. */
function abbreviates(acronym: string, words: string[]): boolean {
  // The lengths of the acronym's prefixes that the words so far can spell.
  let offsets = new Set([0]);
  for (const word of words) {
    const nextOffsets = new Set(isConnector(word) ? offsets : []);
    for (const offset of offsets) {
      for (let index = 0; index < word.length && word[index] === acronym[offset + index]; index++)
        nextOffsets.add(offset + index + 1);
    }
    offsets = nextOffsets;
  }
  return offsets.has(acronym.length);
}

/** The shortest run of two or more words at the end of `precedingText` that `acronym` abbreviates. */
function findFullName(acronym: string, precedingText: string): string[] | undefined {
  const words = tokenize(TRAILING_NAME.exec(precedingText.replace(/["'”’ ]+$/, ''))?.[0] ?? '');
  for (let wordCount = 2; wordCount <= Math.min(words.length, MAX_NAME_WORDS); wordCount++) {
    if (abbreviates(acronym, words.slice(-wordCount))) return words.slice(-wordCount);
  }
  return undefined;
}

/** A definition term for each "Full Name (FN)" in `text`. */
export function extractDefinitionTerms(text: string): string[] {
  const terms: string[] = [];
  for (const match of text.slice(0, SCANNED_LENGTH).matchAll(PARENTHESISED_ACRONYM)) {
    const acronym = match[1].toLowerCase().replace(/[^a-z]/g, '');
    const fullName = findFullName(acronym, text.slice(Math.max(0, match.index - MAX_DEFINITION_LENGTH), match.index));
    const term = fullName && getDefinitionPrefix(acronym) + fullName.join(' ');
    if (term && term.length <= MAX_DEFINITION_LENGTH) terms.push(term);
    if (terms.length === MAX_DEFINITIONS) break;
  }
  return terms;
}

const findNameInitials = (text: string): string[] =>
  (text.match(CAPITALISED_NAME) ?? [])
    .map((name) => getInitials(tokenize(name)))
    .filter(({ length }) => length >= MIN_NAME_WORDS && length <= MAX_NAME_WORDS);

/** The initials of capitalised names. Those of the title also come without the last word, which is often typed: `mv act`. */
export const extractInitialsTerms = (title: string, text: string): string[] => [
  ...findNameInitials(title).flatMap((initials) => [initials, initials.slice(0, -1)].map(getTitleInitialsTerm)),
  ...findNameInitials(text.slice(0, OPENING_LENGTH)).map(getTextInitialsTerm),
];

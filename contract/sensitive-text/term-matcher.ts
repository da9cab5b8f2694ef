import { distance } from 'fastest-levenshtein';
import { TERM_LISTS, type TermClass } from './term-classes';

interface Term {
  termClass: TermClass;
  wordMatchers: ((token: string) => boolean)[];
}

/** Joiners, apostrophes, Latin accents, nuktas and Urdu's optional vowel marks. */
const IGNORED_CHARACTERS =
  /\p{Default_Ignorable_Code_Point}|['’]|[\u0300-\u036f]|\u093c|\u09bc|\u0a3c|\u0abc|\u0b3c|[\u064b-\u0652]/gu;
/** Keyboard variants of one letter, and the digits that stand for letters in `p0rn`. */
const EQUIVALENT_CHARACTERS = new Map(
  'ँ>ं ৰ>র ي>ی ك>ک ه>ہ ൺ>ണ് ൻ>ന് ർ>ര് ൽ>ല് ൾ>ള് 0>o 1>i 3>e'.split(' ').map((pair) => pair.split('>') as [string, string]),
);
const HAS_EQUIVALENT = new RegExp([...EQUIVALENT_CHARACTERS.keys()].join('|'), 'g');
const HAS_LOOSE_SPELLING = /w|[bcdgkpst]h|([a-z])\1/;
const INFIX_KEY = '*';
const SHORT_KEY_LENGTH = 2;
const LONG_KEY_LENGTH = 3;

function normalizeText(text: string): string {
  return text
    .normalize('NFKD')
    .toLowerCase()
    .replace(IGNORED_CHARACTERS, '')
    .replace(HAS_EQUIVALENT, (character) => EQUIVALENT_CHARACTERS.get(character)!);
}

/** Merges the letters that Roman spellings of one word vary in. */
function loosenSpelling(text: string): string {
  if (!HAS_LOOSE_SPELLING.test(text)) return text;
  return text
    .replace(/ee/g, 'i')
    .replace(/oo/g, 'u')
    .replace(/w/g, 'v')
    .replace(/([bcdgkpst])h+/g, '$1')
    .replace(/([a-z])\1+/g, '$1');
}

function createWordMatcher(pattern: string): (token: string) => boolean {
  const word = pattern.replace(/[*~]/g, '');
  if (pattern.startsWith('*')) return (token) => token.includes(word);
  if (pattern.endsWith('*')) return (token) => token.startsWith(word);
  if (!pattern.endsWith('~')) return (token) => token === word;
  const expected = loosenSpelling(word);
  const prefixLengths = [expected.length, expected.length + 1];
  return (token) => {
    if (token.length < expected.length - 1) return false;
    const looseToken = loosenSpelling(token);
    return prefixLengths.some((length) => distance(looseToken.slice(0, length), expected) <= 1);
  };
}

/** Returns the prefixes by which the tokens that match the word `pattern` find it. */
function getIndexKeys(pattern: string): string[] {
  if (pattern.startsWith('*')) return [INFIX_KEY];
  if (!pattern.endsWith('~')) return [pattern.replace('*', '').slice(0, LONG_KEY_LENGTH)];
  return [...new Set([pattern, loosenSpelling(pattern)].map((spelling) => spelling.slice(0, SHORT_KEY_LENGTH)))];
}

/** Groups the terms by the first characters of their first word. */
function buildTermIndex(): Map<string, Term[]> {
  const termIndex = new Map<string, Term[]>();
  const entries = TERM_LISTS.flatMap((list) => Object.entries(list) as [TermClass, string][]);
  for (const [termClass, patterns] of entries) {
    for (const pattern of normalizeText(patterns).split(', ')) {
      const term = { termClass, wordMatchers: pattern.split(' ').map(createWordMatcher) };
      for (const key of getIndexKeys(pattern.split(' ')[0])) termIndex.set(key, [...(termIndex.get(key) ?? []), term]);
    }
  }
  return termIndex;
}

const TERM_INDEX: ReadonlyMap<string, Term[]> = buildTermIndex();

function findTermsByFirstWord(token: string): Term[] {
  const terms: Term[] = [];
  const keys = [token.slice(0, SHORT_KEY_LENGTH), INFIX_KEY];
  if (token.length >= LONG_KEY_LENGTH) keys.push(token.slice(0, LONG_KEY_LENGTH));
  for (const key of keys) {
    for (const term of TERM_INDEX.get(key) ?? []) if (term.wordMatchers[0](token)) terms.push(term);
  }
  return terms;
}

function findTermsStartingAt(tokens: string[], start: number): Term[] {
  return findTermsByFirstWord(tokens[start]).filter(
    ({ wordMatchers }) =>
      start + wordMatchers.length <= tokens.length &&
      wordMatchers.every((matchesWord, offset) => matchesWord(tokens[start + offset])),
  );
}

function tokenizeText(text: string): string[] {
  return normalizeText(text).match(/[\p{L}\p{M}]+/gu) ?? [];
}

/** Returns the classes of the terms whose words occur in `texts` in any order: a superset of each text's classes. */
export function findPossibleTermClasses(texts: string[]): Set<TermClass> {
  const tokens = tokenizeText([...new Set(texts.join(' ').split(' '))].join(' '));
  const termClasses = new Set<TermClass>();
  for (const token of tokens) {
    for (const { termClass, wordMatchers } of findTermsByFirstWord(token)) {
      if (wordMatchers.slice(1).every((matchesWord) => tokens.some(matchesWord))) termClasses.add(termClass);
    }
  }
  return termClasses;
}

/** Returns the classes of all listed terms that occur in `text`, in any language. */
export function findTermClasses(text: string): Set<TermClass> {
  const tokens = tokenizeText(text);
  const termClasses = new Set<TermClass>();
  let position = 0;
  while (position < tokens.length) {
    const terms = findTermsStartingAt(tokens, position);
    const harmlessPhrase = terms.find(({ termClass }) => termClass === 'harmless');
    if (!harmlessPhrase) terms.forEach(({ termClass }) => termClasses.add(termClass));
    position += harmlessPhrase?.wordMatchers.length ?? 1;
  }
  return termClasses;
}

import { distance } from 'fastest-levenshtein';
import { TERM_LISTS, type TermClass } from './term-classes';

interface Token {
  text: string;
  /** `text` with the letters merged that Roman spellings of one word vary in. */
  looseText: string;
}

interface Term {
  termClass: TermClass;
  wordMatchers: ((token: Token) => boolean)[];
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

function normalizeText(text: string): string {
  return text
    .normalize('NFKD')
    .toLowerCase()
    .replace(IGNORED_CHARACTERS, '')
    .replace(HAS_EQUIVALENT, (character) => EQUIVALENT_CHARACTERS.get(character)!);
}

function createToken(text: string): Token {
  if (!HAS_LOOSE_SPELLING.test(text)) return { text, looseText: text };
  const looseText = text
    .replace(/ee/g, 'i')
    .replace(/oo/g, 'u')
    .replace(/w/g, 'v')
    .replace(/([bcdgkpst])h+/g, '$1')
    .replace(/([a-z])\1+/g, '$1');
  return { text, looseText };
}

function createWordMatcher(pattern: string): (token: Token) => boolean {
  const word = pattern.replace(/[*~]/g, '');
  if (pattern.startsWith('*')) return ({ text }) => text.includes(word);
  if (pattern.endsWith('*')) return ({ text }) => text.startsWith(word);
  if (!pattern.endsWith('~')) return ({ text }) => text === word;
  const expected = createToken(word).looseText;
  const prefixLengths = [expected.length, expected.length + 1];
  return ({ looseText }) => prefixLengths.some((length) => distance(looseText.slice(0, length), expected) <= 1);
}

/** Groups the terms by the first two characters of their first word. */
function buildTermIndex(): Map<string, Term[]> {
  const termIndex = new Map<string, Term[]>();
  const entries = TERM_LISTS.flatMap((list) => Object.entries(list) as [TermClass, string][]);
  for (const [termClass, patterns] of entries) {
    for (const pattern of normalizeText(patterns).split(', ')) {
      const term = { termClass, wordMatchers: pattern.split(' ').map(createWordMatcher) };
      const { text, looseText } = createToken(pattern.split(' ')[0]);
      const keys = pattern.startsWith('*') ? [INFIX_KEY] : new Set([text.slice(0, 2), looseText.slice(0, 2)]);
      for (const key of keys) termIndex.set(key, [...(termIndex.get(key) ?? []), term]);
    }
  }
  return termIndex;
}

const TERM_INDEX: ReadonlyMap<string, Term[]> = buildTermIndex();

function findTermsStartingAt(tokens: Token[], start: number): Term[] {
  const terms: Term[] = [];
  for (const key of [tokens[start].text.slice(0, 2), INFIX_KEY]) {
    for (const term of TERM_INDEX.get(key) ?? []) {
      const { wordMatchers } = term;
      if (start + wordMatchers.length > tokens.length || !wordMatchers[0](tokens[start])) continue;
      if (wordMatchers.every((matchesWord, offset) => matchesWord(tokens[start + offset]))) terms.push(term);
    }
  }
  return terms;
}

/** Returns the classes of all listed terms that occur in `text`, in any language. */
export function findTermClasses(text: string): Set<TermClass> {
  const tokens = (normalizeText(text).match(/[\p{L}\p{M}]+/gu) ?? []).map(createToken);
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

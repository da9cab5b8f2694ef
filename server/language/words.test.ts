import fc from 'fast-check';
import { expect, test } from 'vitest';
import { scanWords, getScript, getPhoneticKey, getStem, WordSieve } from '.';

function scan(text) {
  const found = [];
  scanWords(text, (word, start, end) => found.push({ word, start, end }));
  return found;
}
const words = (text) =>
  scan(text)
    .map(({ word }) => word)
    .join(' ');

test.each([
  ['PM-KISAN', 'pm kisan'],
  ['B.Tech, M.Sc. and Ph.D', 'btech msc and phd'],
  ['J&K, salt&pepper', 'jk salt pepper'],
  ['26/11', '26 11'],
  ["D'Souza, India’s, don't", 'd souza india dont'],
  ['C++ and C#, not C', 'c++ and c# not c'],
  ['A.P.J. Kalam, A. P. J. Kalam, M.K.Gandhi', 'apj kalam apj kalam mk gandhi'],
  ['Take plan B. A year on', 'take plan b a year on'],
  ['Rs.1,00,000 or 100,000.50', 'rs 100000 or 100000.50'],
  ['classes 10,11,12 in 2024,2025', 'classes 10 11 12 in 2024 2025'],
  ['3.5% on 03.08.2026', '3.5 on 03 08 2026'],
  ['5G 1947లో Googleನ', '5g 1947 లో google ನ'],
  ['Café STRASSE Straße İzmir ﬁn ＡＢＣ', 'cafe strasse strasse izmir fin abc'],
  ['Ёлка и йод', 'елка и йод'],
  ['co\u00adoperate\u200bnow 🙂ok', 'cooperate now ok'],
  ['印度茶', '印 印度 度 度茶 茶'],
  ['ｶﾞｲ', 'ガ ガイ イ'],
  ["অসমত হ'ল", 'অসমত হল'],
  ['بارش ہوگی۔اسکول، بند؟', 'بارش ہوگی اسکول بند'],
])('%s gives %s', (text, expected) => expect(words(text)).toBe(expected));

const between = (min, max) => fc.integer({ min, max }).map((code) => String.fromCharCode(code));
const anyText = fc.string({
  maxLength: 60,
  size: 'max',
  unit: fc.oneof(
    between(0x20, 0x7e),
    between(0x900, 0x9ff),
    between(0x600, 0xd7f),
    between(0, 0xffff),
    fc.constantFrom(...".,'&+ \u200d"),
  ),
});
const settings = { seed: 5, numRuns: 1000 };

test('any text gives non-empty words, in order and within it, each with a script, a stem and a plain sound key', () => {
  const holds = (text) =>
    scan(text).forEach(({ word, start, end }, at, all) => {
      const isPlaced = start >= (all[at - 1]?.start ?? 0) && start < end && end <= text.length;
      expect([
        isPlaced,
        getScript(word) > 0,
        getStem(word) !== '',
        /^[\w-]*$/.test(getPhoneticKey(word)),
      ]).not.toContain(false);
    });
  fc.assert(fc.property(anyText, holds), settings);
});

test('a sieve hides no word that it holds, and moves none', () => {
  const holds = (some) => {
    const text = `${some} KISAN हिन्दी ज़मीन २०२६ B.Tech ${'x'.repeat(70)}`;
    const all = scan(text);
    const wanted = all.filter((_, at) => at % 2 === some.length % 2).map(({ word }) => word);
    const sieve = new WordSieve();
    wanted.forEach((word) => sieve.add(word));
    const sieved = [];
    scanWords(text, (word, start, end) => sieved.push({ word, start, end }), sieve);
    const seen = (found) => found.map(({ word, start, end }) => [wanted.indexOf(word), start, end]);
    expect(seen(sieved)).toEqual(seen(all));
  };
  fc.assert(fc.property(anyText, holds), settings);
});

const lettersIn = (first, last) =>
  Array.from({ length: last - first + 1 }, (_, at) => String.fromCharCode(first + at)).filter((letter) =>
    /[\p{L}\p{M}]/u.test(letter),
  );
const brahmicWord = fc.integer({ min: 0, max: 8 }).chain((block) => {
  const among = (first, last) => lettersIn(0x900 + block * 0x80 + first, 0x900 + block * 0x80 + last);
  const syllable = fc.tuple(
    fc.constantFrom(...among(0x15, 0x39), ...among(0x58, 0x5f)),
    fc.constantFrom('', ...among(0x3e, 0x4d)),
  );
  return fc.array(syllable, { minLength: 1, maxLength: 6 }).map((syllables) => syllables.flat().join(''));
});

test('composition and joiners never change a word of a Brahmic script, and folding twice changes nothing', () => {
  const holds = (word, at, joiner) => {
    const encodings = [
      word.normalize('NFD'),
      word.normalize('NFC'),
      word.slice(0, at) + joiner + word.slice(at),
      words(word),
    ];
    expect(new Set(encodings.map(words))).toEqual(new Set([words(word)]));
  };
  fc.assert(fc.property(brahmicWord, fc.nat(12), fc.constantFrom('\u200c', '\u200d'), holds), settings);
});

test('the words of any part of a Chinese or Japanese sentence are consecutive words of the whole', () => {
  const sentence = fc.string({ unit: fc.constantFrom(...'印度茶のをカレー'), minLength: 1 });
  const holds = (before, part, after) => ` ${words(before + part + after)} `.includes(` ${words(part)} `);
  fc.assert(fc.property(sentence, sentence, sentence, holds), settings);
});

test('an endless word is cut, and still marked whole', () => {
  expect(scan('क'.repeat(5000))).toEqual([{ word: 'क'.repeat(64), start: 0, end: 5000 }]);
});

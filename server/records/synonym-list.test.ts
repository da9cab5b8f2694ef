import { expect, test } from 'vitest';
import { parseSynonymList } from './synonym-list';

const EXPECTED = [
  ['lift', 'elevator'],
  ['post office', 'डाकघर', 'dak ghar'],
];

test.each([
  ['commas', 'lift, elevator\npost office, डाकघर, dak ghar\n'],
  ['semicolons and CRLF', 'sep=;\r\nlift;elevator;\r\npost office;डाकघर;dak ghar\r\n'],
  ['tabs and empty rows', 'lift\televator\t\n\t\t\n\npost office\tडाकघर\tdak ghar'],
  ['a title and a header', 'Our words,\nWord,Synonyms\nlift,elevator\npost office,"डाकघर, dak ghar"'],
  ['comments and arrows', '# ours, 2026\nlift => elevator # British\npost office = डाकघर, dak ghar'],
])('a list with %s is read', (_, text) => {
  expect(parseSynonymList(Buffer.from(text))).toEqual(EXPECTED);
});

test('UTF-16 with a byte order mark is read', () => {
  expect(parseSynonymList(Buffer.from('\ufefflift\televator', 'utf16le'))).toEqual([EXPECTED[0]]);
});

test('a list that only uses spaces is refused', () => {
  expect(() => parseSynonymList(Buffer.from('lift elevator\nlorry truck'))).toThrow('Line 1 has only one phrase');
});

test('a group of more than 20 phrases is refused', () => {
  expect(() => parseSynonymList(Buffer.from('lift,'.repeat(21)))).toThrow('Line 1: a line may have 20 phrases');
});

test('a header with a column of something else is refused', () => {
  expect(() => parseSynonymList(Buffer.from('word,synonym,remarks\nlift,elevator,checked'))).toThrow(
    'remove "remarks"',
  );
});

import { expect, test } from 'vitest';
import { openEngine } from '../../../test/support/engine';
import { inventedText } from '../../../test/support/pages';
import { MAX_QUALITY } from '../../index/doc-value-codes';
import { parseRecordLine } from '../../records/record-line';
import { Analyzer } from '../analyzer';
import { analyzePage } from '../document-analysis';

const STUFFED_TEXT = 'cheap flights, best cheap flights, flights online, book cheap flights. '.repeat(12);
const NAMES = inventedText(1, 4).split(' ').slice(4);

function getQuality(page) {
  const record = parseRecordLine(JSON.stringify({ url: 'https://flights.example/', title: 'Page', ...page }));
  return analyzePage(new Analyzer(), record, 'flights.example', []).values.quality;
}

test.each([
  ['a paragraph of repeated keywords', { text: STUFFED_TEXT }],
  ['keywords appended to prose', { text: `${inventedText(1, 5)} ${STUFFED_TEXT}` }],
  ['one phrase on every line', { text: 'सस्ता लोन\n'.repeat(50) }],
  ['a sale notice', { title: 'Flights', text: 'This domain may be for sale. Related searches: cheap flights' }],
  ['a sale notice at any path', { url: 'https://flights.example/a/b', title: 'Flights.example is for sale' }],
  ["a web server's default page", { title: 'Welcome to nginx!' }],
])('%s has the lowest quality', (_, page) => {
  expect(getQuality(page)).toBe(0);
});

test.each([
  ['prose', { text: inventedText(1) }],
  ['an empty text', { text: '' }],
  ['a list in one paragraph', { text: NAMES.map((name) => `${name} district`).join(', ') }],
  ['a table', { text: NAMES.map((name) => `${name} Government Primary School Open`).join('\n') }],
  ['a short list of similar titles', { text: NAMES.slice(0, 5).join(' is a lake in the state of Kerala. ') }],
  ['a row of numbers', { text: '0 1 0 0 '.repeat(30) }],
  ['a help page on parking', { url: 'https://flights.example/help', text: 'What to do if your domain has expired.' }],
  ['a long home page that sells domains', { text: `Buy this domain. ${inventedText(1, 30)}` }],
])('%s has full quality', (_, page) => {
  expect(getQuality(page)).toBe(MAX_QUALITY);
});

test.each([
  ['stuffed', { title: 'Cheap flights', text: STUFFED_TEXT }],
  ['parked', { url: 'https://fly.example/a', title: 'Cheap flights', text: 'Cheap flights. fly.example is for sale.' }],
])('a %s page ranks below an ordinary page with a weaker match', (_, spam) => {
  const guide = { title: 'How to find cheap flights to Goa', text: 'Cheap flights sell out early in December.' };
  expect(openEngine([spam, guide]).titles('cheap flights')).toEqual([guide.title, spam.title]);
});

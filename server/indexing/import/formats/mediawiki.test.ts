import { Readable } from 'node:stream';
import { expect, test } from 'vitest';
import { ByteReader } from '../input/byte-reader';
import { parseSiteInfo, parseWikiPage, splitWikiPages } from './mediawiki';

const createSite = (mainPageUrl) => parseSiteInfo(`<mediawiki><siteinfo><base>${mainPageUrl}</base></siteinfo>`);

function parsePage(content, site = createSite('https://wiki.example/wiki/Main_Page')) {
  const bytes = Buffer.from(`<title>Pune</title><ns>0</ns>${content}`);
  return parseWikiPage(bytes, site, { languages: [], domains: [] });
}

const createRevision = (year) =>
  `<revision><timestamp>${year}-01-01T00:00:00Z</timestamp><text>In ${year}</text></revision>`;

test('the latest of several revisions is read', () => {
  expect(parsePage([2019, 2021, 2020].map(createRevision).join('')).page.text).toBe('In 2021');
});

test.each([
  ['https://wiki.example/wiki/Project:Main/Page', 'https://wiki.example/wiki/Pune'],
  ['https://wiki.example/index.php?title=Main_Page', 'https://wiki.example/index.php?title=Pune'],
  ['https://wiki.example/', 'https://wiki.example/wiki/Pune'],
  ['https://wiki.example/index.php/Main_Page', 'https://wiki.example/index.php/Pune'],
])('a wiki whose main page is %s has an article at %s', (mainPageUrl, expected) => {
  expect(parsePage(createRevision(2020), createSite(mainPageUrl)).page.url).toBe(expected);
});

test('nested revisions are read without searching all descendants of each', () => {
  // Quadratic time would exceed the test's timeout.
  expect(parsePage('<revision>'.repeat(100_000))).toMatchObject({ type: 'fault' });
});

/** Returns each page's content, or the cause of its rejection. */
async function splitDump(pages) {
  const input = new ByteReader(Readable.from([Buffer.from(`<mediawiki>${pages}</mediawiki>`)]));
  const records = [];
  for await (const record of splitWikiPages(input)) records.push(record.cause ?? String(record));
  return records;
}

test.each([
  ['the page has no closing tag', '<page>2'],
  ['the page has no opening tag', '2</page>'],
])('if %s, it is reported and the next is read', async (cause, damagedPage) => {
  expect(await splitDump(`<page>1</page>${damagedPage}<page>3</page>`)).toEqual(['1', cause, '3']);
});

test('a long run of unclosed pages is split without searching the whole run for each', async () => {
  // Quadratic time would exceed the test's timeout.
  expect(await splitDump(`<page>${'<'.repeat(100)}`.repeat(100_000) + '</page>')).toHaveLength(100_000);
});

import { readFileSync } from 'node:fs';
import { expect, test } from 'vitest';
import { siteHost } from './address';
import { readSiteList } from './site-list';

const read = (text, encoding) => readSiteList(Buffer.from(text, encoding));
const csv =
  'url,title,category,country,page_limit\nhttps://rail.example/,"Rail, Safar",travel,IN,12000\nhttps://kisan.example/hi/,किसान,,UK,\n';
const sites = [
  { url: 'https://rail.example/', title: 'Rail, Safar', category: 'travel', country: 'IN', pageLimit: 12000 },
  { url: 'https://kisan.example/hi/', title: 'किसान', country: 'UK' },
];
const typed =
  'Website;Name;CATEGORY;Country;Page Limit\n rail.example ; Rail, Safar ;Travel;India;12,000\nkisan.example/hi/;किसान;n/a;gb';

test.each([
  ['nothing unusual', csv],
  ['a byte-order mark and Windows line ends', `\ufeff${csv.replaceAll('\n', '\r\n')}`],
  ['old Mac line ends', csv.replaceAll('\n', '\r')],
  ['UTF-16', `\ufeff${csv}`, 'utf16le'],
  ['blank rows', csv.replaceAll('\n', '\n\n,,,,\n')],
  ['a title above the header', `Websites\nKept by the desk, August\n\n${csv}`],
  ['semicolons and typed values', typed],
  ['tabs', typed.replaceAll(';', '\t')],
])('a CSV file with %s gives the clean result', (_, text, encoding) => {
  expect(read(text, encoding)).toStrictEqual({ sites, rules: [], faults: [], ignoredColumns: [] });
});

test('a plain list may have a title, comments, bullets and no schemes', () => {
  const list = read('Our sites\n# to check, later\n\n1. rail.example # trains\nhttp://kisan.example/hi/,,\n');
  expect(list).toMatchObject({
    sites: [{ url: 'https://rail.example/' }, { url: 'http://kisan.example/hi/' }],
    faults: [],
  });
});

test.each([
  ['not an address,X', '"url" is "not an address"'],
  ['a.example,X,farming', '"category" is "farming"'],
  ['a.example,X,,,12.000', '"page_limit" is "12.000"'],
  ['a.example,X,,,99999999', '"page_limit" is out of range'],
  ['a.example,X,,,0', '"page_limit" is out of range'],
  ['a.example,Rail, Safar,travel,IN,5', 'more cells than the header has'],
])('the row %s is set aside with its line and cause, and the others are kept', (row, cause) => {
  expect(read(`${csv}\n${row}\n`)).toMatchObject({
    sites,
    faults: [{ line: 5, cause: expect.stringContaining(cause) }],
  });
});

test('columns are never guessed', () => {
  expect(read('a.example,Health,IN').faults[0].cause).toContain('no header row');
  expect(read('url,owner\na.example,Asha').ignoredColumns).toEqual(['owner']);
  expect(() => read('url,link\na.example,b.example')).toThrow('both mean "url"');
});

test('a file that cannot be read whole is refused with its cause', () => {
  expect(() => read(`${csv}a.example,"Open\nb.example,B`)).toThrow('quotation mark after line 3');
  expect(() => read('url,title\na.example,Café', 'latin1')).toThrow('not UTF-8');
});

test('the starter list names about a hundred different sites', () => {
  const { sites, faults } = readSiteList(readFileSync('starter-sites.csv'));
  expect(faults).toEqual([]);
  expect(new Set(sites.map(({ url }) => siteHost(url))).size).toBe(sites.length);
  expect(sites.length).toBeGreaterThanOrEqual(100);
});

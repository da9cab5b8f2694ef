import { expect, test } from 'vitest';
import { parseSiteInfo, parseWikiPage } from './mediawiki';

const createSite = (mainPageUrl) => parseSiteInfo(`<mediawiki><siteinfo><base>${mainPageUrl}</base></siteinfo>`);

function parsePage(content, site = createSite('https://wiki.example/wiki/Main_Page')) {
  const bytes = Buffer.from(`<page><title>Pune</title><ns>0</ns>${content}</page>`);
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

test('deeply nested XML is refused', () => {
  expect(() => parsePage('<revision>'.repeat(100))).toThrow('nests deeper');
});

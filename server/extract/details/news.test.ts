import { expect, test } from 'vitest';
import { jsonLd, meta, paragraphs, recordOf } from '../../../test/support/extraction';

const DATED = '<h1>Early rain</h1><p>03/08/2026</p>';
const IN_FEED = { hints: { news: true } };
const getKind = async (markup, document) => (await recordOf(markup + paragraphs(), document)).kind;

test.each([
  ['a dated story in a section that the feeds cover', DATED, { feedProximity: 'section' }],
  [
    'a dated article elsewhere on a site with a news feed',
    meta('og:type', 'article') + DATED,
    { feedProximity: 'site' },
  ],
  [
    'a post on a news site that uses blog software',
    jsonLd({ '@type': 'BlogPosting' }) + meta('og:site_name', 'Khet News'),
    IN_FEED,
  ],
  ['a dated story with the setting "always"', DATED, { newsMode: 'always' }],
])('%s is news', async (_, markup, document) => expect(await getKind(markup, document)).toBe('news'));

test.each([
  ['a tag page, whatever its markup', jsonLd({ '@type': 'NewsArticle' }), { url: 'https://khet.example/tag/rain/' }],
  ['a category page in a feed', '', { ...IN_FEED, url: 'https://khet.example/category/rain' }],
  ['a blog post in a feed', jsonLd({ '@type': 'BlogPosting' }), IN_FEED],
  ['an item of an infrequent feed', DATED, { hints: { news: true, infrequentFeed: true } }],
  ['an undated page in a section that the feeds cover', '', { feedProximity: 'section' }],
  ['a dated privacy policy', DATED, { feedProximity: 'section', url: 'https://khet.example/privacy-policy/' }],
  ['a news article with the setting "never"', jsonLd({ '@type': 'NewsArticle' }), { newsMode: 'never' }],
])('%s is not news', async (_, markup, document) => expect(await getKind(markup, document)).toBe('text'));

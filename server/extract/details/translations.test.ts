import { expect, test } from 'vitest';
import { paragraphs, recordOf } from '../../../test/support/extraction';

const SITE = 'https://khet.example';
const linkAlternates = (pathsByLanguage) =>
  Object.entries(pathsByLanguage)
    .map(([language, path]) => `<link rel="alternate" hreflang="${language}" href="${path}">`)
    .join('');
const getGroup = async (path, alternates) =>
  (await recordOf(linkAlternates(alternates) + paragraphs(), { url: SITE + path })).translationGroup;

test.each(['/en/rain', '/hi/rain'])('%s has the group of all its translations', async (path) => {
  expect(await getGroup(path, { 'hi-IN': '/hi/rain', en: '/en/rain', 'x-default': '/' })).toBe(`${SITE}/en/rain`);
});

test('a page that lists only its translations is in their group', async () => {
  expect(await getGroup('/en/rain', { hi: '/hi/rain' })).toBe(`${SITE}/en/rain`);
});

test.each([
  ['only itself', { en: '/en/rain' }],
  ['home pages', { hi: '/hi/', ta: '/ta/' }],
  ['the translations of another page', { en: '/en/weather', hi: '/hi/weather' }],
])('a page that lists %s has no group', async (_, alternates) => {
  expect(await getGroup('/en/rain', alternates)).toBeUndefined();
});

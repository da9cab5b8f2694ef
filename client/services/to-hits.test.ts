import { expect, test } from 'vitest';
import { toHitPage } from './to-hits';

const hit = (tab, record) => toHitPage(tab, { results: [record] }).hits[0];

test.each([
  ['https://www.pib.gov.in/', 'pib', 'pib.gov.in'],
  ['http://127.0.0.1:8080/a%20b', '127.0.0.1', '127.0.0.1:8080/a%20b'],
  ['https://khabar.example/%E0%A4%A6%E0%A5%87%E0%A4%B6', 'khabar', 'khabar.example/देश'],
  ['https://trick.example/%E2%80%AEfdp.exe', 'trick', 'trick.example/%E2%80%AEfdp.exe'],
  ['https://xn--11b2b6byad.xn--h2brj9c/', 'किसान', 'किसान.भारत'],
  ['https://old.example/caf%E9', 'old', 'old.example/caf%E9'],
])('a page at %s with no site title is from %s, at %s', (link, source, address) => {
  expect(hit('web', { site_data_link: link })).toMatchObject({ source, address });
});

test('a missing word count is taken from the description and the article', () => {
  const record = { site_data_link: 'https://a.example/', site_data_description: 'one two', site_data_article: 'three' };
  expect(hit('web', record).words).toBe(3);
});

test("a video falls back on its page's fields", () => {
  const record = {
    site_data_id: 7,
    site_data_title: 'Kathak',
    site_data_link: 'https://a.example/',
    site_data_icon: '/i.png',
    site_data_date: '2025-01-02',
    site_title: 'Stage',
  };
  expect(hit('videos', record)).toMatchObject({
    id: 7,
    title: 'Kathak',
    url: 'https://a.example/',
    thumbnail: '/i.png',
    publishedAt: '2025-01-02',
    channel: 'Stage',
  });
});

test("a video's snippet is the first thirty words of its description", () => {
  const words = (count) => Array(count).fill('नृत्य').join(' ');
  expect(hit('videos', { site_videos_description: words(30) }).snippet).toBe(words(30));
  expect(hit('videos', { site_videos_description: words(31) }).snippet).toBe(`${words(30)}…`);
});

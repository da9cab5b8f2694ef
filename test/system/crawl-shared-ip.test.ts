import { expect, test } from 'vitest';
import { crawling, pagesNamed } from '../support/crawling';

const { site, crawl } = crawling({ DOORBEEN_CRAWL_DELAY_MS: '20' });

test('sites on one IP address are crawled four at a time, until all are done', async () => {
  const sites = await Promise.all(Array.from({ length: 7 }, () => site(pagesNamed('a'))));
  await crawl(sites);
  const cycles = sites.map(({ status }) => status());
  const countActiveAt = (time) =>
    cycles.filter(({ startedAt, finishedAt }) => startedAt <= time && time < finishedAt).length;
  expect(cycles.map(({ state }) => state)).toEqual(sites.map(() => 'done'));
  expect(Math.max(...cycles.map(({ startedAt }) => countActiveAt(startedAt)))).toBe(4);
});

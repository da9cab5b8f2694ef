import { expect, test } from 'vitest';
import { crawling } from '../../test/support/crawling';
import { finishCycle, openCycle } from './crawl-cycles';
import { requestCrawl } from './crawls';
import { addEntries, findEntry, updateEntry } from './frontier';
import { ensureSite, updateSite } from './sites';

const { db } = crawling();

test.each([
  { revisitDays: 1, expectedDays: 8 },
  { revisitDays: 4, expectedDays: 12 },
  { revisitDays: 7, expectedDays: 14 },
  { revisitDays: 30, expectedDays: 30 },
])(
  'with cycles $revisitDays days apart, the longest back-off is $expectedDays days',
  ({ revisitDays, expectedDays }) => {
    const url = `https://every-${revisitDays}.example/archive`;
    const { id } = updateSite(db, ensureSite(db, url), { revisitHours: revisitDays * 24 });
    requestCrawl(db, id);
    addEntries(db, id, [{ url, role: 'page', depth: 1, trapScore: 0, hints: {}, urgent: false, indexedAt: 1 }]);
    updateEntry(db, findEntry(db, id, url).id, {
      outcome: 'indexed',
      waiting: false,
      checkedAt: Date.now(),
      skipCycles: 7,
    });
    let elapsedDays = 0;
    for (; !findEntry(db, id, url).waiting; elapsedDays += revisitDays) {
      finishCycle(db, id, undefined);
      openCycle(db, id);
    }
    expect(elapsedDays).toBe(expectedDays);
  },
);

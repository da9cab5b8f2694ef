import { statfsSync } from 'node:fs';
import { expect, test, vi } from 'vitest';
import { crawling, pagesNamed } from '../../test/support/crawling';
import { PageWriter } from '../indexing/page-writer';
import { createLog } from '../log';
import { readSettings } from '../settings';
import { crawlNow } from '.';

vi.mock('node:fs', async (original) => ({ ...(await original()), statfsSync: vi.fn() }));
const { db, site, doorbeen } = crawling();

test('a crawl pauses while the disk is nearly full, and is soon tried again', async () => {
  vi.mocked(statfsSync).mockReturnValue({ bavail: 1000, bsize: 4096 });
  const one = await site(pagesNamed('a'));
  const {
    sites: [report],
  } = await crawlNow(
    { db, writer: new PageWriter(db), settings: readSettings(doorbeen.settings), log: createLog() },
    { urls: [`${one.url}/`] },
    { signal: new AbortController().signal, onProgress() {} },
  );
  expect(one.requests).toEqual([]);
  expect(report.problem).toContain('disk is nearly full');
  expect(report.nextAt).toBeLessThanOrEqual(Date.now() + 60_000);
});

import { once } from 'node:events';
import { readdirSync, readFileSync, statSync } from 'node:fs';
import { request } from 'node:http';
import { join } from 'node:path';
import { json } from 'node:stream/consumers';
import { afterAll, beforeAll, expect, onTestFinished, test } from 'vitest';
import { openCatalogue } from '../../server/storage/database';
import { OPERATOR, startDoorbeen } from '../support/instance';
import { inventedRecords, serveInventedSite } from '../support/pages';
import { assertSound, storedUrls } from './soundness';

const POLL_OPTIONS = { timeout: 120_000 };

let doorbeen, token;
beforeAll(async () => {
  const NODE_OPTIONS = `--require ${JSON.stringify(join(import.meta.dirname, 'crash-workers.cjs'))}`;
  doorbeen = await startDoorbeen({ settings: { NODE_OPTIONS, DOORBEEN_CRAWL_DELAY_MS: '20' } });
  token = await doorbeen.signIn();
});
afterAll(() => doorbeen.close());

const found = async (server = doorbeen) => (await server.call('/api/search?q=monsoon')).body.data?.total;

async function inventedSite(size) {
  const site = await serveInventedSite(size);
  onTestFinished(() => site.close());
  return site;
}

async function startCrawl({ url }) {
  const { id } = (await doorbeen.call('POST /api/sites', { token, body: { url } })).body.data;
  await doorbeen.call(`POST /api/crawl/start/${id}`, { token });
}

test('commands work side by side while the server runs, and it finds what they store', async () => {
  const site = await inventedSite(10);
  const [, crawl] = await Promise.all([doorbeen.import(inventedRecords(0, 100)), doorbeen.run(['crawl', site.url])]);
  expect(crawl.status).toBe(0);
  expect(await found()).toBe(110);
  expect((await doorbeen.run(['export'])).stdout.trim().split('\n')).toHaveLength(110);
});

test("searches go on while an operator's edit waits for another writer", async () => {
  const writer = openCatalogue(doorbeen.dataDir).exec('BEGIN IMMEDIATE');
  const edit = doorbeen.call('PUT /api/sites/1', { token, body: { page_limit: 500 } });
  for (let n = 0; n < 5; n++) expect(await found()).toBe(110);
  writer.close();
  expect((await edit).body.data.page_limit).toBe(500);
});

test('dead workers are replaced, and searches and the crawl go on', async () => {
  const site = await inventedSite(40);
  await startCrawl(site);
  await expect.poll(() => site.requests.length, POLL_OPTIONS).toBeGreaterThan(5);
  doorbeen.server.process.kill('SIGUSR2');
  await expect.poll(() => doorbeen.server.output.stderr, POLL_OPTIONS).toContain('background worker died');
  await expect.poll(found, POLL_OPTIONS).toBe(150);
});

test('a backup taken during a crawl restores whole', async () => {
  await startCrawl(await inventedSite(2000));
  await expect.poll(found, POLL_OPTIONS).toBeGreaterThan(150);
  const before = storedUrls(doorbeen.dataDir);
  const copy = join(doorbeen.scratchDirectory, 'backup');
  expect((await doorbeen.run(['backup', copy])).status).toBe(0);
  expect((await doorbeen.call('/api/crawl/statistics', { token })).body.data.states.crawling).toBe(1);

  expect(statSync(join(copy, 'ledger.sqlite')).mode & 0o077).toBe(0);
  assertSound(copy);
  expect(storedUrls(copy)).toEqual(expect.arrayContaining(before));
  const restored = await startDoorbeen({ settings: { DOORBEEN_DATA_DIR: copy } });
  onTestFinished(() => restored.close());
  expect(await found(restored)).toBeGreaterThanOrEqual(before.length);
  expect((await restored.call('/api/auth/me', { token })).status).toBe(200);
});

test('a backup overwrites nothing', async () => {
  const copy = join(doorbeen.scratchDirectory, 'backup');
  const contents = () =>
    Buffer.concat(
      readdirSync(copy)
        .filter((name) => name.includes('sqlite'))
        .map((name) => readFileSync(join(copy, name))),
    );
  const before = contents();
  expect(await doorbeen.run(['backup', copy])).toMatchObject({
    status: 1,
    stderr: expect.stringContaining('not empty'),
  });
  expect(contents().equals(before)).toBe(true);
});

test('SIGTERM finishes the requests in flight', async () => {
  const headers = { 'content-type': 'application/json', expect: '100-continue' };
  const inFlight = request(`${doorbeen.url}/api/auth/login`, { method: 'POST', headers });
  await once(inFlight, 'continue');
  const ended = doorbeen.server.stop('SIGTERM');
  await expect.poll(() => doorbeen.server.output.stderr, POLL_OPTIONS).toContain('stopping');
  const [response] = await once(inFlight.end(JSON.stringify(OPERATOR)), 'response');
  expect(await json(response)).toMatchObject({ success: true });
  expect((await ended).status).toBe(0);
  assertSound(doorbeen.dataDir);
});

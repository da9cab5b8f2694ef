import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { afterAll, beforeAll, describe, expect, test } from 'vitest';
import { serveDoorbeen } from '../../scripts/support/doorbeen';
import { findLitestream, startFollower, startReplication } from '../../scripts/support/litestream';
import { Instance, OPERATOR, startDoorbeen } from '../support/instance';

const POLL_OPTIONS = { timeout: 120_000, interval: 200 };

describe.skipIf(!findLitestream())('a replica that Litestream updates', () => {
  let primary;
  let replica;
  let token;
  const litestreamProcesses = [];

  async function searchReplica(query) {
    return (await replica.call(`/api/search?q=${query}`)).body.data;
  }

  beforeAll(async () => {
    primary = await startDoorbeen({ records: [{ url: 'https://a.example/', title: 'Monsoon forecast' }] });
    token = await primary.signIn();
    replica = new Instance();
    const storeDirectory = join(primary.scratchDirectory, 'store');
    litestreamProcesses.push(await startReplication(primary.dataDir, storeDirectory));
    litestreamProcesses.push(startFollower(storeDirectory, replica.dataDir));
    replica.server = await serveDoorbeen(replica.settings, { args: ['--replica-of', primary.url] });
  });

  afterAll(async () => {
    litestreamProcesses.forEach((child) => child.kill('SIGKILL'));
    await Promise.all([primary?.close(), replica?.close()]);
  });

  test('finds a page that the primary imports later', async () => {
    await primary.import([{ url: 'https://b.example/', title: 'Narmada river' }]);
    await expect.poll(async () => (await searchReplica('narmada')).total, POLL_OPTIONS).toBe(1);
  });

  test('counts the visits of two visitors, passed through the primary, once each', async () => {
    const [{ id }] = (await searchReplica('monsoon')).results;
    for (const address of ['192.0.2.1', '192.0.2.1', '192.0.2.2'])
      await replica.call('POST /api/visits', { body: { page_id: id }, headers: { 'X-Forwarded-For': address } });
    await expect.poll(async () => (await searchReplica('monsoon')).results[0].site_data_visit, POLL_OPTIONS).toBe(2);
  });

  test('drops a page that an operator takes down through it', async () => {
    await primary.import([{ url: 'https://c.example/', title: 'Private notice' }]);
    await expect.poll(async () => (await searchReplica('notice')).total, POLL_OPTIONS).toBe(1);
    await replica.call('POST /api/takedowns', { token, body: { url: 'https://c.example/' } });
    await expect.poll(async () => (await searchReplica('notice')).total, POLL_OPTIONS).toBe(0);
  });

  test("passes an operator's calls to the primary", async () => {
    expect((await replica.call('/api/auth/me', { token })).body.data.email).toBe(OPERATOR.email);
  });

  test('stores no operator', () => {
    const files = readdirSync(replica.dataDir).filter((name) => name.includes('.sqlite'));
    expect(files).toContain('catalogue.sqlite');
    expect(files.filter((name) => readFileSync(join(replica.dataDir, name)).includes(OPERATOR.email))).toEqual([]);
  });

  test.each([['serve'], ['crawl']])('refuses "doorbeen %s" on its data directory', async (command) => {
    expect((await replica.run([command])).stderr).toContain('is a replica');
  });

  test('keeps answering searches after the primary is killed', async () => {
    await primary.server.stop('SIGKILL');
    expect((await searchReplica('monsoon')).total).toBe(1);
  });

  test('answers 503 to a call that needs the stopped primary', async () => {
    await primary.server.stop('SIGKILL');
    expect((await replica.call('/api/auth/me')).status).toBe(503);
  });

  test('reports a lag that grows while the primary is stopped', async () => {
    await primary.server.stop('SIGKILL');
    await expect
      .poll(async () => (await replica.call('/api/health')).body.data.lag_seconds, POLL_OPTIONS)
      .toBeGreaterThan(5);
  });
});

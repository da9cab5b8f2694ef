import { once } from 'node:events';
import { connect } from 'node:net';
import { availableParallelism } from 'node:os';
import { expect, test } from 'vitest';
import { createInstance } from '../support/importing';
import { zeroDatabasePage } from './damage';

async function createFilledInstance() {
  const instance = createInstance();
  await instance.import([{ url: 'https://farm.example/', title: 'Monsoon', language: 'en' }]);
  return instance;
}

test.each([
  ['in a search', 'pages'],
  ["at a search worker's start", 'site_changes'],
])('a database error %s is answered in the failure wrapper, and logged', async (_, table) => {
  const instance = await createFilledInstance();
  zeroDatabasePage(instance.dataDir, table, 'leaf');
  await instance.serve();
  expect((await instance.call('/api/search?q=monsoon')).body).toMatchObject({ success: false, code: 503 });
  const { stderr } = await instance.server.stop();
  expect(stderr).toMatch(/"route":"\/api\/search".*"code":"SQLITE_CORRUPT"/);
});

test('the waiting searches of a closed connection are dropped', async () => {
  const instance = await (await createFilledInstance()).serve();
  const { hostname, port } = new URL(instance.url);
  // More than run at once, but fewer than the queue holds, so none is rejected as overload.
  const requests = 'GET /api/search?q=monsoon HTTP/1.1\r\nHost: localhost\r\n\r\n'.repeat(30 * availableParallelism());
  await once(connect(Number(port), hostname).end(requests).resume(), 'close');
  // This search has the same address, so it leaves the queue last.
  await instance.call('/api/search?q=monsoon');
  const { stderr } = await instance.server.stop();
  expect(stderr).toMatch(/"replies":\{[^}]*"503":\d+/);
});

import { expect, onTestFinished, test } from 'vitest';
import { serveSite } from '../../../test/support/site';
import { Outbound } from '../../outbound';
import { Politeness } from './politeness';
import { SiteFetcher } from './site-fetcher';

const LIMITS = { maxBytes: 1000, timeoutMs: 2000 };

async function setUp(handlers, delayMs = 0) {
  const site = await serveSite(handlers);
  const outbound = new Outbound(['127.0.0.1', 'rail.localhost', 'bus.localhost']);
  onTestFinished(() => Promise.all([site.close(), outbound.close()]));
  const politeness = new Politeness(delayMs, (url) => outbound.resolveAddress(url));
  return { site, fetcher: new SiteFetcher(outbound, politeness, new AbortController().signal) };
}

test('a request that times out while the thread is blocked, as by a write lock, is sent again', async () => {
  const { site, fetcher } = await setUp({
    '/': () => {
      site.handlers['/'] = 'healthy';
      Atomics.wait(new Int32Array(new SharedArrayBuffer(4)), 0, 0, LIMITS.timeoutMs + 100);
    },
  });
  expect((await fetcher.fetch(`${site.url}/`, LIMITS)).body.toString()).toBe('healthy');
});

test('hosts that share an IP address share its delay', async () => {
  const delayMs = 100;
  const requestTimes = [];
  const { site, fetcher } = await setUp(
    { '*': (_, response) => response.end(String(requestTimes.push(performance.now()))) },
    delayMs,
  );
  await Promise.all(
    ['rail', 'bus'].map((name) => fetcher.fetch(site.url.replace('127.0.0.1', `${name}.localhost`), LIMITS)),
  );
  const intervals = requestTimes.slice(1).map((time, index) => time - requestTimes[index]);
  expect(Math.min(...intervals)).toBeGreaterThanOrEqual(delayMs);
});

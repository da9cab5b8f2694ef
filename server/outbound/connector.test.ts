import { once } from 'node:events';
import { createServer } from 'node:http';
import { connect, Socket } from 'node:net';
import { afterAll, afterEach, beforeEach, describe, expect, onTestFinished, test, vi } from 'vitest';
import { useDnsServer } from '../../test/support/dns-server';
import { serveSite } from '../../test/support/site';
import { Outbound } from '.';

const LIMITS = { maxBytes: 1000, timeoutMs: 20_000 };
const HANGING_HOSTS = ['one', 'two', 'three', 'four', 'five'].map((label) => `${label}.hanging.test`);
const dnsServer = await useDnsServer({
  'listed.test': ['127.0.0.1'],
  'unlisted.test': ['127.0.0.1'],
  'dual-stack.test': ['127.0.0.1', '::1'],
  'empty.test': [],
});
const site = await serveSite({ '/': 'namaste' });
const { port } = new URL(site.url);
let outbound;
const fetchFrom = (hostname) => outbound.fetch(`http://${hostname}:${port}/`, LIMITS);

beforeEach(() => void (outbound = new Outbound(['127.0.0.1', 'listed.test', 'dual-stack.test', ...HANGING_HOSTS])));
afterEach(() => {
  vi.restoreAllMocks().unstubAllEnvs();
  return outbound.close();
});
afterAll(() => site.close().then(() => void dnsServer.close()));

test('hanging DNS look-ups do not delay another host', async () => {
  const hanging = HANGING_HOSTS.map((hostname) => fetchFrom(hostname).catch(() => 'a hanging look-up ended first'));
  const healthy = fetchFrom('listed.test').then(({ body }) => String(body));
  expect(await Promise.race([healthy, ...hanging])).toBe('namaste');
});

test('a name without addresses is an unknown host', () =>
  expect(fetchFrom('empty.test')).rejects.toMatchObject({ reason: 'unknown-host' }));

test('refuses an unlisted name that resolves to a private address', () =>
  expect(fetchFrom('unlisted.test')).rejects.toMatchObject({ reason: 'private-address' }));

test('reaches a dual-stack host over slow IPv4 when there is no IPv6 route', async () => {
  const connectSocket = Socket.prototype.connect;
  vi.spyOn(Socket.prototype, 'connect').mockImplementation(function (normalizedArguments) {
    const [{ host }] = normalizedArguments;
    if (host === '::1') return this.destroy(Object.assign(new Error('no route'), { code: 'ENETUNREACH' }));
    setTimeout(() => this.destroyed || connectSocket.call(this, normalizedArguments), 600);
    return this;
  });
  expect((await fetchFrom('dual-stack.test')).status).toBe(200);
});

describe('with a proxy', () => {
  /** Starts a proxy whose tunnels all lead to `site`, and returns its list of CONNECT requests. */
  async function useProxy({ status = 200, credentials = '', noProxy = '' } = {}) {
    const requests = [];
    const proxy = createServer().on('connect', (request, socket) => {
      requests.push(request);
      socket.on('error', () => undefined).write(`HTTP/1.1 ${status} Status\r\n\r\n`);
      socket.pipe(connect(port, '127.0.0.1').on('error', () => undefined)).pipe(socket);
    });
    await once(proxy.listen(0, '127.0.0.1'), 'listening');
    onTestFinished(() => void proxy.close());
    const url = `http://${credentials}127.0.0.1:${proxy.address().port}`;
    const variables = { HTTP_PROXY: url, HTTPS_PROXY: url, NO_PROXY: noProxy };
    for (const [name, value] of Object.entries(variables)) vi.stubEnv(name.toLowerCase(), '').stubEnv(name, value);
    return requests;
  }

  test('tunnels to the address that the guard checked, not to the name', async () => {
    const requests = await useProxy();
    expect(String((await fetchFrom('listed.test')).body)).toBe('namaste');
    expect(requests.map(({ url }) => url)).toEqual([`127.0.0.1:${port}`]);
  });

  test('starts TLS inside the tunnel for an https URL', async () => {
    const requests = await useProxy();
    await expect(outbound.fetch(`https://listed.test:${port}/`, LIMITS)).rejects.toThrow('does not serve HTTPS');
    expect(requests).toHaveLength(1);
  });

  test('does not ask the proxy for a private address', async () => {
    const requests = await useProxy();
    await expect(fetchFrom('unlisted.test')).rejects.toMatchObject({ reason: 'private-address' });
    expect(requests).toEqual([]);
  });

  test('sends the credentials in the proxy URL to the proxy only', async () => {
    const requests = await useProxy({ credentials: 'crawler:p%40ss@' });
    await fetchFrom('listed.test');
    expect(requests[0].headers['proxy-authorization']).toBe(`Basic ${btoa('crawler:p@ss')}`);
    expect(site.requests.at(-1).headers).not.toHaveProperty('proxy-authorization');
  });

  test('reports the status with which the proxy refuses', async () => {
    await useProxy({ status: 407 });
    await expect(fetchFrom('listed.test')).rejects.toThrow(/at the proxy 127.0.0.1:\d+: status 407/);
  });

  test.each([
    ['a host in NO_PROXY', 'listed.test'],
    ['loopback', '127.0.0.1'],
  ])('connects directly to %s', async (_, hostname) => {
    await useProxy({ status: 403, noProxy: 'listed.test' });
    expect((await fetchFrom(hostname)).status).toBe(200);
  });
});

import { once } from 'node:events';
import { createServer, request as sendRequest, type IncomingMessage, type ServerResponse } from 'node:http';
import type { AddressInfo } from 'node:net';
import { buffer } from 'node:stream/consumers';
import { pipeline } from 'node:stream/promises';
import { setTimeout as sleep } from 'node:timers/promises';

/**
 * - `hang`: accepts the request and sends nothing.
 * - `stall`: sends the headers and half of the body, then nothing.
 * - `reset`: closes the socket with a TCP RST.
 * - `trickle`: sends the body at `bytesPerSecond`.
 */
export type Fault = 'hang' | 'stall' | 'reset' | 'trickle';

interface FaultRule {
  pattern: RegExp;
  fault: Fault;
  bytesPerSecond: number;
}

const TRICKLE_WRITES_PER_SECOND = 10;

/** Starts a proxy for `targetUrl` on a free loopback port. It injects faults on the socket, so the browser stays online. */
export async function startFaultProxy(targetUrl: string) {
  let rules: FaultRule[] = [];
  const requests: string[] = [];
  const heldResponses: (() => void)[] = [];
  const waitForRelease = () => new Promise<void>((resolve) => heldResponses.push(resolve));

  async function forwardRequest(request: IncomingMessage, response: ServerResponse) {
    const rule = rules.findLast(({ pattern }) => pattern.test(request.url!));
    if (rule?.fault === 'reset') return void request.socket.resetAndDestroy();
    if (rule?.fault === 'hang') await waitForRelease();

    const { method, headers, url: path } = request;
    const upstreamRequest = request.pipe(sendRequest(targetUrl, { method, headers, path, agent: false }));
    const [upstream] = (await once(upstreamRequest, 'response')) as [IncomingMessage];
    response.writeHead(upstream.statusCode!, upstream.headers).flushHeaders();

    if (rule?.fault === 'trickle') return pipeline(trickleBody(await buffer(upstream), rule.bytesPerSecond), response);
    if (rule?.fault === 'stall') return pipeline(stallBody(await buffer(upstream), waitForRelease()), response);
    return pipeline(upstream, response);
  }

  const server = createServer((request, response) => {
    requests.push(request.url!);
    forwardRequest(request, response).catch(() => response.destroy());
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');

  return {
    /** Without a trailing slash. */
    url: `http://127.0.0.1:${(server.address() as AddressInfo).port}`,
    /** Applies `fault` to new requests whose path and query match `pattern`. The latest matching rule wins. */
    injectFault(pattern: RegExp, fault: Fault, { bytesPerSecond = 100 } = {}) {
      rules.push({ pattern, fault, bytesPerSecond });
    },
    /** Lets new requests through. Those that hang or stall stay so until `releaseResponses`. */
    clearFaults() {
      rules = [];
    },
    /** Completes the responses that hang or stall. */
    releaseResponses() {
      for (const release of heldResponses.splice(0)) release();
    },
    /** The path and query of each request so far that matches `pattern`. Chromium may repeat one that was reset. */
    getRequests(pattern = /^/) {
      return requests.filter((url) => pattern.test(url));
    },
    async close() {
      server.close().closeAllConnections();
      await once(server, 'close');
    },
  };
}

export type FaultProxy = Awaited<ReturnType<typeof startFaultProxy>>;

async function* trickleBody(body: Buffer, bytesPerSecond: number) {
  const chunkSize = Math.ceil(bytesPerSecond / TRICKLE_WRITES_PER_SECOND);
  for (let offset = 0; offset < body.length; offset += chunkSize) {
    yield body.subarray(offset, offset + chunkSize);
    await sleep(1000 / TRICKLE_WRITES_PER_SECOND);
  }
}

async function* stallBody(body: Buffer, released: Promise<void>) {
  const midpoint = Math.floor(body.length / 2);
  yield body.subarray(0, midpoint);
  await released;
  yield body.subarray(midpoint);
}

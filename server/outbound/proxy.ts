import { once } from 'node:events';
import http, { type IncomingMessage } from 'node:http';
import https from 'node:https';
import { isIPv6, type Socket } from 'node:net';
import { urlToHttpOptions } from 'node:url';
import { getProxyForUrl } from 'proxy-from-env';
import { OutboundError, toOutboundError } from './failure';
import { isLocalhostName } from './resolver';

const LOOPBACK_LITERAL = /^(127(\.\d+){3}|\[::1\])$/;

/** The proxy that `HTTPS_PROXY`, `HTTP_PROXY` and `NO_PROXY` select for `origin`. Loopback hosts are never proxied. */
export function findProxy(origin: URL): URL | undefined {
  if (isLocalhostName(origin.hostname) || LOOPBACK_LITERAL.test(origin.hostname)) return undefined;
  const setting = getProxyForUrl(origin.href);
  if (!setting) return undefined;
  const proxy = URL.parse(setting);
  if (proxy?.protocol === 'http:' || proxy?.protocol === 'https:') return proxy;
  throw new OutboundError('network', 'the proxy’s address does not start with http:// or https://');
}

/**
 * Opens a CONNECT tunnel. The target is an IP `address` that the caller has checked: given a host name, the proxy
 * would resolve it again and could get a private address.
 */
export async function openTunnel(proxy: URL, address: string, port: number, signal: AbortSignal): Promise<Socket> {
  const authority = `${isIPv6(address) ? `[${address}]` : address}:${port}`;
  const { auth, hostname } = urlToHttpOptions(proxy);
  const request = (proxy.protocol === 'https:' ? https : http).request({
    hostname,
    port: proxy.port,
    method: 'CONNECT',
    path: authority,
    agent: false,
  });
  // Set after the request is made, or Node would verify an HTTPS proxy's certificate against this header.
  request.setHeader('host', authority);
  if (auth) request.setHeader('proxy-authorization', `Basic ${Buffer.from(auth).toString('base64')}`);
  try {
    const [response, socket] = (await once(request.end(), 'connect', { signal })) as [IncomingMessage, Socket];
    if (response.statusCode === 200) return socket;
    socket.destroy();
    throw new OutboundError('network', `status ${response.statusCode} for CONNECT ${authority}`);
  } catch (error) {
    // Destroying an unanswered request emits one more error.
    request.on('error', () => undefined).destroy();
    throw new OutboundError('network', `at the proxy ${proxy.host}: ${toOutboundError(error).message}`, error);
  }
}

import { isIP } from 'node:net';
import { finished } from 'node:stream/promises';
import { version } from '../../package.json';
import { rejectOnAbort } from '../abort';
import { webAddress } from '../records/address';
import { readBody } from './body';
import { GuardedConnector } from './connector';
import { withDeadline } from './deadline';
import { OutboundError, toOutboundError } from './failure';
import { HttpClient } from './http-client';
import { followRedirects } from './redirects';

/** The name by which robots.txt and robots tags address us. */
export const ROBOT_NAME = 'DoorbeenBot';
export const USER_AGENT = `Mozilla/5.0 (compatible; ${ROBOT_NAME}/${version})`;
const REDIRECT_STATUSES = new Set([301, 302, 303, 307, 308]);
const MAX_REDIRECTS = 5;
const CERTIFICATE_LIMITS = { maxBytes: 100_000, timeoutMs: 5000 };

export interface FetchOptions {
  /** The limit on the unpacked body. As a function, it is given the reply's content type. */
  maxBytes: number | ((contentType: string) => number);
  /** The limit on the whole exchange, from connecting to the last byte, over all redirects. */
  timeoutMs: number;
  /** Names are in lower case. */
  headers?: Record<string, string | undefined>;
  /** Makes the request a POST. Redirects are followed with GET. */
  body?: Buffer;
  signal?: AbortSignal;
  /** Return the start of a body that is over the limit, rather than fail. */
  truncate?: boolean;
  /** With `manual`, a redirect is returned as the reply. */
  redirect?: 'follow' | 'manual';
}

export interface Reply {
  /** The address that answered, after any redirects. */
  url: string;
  status: number;
  /** Names are in lower case. A repeated header has one value to a line. */
  headers: Record<string, string | undefined>;
  cookies: string[];
  /** Where a redirect leads. */
  location?: string;
  body: Buffer;
  truncated: boolean;
}

/** The one way out to the network. It limits time and size, and refuses private addresses that are not listed. */
export class Outbound {
  private readonly connector: GuardedConnector;
  private readonly client: HttpClient;

  constructor(privateHosts: string[]) {
    const download = async (url: string): Promise<Buffer> => (await this.fetch(url, CERTIFICATE_LIMITS)).body;
    this.connector = new GuardedConnector(privateHosts, download);
    this.client = new HttpClient(this.connector);
  }

  /** Fetches a URL. Rejects with an `OutboundError`, or with the reason of `options.signal`. */
  fetch(url: string, options: FetchOptions): Promise<Reply> {
    return withDeadline(options.signal, options.timeoutMs, async (signal) => {
      try {
        // Node reports an abort only once the request has a socket, which a dead host can delay for seconds.
        return await rejectOnAbort(this.fetchChain(url, options, signal), signal);
      } catch (error) {
        options.signal?.throwIfAborted();
        if (!signal.aborted) throw toOutboundError(error);
        throw new OutboundError('time-out', `no whole reply within ${options.timeoutMs / 1000} s`);
      }
    });
  }

  /** Whether the URL's host is one of `privateHosts`. */
  isListedHost(url: string): boolean {
    return this.connector.isListedHost(new URL(url));
  }

  /** The lowest IP address of the URL's host, which is the same for hosts on one server. Undefined if it has none. */
  async resolveAddress(url: string): Promise<string | undefined> {
    const addresses = await this.connector.resolveAllowedAddresses(new URL(url)).catch(() => []);
    return addresses.filter((address) => isIP(address) === isIP(addresses[0])).sort()[0];
  }

  close(): Promise<void> {
    this.client.close();
    return Promise.resolve();
  }

  private fetchChain(url: string, options: FetchOptions, signal: AbortSignal): Promise<Reply> {
    return followRedirects(url, MAX_REDIRECTS, async (hopUrl, redirectCount) => {
      const response = await this.fetchOnce(hopUrl, redirectCount ? { ...options, body: undefined } : options, signal);
      return { response, nextUrl: options.redirect === 'manual' ? undefined : response.location };
    });
  }

  private async fetchOnce(href: string, options: FetchOptions, signal: AbortSignal): Promise<Reply> {
    const url = webAddress(href);
    if (!url) throw new OutboundError('bad-address', 'not an http or https address');
    const message = await this.client.sendRequest(url, {
      headers: { 'user-agent': USER_AGENT, accept: '*/*', 'accept-encoding': 'gzip, br', ...options.headers },
      body: options.body,
      signal,
    });
    // Destroying an unread body emits an error that has no other listener.
    message.on('error', () => {});
    const { statusCode: status = 0, headersDistinct } = message;
    const response: Reply = {
      url: url.href,
      status,
      headers: Object.fromEntries(
        Object.entries(headersDistinct).map(([name, values]) => [name, values?.map(removeControls).join('\n')]),
      ),
      cookies: headersDistinct['set-cookie']?.map(removeControls) ?? [],
      body: Buffer.alloc(0),
      truncated: false,
    };
    const { location, 'content-type': type = '', 'content-length': length } = response.headers;
    if (REDIRECT_STATUSES.has(status) && location) {
      // Headers arrive as Latin-1, but sites write Indic paths there in UTF-8.
      response.location = URL.parse(Buffer.from(location.split('\n')[0], 'latin1').toString(), url.href)?.href;
    }
    const maxBytes = typeof options.maxBytes === 'number' ? options.maxBytes : options.maxBytes(type);
    try {
      if (status === 304 || length === '0') {
        // Reading to the end returns the connection to the pool.
        await finished(message.resume());
        return response;
      }
      if (response.location) return response;
      if (options.truncate || !(Number(length) > maxBytes)) {
        const body = await readBody(message, response.headers['content-encoding'] ?? '', maxBytes);
        if (options.truncate || !body.truncated) return { ...response, ...body };
      }
      throw new OutboundError('too-large', `larger than ${maxBytes} bytes`);
    } finally {
      if (message.complete) message.resume();
      else message.destroy();
    }
  }
}

/** Values such as `ETag` are sent back in later requests, where Node refuses ASCII control characters. */
const removeControls = (headerValue: string): string => headerValue.replace(/[^\t -~\x80-\xff]/g, '');

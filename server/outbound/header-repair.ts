import type { Socket } from 'node:net';
import { Duplex } from 'node:stream';

/** Chromium's limit. Node's default is 16 kB. */
export const MAX_HEADER_BYTES = 256 * 1024;

const HEADER_END = /\r?\n\r?\n/;
const FIELD_OR_CONTINUATION = /^(?:[\w!#$%&'*+.^`|~-]+:|[ \t])/;

/**
 * Wraps a socket that will carry one response, and repairs the header faults that browsers tolerate but Node's parser
 * rejects even in lenient mode: a space before the colon, a line that is no field, and a repeated `Content-Length`.
 */
export function withHeaderRepair(socket: Socket): Duplex {
  const wrapped = Duplex.from({ writable: socket, readable: Duplex.from(readWithRepairedHeader(socket)) });
  // Destroying it emits an error, which has no other listener if the request was aborted while connecting.
  return wrapped.on('error', () => undefined);
}

async function* readWithRepairedHeader(source: AsyncIterable<Buffer>): AsyncGenerator<Buffer> {
  let pending = '';
  let isHeaderDone = false;
  for await (const chunk of source) {
    if (isHeaderDone) {
      yield chunk;
      continue;
    }
    pending += chunk.toString('latin1');
    const headerLength = pending.search(HEADER_END);
    if (headerLength >= 0) pending = repairHeader(pending.slice(0, headerLength)) + pending.slice(headerLength);
    isHeaderDone = headerLength >= 0 || pending.length > MAX_HEADER_BYTES;
    if (isHeaderDone) yield Buffer.from(pending, 'latin1');
  }
}

function repairHeader(header: string): string {
  const [statusLine, ...lines] = header.split(/\r?\n/);
  const fields = lines
    .map((line) => line.replace(/^([^\s:]+)[ \t]+:/, '$1:'))
    .filter((line) => FIELD_OR_CONTINUATION.test(line));
  return [statusLine, ...new Set(fields)].join('\r\n');
}

export interface Message {
  startLine: string;
  /** Keyed by lower-case name. Repeated headers are joined with line feeds. */
  headers: Map<string, string>;
  body: Buffer;
}

export const MAX_HEADER_BYTES = 256 * 1024;
const LINE_FEED = 10;
const MAX_CHUNK_HEADER_BYTES = 100;
const CHUNK_HEADER = /^(?:\r?\n)?([\da-f]{1,8})[ \t]*(?:;[^\r\n]*)?\r?\n/i;

/** Splits an HTTP message or a WARC record, which share one syntax. */
export function parseMessage(bytes: Buffer): Message {
  const lines: string[] = [];
  let offset = 0;
  while (offset < Math.min(bytes.length, MAX_HEADER_BYTES)) {
    const lineEnd = bytes.indexOf(LINE_FEED, offset) + 1 || bytes.length;
    const line = bytes.toString('utf8', offset, lineEnd).trim();
    offset = lineEnd;
    if (!line) break;
    lines.push(line);
  }
  const headers = new Map<string, string>();
  for (const line of lines.slice(1)) {
    const colon = line.indexOf(':');
    const [name, value] = [line.slice(0, colon).toLowerCase(), line.slice(colon + 1).trim()];
    if (colon > 0) headers.set(name, headers.has(name) ? `${headers.get(name)}\n${value}` : value);
  }
  return { startLine: lines.at(0) ?? '', headers, body: bytes.subarray(offset) };
}

/** Removes the chunked transfer coding. Some archives keep the header but store the decoded body, which is returned as is. */
export function decodeChunks(body: Buffer): Buffer {
  const chunks: Buffer[] = [];
  let offset = 0;
  for (;;) {
    const header = CHUNK_HEADER.exec(body.toString('latin1', offset, offset + MAX_CHUNK_HEADER_BYTES));
    if (!header && offset === 0) return body;
    const chunkLength = header ? parseInt(header[1], 16) : 0;
    if (!header || chunkLength === 0) return Buffer.concat(chunks);
    offset += header[0].length + chunkLength;
    chunks.push(body.subarray(offset - chunkLength, offset));
  }
}

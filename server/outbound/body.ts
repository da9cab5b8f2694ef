import type { Transform } from 'node:stream';
import { constants, createBrotliDecompress, createInflateRaw, createUnzip } from 'node:zlib';
import { OutboundError } from './failure';

interface Body {
  body: Buffer;
  /** Whether the body went on past the size limit. */
  truncated: boolean;
}

type Decoder = (encoded: Body) => Transform;

/** A gzip header without optional fields, as servers write when they compress on the fly. */
const PLAIN_GZIP_HEADER = { prefixHex: '1f8b0800', length: 10 };

// A body that we cut at the size limit decodes as far as it goes. One that the server cut is an error.
const getFlushOptions = (truncated: boolean): { finishFlush?: number } =>
  truncated ? { finishFlush: constants.Z_SYNC_FLUSH } : {};

const decodeGzipOrZlib: Decoder = ({ body, truncated }) => createUnzip(getFlushOptions(truncated)).end(body);

const decodeRawDeflate: Decoder = ({ body, truncated }) => createInflateRaw(getFlushOptions(truncated)).end(body);

/** zlib rejects bytes after a gzip member, but ignores them after a raw deflate stream. */
const decodeGzipWithTrailingBytes: Decoder = (encoded) =>
  encoded.body.toString('hex', 0, 4) === PLAIN_GZIP_HEADER.prefixHex
    ? decodeRawDeflate({ ...encoded, body: encoded.body.subarray(PLAIN_GZIP_HEADER.length) })
    : decodeGzipOrZlib(encoded);

const decodeBrotli: Decoder = ({ body, truncated }) =>
  createBrotliDecompress(truncated ? { finishFlush: constants.BROTLI_OPERATION_FLUSH } : {}).end(body);

/**
 * The decoders to try for each registered content coding. As in browsers, other labels (`none`, `UTF-8`) are taken for
 * server misconfiguration and ignored.
 */
const DECODERS = new Map<string, Decoder[]>([
  ['gzip', [decodeGzipOrZlib, decodeGzipWithTrailingBytes]],
  ['deflate', [decodeGzipOrZlib, decodeRawDeflate]],
  ['br', [decodeBrotli]],
  ...['aes128gcm', 'compress', 'dcb', 'dcz', 'exi', 'pack200-gzip', 'zstd'].map((coding): [string, Decoder[]] => [
    coding,
    [],
  ]),
]);

/** Reads and decodes at most `maxBytes` of a response body. Rejects if it cannot be decoded. */
export async function readBody(
  stream: AsyncIterable<Buffer>,
  contentEncoding: string,
  maxBytes: number,
): Promise<Body> {
  let result = await readUpTo(stream, maxBytes);
  const codings = contentEncoding.toLowerCase().match(/[\w-]+/g) ?? [];
  for (const coding of codings.reverse()) result = await decodeBody(result, coding.replace(/^x-/, ''), maxBytes);
  return result;
}

async function decodeBody(encoded: Body, coding: string, maxBytes: number): Promise<Body> {
  const decoders = DECODERS.get(coding);
  if (!decoders || !encoded.body.length) return encoded;
  let firstError: unknown;
  for (const decode of decoders) {
    try {
      const { body, truncated } = await readUpTo(decode(encoded), maxBytes);
      // A fallback decoder that is given no input also raises no error.
      if (body.length || !firstError) return { body, truncated: truncated || encoded.truncated };
    } catch (error) {
      firstError ??= error;
    }
  }
  throw new OutboundError('network', `the response’s ${coding} compression cannot be unpacked`, firstError);
}

async function readUpTo(stream: AsyncIterable<Buffer>, maxBytes: number): Promise<Body> {
  const chunks: Buffer[] = [];
  let length = 0;
  for await (const chunk of stream) {
    chunks.push(chunk);
    length += chunk.length;
    if (length > maxBytes) break;
  }
  return { body: Buffer.concat(chunks, Math.min(length, maxBytes)), truncated: length > maxBytes };
}

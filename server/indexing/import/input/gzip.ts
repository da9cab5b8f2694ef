import { finished } from 'node:stream/promises';
import { createGunzip, gunzipSync, type Gunzip } from 'node:zlib';
import type { ByteReader, Damage } from './byte-reader';

export const GZIP_MAGIC = Buffer.from([0x1f, 0x8b, 0x08]);

/** A member within these sizes is verified against its checksum before any of it is used. */
const SMALL_MEMBER = { inputBytes: 512 * 1024, outputBytes: 16_000_000 };
/** Compressed data can contain the magic number by chance, so a member may extend past the next occurrence. */
const MAX_BOUNDARY_CANDIDATES = 3;
/** Deflate expands at most 1,032-fold, so this bounds the output of one write to 68 MB. */
const WRITE_BYTES = 64 * 1024;

const DAMAGED: Damage = { cause: 'the gzip data is damaged here; the damaged part was skipped' };
const TRUNCATED: Damage = { cause: 'the gzip file is cut short' };

/** Decompresses all members. After damage it continues with the next member, which in a WARC file is the next record. */
export async function* decompressGzip(input: ByteReader): AsyncGenerator<Buffer | Damage> {
  let isInGap = false;
  while (await hasMoreData(input)) {
    for await (const output of decompressNextMembers(input)) {
      const isDamage = !Buffer.isBuffer(output);
      if (!(isDamage && isInGap)) yield output;
      isInGap = isDamage;
    }
    if (isInGap) await input.skipTo(GZIP_MAGIC);
  }
}

/** Returns false if only a short run of zero bytes is left, which gzip allows after the last member. */
async function hasMoreData(input: ByteReader): Promise<boolean> {
  const rest = await input.peek(SMALL_MEMBER.inputBytes);
  return rest.length === SMALL_MEMBER.inputBytes || rest.some((byte) => byte !== 0);
}

/** Consumes at least one byte. */
async function* decompressNextMembers(input: ByteReader): AsyncGenerator<Buffer | Damage> {
  const window = await input.peek(SMALL_MEMBER.inputBytes);
  let end = 0;
  for (let attempt = 0; attempt < MAX_BOUNDARY_CANDIDATES; attempt++) {
    end = window.indexOf(GZIP_MAGIC, end + 1);
    if (end < 0) break;
    const member = decompressMember(window.subarray(0, end));
    if (!member) continue;
    input.consume(member.inputLength);
    yield member.output;
    return;
  }
  yield* streamMembers(input);
}

/** Returns undefined if the member continues past `bytes` or is too large. */
function decompressMember(bytes: Buffer): { output: Buffer | Damage; inputLength: number } | undefined {
  try {
    const options = { info: true, maxOutputLength: SMALL_MEMBER.outputBytes, chunkSize: 128 * 1024 };
    const { buffer, engine } = gunzipSync(bytes, options) as unknown as { buffer: Buffer; engine: Gunzip };
    return { output: buffer, inputLength: engine.bytesWritten };
  } catch (error) {
    const { code } = error as NodeJS.ErrnoException;
    return code === 'Z_DATA_ERROR' ? { output: DAMAGED, inputLength: bytes.length } : undefined;
  }
}

/** Decompresses until the end, an error, or a zero byte after a member, at which zlib stops without an error. */
async function* streamMembers(input: ByteReader): AsyncGenerator<Buffer | Damage> {
  const outputs: Buffer[] = [];
  const gunzip = createGunzip({ chunkSize: 2 ** 20 }).on('data', (output: Buffer) => outputs.push(output));
  const failure = finished(gunzip).catch((error: NodeJS.ErrnoException) => error);
  for (let window = await input.peek(WRITE_BYTES); window.length; window = await input.peek(WRITE_BYTES)) {
    // A failed write loses all of its output, so a write never spans two members.
    const boundary = window.indexOf(GZIP_MAGIC, 1);
    const piece = boundary < 0 ? window : window.subarray(0, boundary);
    const writtenBefore = gunzip.bytesWritten;
    await writePiece(gunzip, piece);
    const consumedLength = gunzip.errored ? piece.length : gunzip.bytesWritten - writtenBefore;
    input.consume(consumedLength);
    yield* outputs.splice(0);
    if (gunzip.errored || consumedLength < piece.length) break;
  }
  gunzip.end();
  const error = await failure;
  yield* outputs;
  if (error) yield error.code === 'Z_BUF_ERROR' ? TRUNCATED : DAMAGED;
}

/** zlib does not call a write's callback if the data is invalid. */
function writePiece(gunzip: Gunzip, piece: Buffer): Promise<void> {
  return new Promise((resolve) => {
    const finish = (): void => {
      gunzip.off('error', finish);
      resolve();
    };
    gunzip.on('error', finish).write(piece, finish);
  });
}

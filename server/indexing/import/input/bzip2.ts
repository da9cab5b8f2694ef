import bunzip from 'seek-bzip';
import { toBuffer, type ByteReader, type Damage } from './byte-reader';

// A bzip2 stream is a header and independent blocks. Each block starts with a 48-bit magic number at any bit offset.
// Splitting at these numbers lets every core decompress, and confines damage to one block.

export const BZIP2_SIGNATURE = /^BZh[1-9]1AY&SY/;

const BLOCK_MAGIC = 0x314159265359n;
const END_OF_STREAM_MAGIC = 0x177245385090n;
const STREAM_HEADER = Buffer.from('BZh9');
/** Above the compressed size of any block, which holds at most 900 kB. */
const MAX_BLOCK_BYTES = 1_200_000;

const DAMAGED: Damage = { cause: 'the bzip2 data is damaged here; the damaged part was skipped' };
const TRUNCATED: Damage = { cause: 'the bzip2 file is cut short' };

export interface Bzip2Block {
  /** A stream header, followed by the bytes that hold the block. */
  stream: Uint8Array;
  bitOffset: number;
}

export type BlockDecoder = (block: Bzip2Block) => Promise<Uint8Array | undefined>;

/** Returns undefined for a damaged block. */
export function decodeBzip2Block({ stream, bitOffset }: Bzip2Block): Uint8Array | undefined {
  try {
    return bunzip.decodeBlock(stream, bitOffset);
  } catch {
    return undefined;
  }
}

/** Decompresses one or more concatenated streams, with up to `concurrency` calls of `decodeBlock` in flight. */
export async function* decompressBzip2(
  input: ByteReader,
  decodeBlock: BlockDecoder,
  concurrency: number,
): AsyncGenerator<Buffer | Damage> {
  const pending: Promise<Buffer | Damage>[] = [];
  for await (const block of splitBlocks(input)) {
    const output =
      'cause' in block
        ? Promise.resolve(block)
        : decodeBlock(block).then((bytes) => (bytes ? toBuffer(bytes) : DAMAGED));
    // A rejection surfaces when this output is awaited in order.
    output.catch(() => undefined);
    if (pending.push(output) === concurrency) yield await pending.shift()!;
  }
  for (const output of pending) yield await output;
}

async function* splitBlocks(input: ByteReader): AsyncGenerator<Bzip2Block | Damage> {
  let startBit = STREAM_HEADER.length * 8;
  for (;;) {
    const window = await input.peek(MAX_BLOCK_BYTES);
    const nextBit = findMagic(window, BLOCK_MAGIC, (startBit >> 3) + 1);
    const isLast = nextBit === undefined && window.length < MAX_BLOCK_BYTES;
    if (isLast && findMagic(window, END_OF_STREAM_MAGIC, 0) === undefined) {
      yield TRUNCATED;
      return;
    }

    const endBit = nextBit ?? window.length * 8;
    const stream = Buffer.concat([STREAM_HEADER, window.subarray(0, (endBit >> 3) + 1)]);
    yield { stream, bitOffset: STREAM_HEADER.length * 8 + startBit };
    if (isLast) return;
    input.consume(endBit >> 3);
    startBit = endBit & 7;
  }
}

/** The bit offset of the first 48-bit `magic` that starts in byte `fromByte` or later. */
function findMagic(bytes: Buffer, magic: bigint, fromByte: number): number | undefined {
  let firstBit: number | undefined;
  let searched = bytes;
  for (let shift = 0; shift < 8; shift++) {
    // At any shift, the magic number determines bytes 1 to 5 of the 8 bytes in which it starts.
    const pattern = Buffer.alloc(8);
    pattern.writeBigUInt64BE(magic << BigInt(16 - shift));
    const findStart = (from: number): number => searched.indexOf(pattern.subarray(1, 6), from + 1) - 1;
    for (let start = findStart(fromByte); start >= 0 && start + 8 <= bytes.length; start = findStart(start + 1)) {
      if (BigInt.asUintN(48, bytes.readBigUInt64BE(start) >> BigInt(16 - shift)) !== magic) continue;
      firstBit = start * 8 + shift;
      searched = bytes.subarray(0, start);
      break;
    }
  }
  return firstBit;
}

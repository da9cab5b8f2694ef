import { availableParallelism } from 'node:os';
import { ByteReader } from './byte-reader';
import { BZIP2_SIGNATURE, decompressBzip2, type BlockDecoder } from './bzip2';
import { decompressGzip, GZIP_MAGIC } from './gzip';

/** Reads `source` as plain, gzip or bzip2 data, according to its first bytes. */
export async function openDecompressed(source: AsyncIterable<Buffer>, decodeBlock: BlockDecoder): Promise<ByteReader> {
  const input = new ByteReader(source);
  const signature = await input.peek(10);
  if (signature.indexOf(GZIP_MAGIC) === 0) return new ByteReader(decompressGzip(input));
  if (!BZIP2_SIGNATURE.test(signature.toString('latin1'))) return input;
  return new ByteReader(decompressBzip2(input, decodeBlock, 2 * availableParallelism()));
}

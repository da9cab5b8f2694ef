import type { Database } from '../storage/database';
import { compressChunks, unpack } from '../storage/packing';
import { countBlocks, readBlock, Stream, type Block, type SegmentInfo, type StreamId } from '../storage/segments';
import { encodeArrays } from './array-codec';
import { computeStatistics, type DocValues, type SegmentStatistics } from './doc-values';

// The dictionary and the doc values of a segment stay in memory. Each is stored as a stream of compressed chunks.

const CHUNK_BYTES = 2 ** 20;

/** Both buffers are in the format of `array-codec.ts`. */
export interface ResidentData {
  dictionary: ArrayBufferLike;
  docValues: ArrayBufferLike;
}

export interface DocValuesData {
  docValues: DocValues;
  statistics: SegmentStatistics;
}

export type ResidentDataLoader = (db: Database, segment: SegmentInfo) => ResidentData;
type BufferType = ArrayBufferConstructor | SharedArrayBufferConstructor;

export const encodeResidentStream = (stream: StreamId, data: object): Block[] =>
  compressChunks(encodeArrays(data), CHUNK_BYTES).map((bytes, number) => ({ stream, number, bytes }));

export function encodeDocValues(docValues: DocValues): Block[] {
  const data: DocValuesData = { docValues, statistics: computeStatistics(docValues) };
  return encodeResidentStream(Stream.DocValues, data);
}

export function loadResidentData(
  db: Database,
  { id }: SegmentInfo,
  bufferType: BufferType = ArrayBuffer,
): ResidentData {
  return {
    dictionary: readStream(db, id, Stream.Dictionary, bufferType),
    docValues: readStream(db, id, Stream.DocValues, bufferType),
  };
}

function readStream(db: Database, segmentId: number, stream: StreamId, bufferType: BufferType): ArrayBufferLike {
  const readChunk = (number: number): Buffer => unpack(readBlock(db, segmentId, stream, number));
  const lastNumber = countBlocks(db, segmentId, stream) - 1;
  const lastChunk = readChunk(lastNumber);
  const bytes = new Uint8Array(new bufferType(lastNumber * CHUNK_BYTES + lastChunk.length));
  for (let number = 0; number < lastNumber; number++) bytes.set(readChunk(number), number * CHUNK_BYTES);
  bytes.set(lastChunk, lastNumber * CHUNK_BYTES);
  return bytes.buffer;
}

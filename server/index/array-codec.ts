import type { NumberArray } from './arrays';

/*
 * Serialises an object tree that contains typed arrays, so that decoding copies none of them:
 *
 *   uint32 header length | header: the tree as JSON, with an ArrayReference for each array | the arrays' bytes
 *
 * Each array starts at a multiple of 8 bytes.
 */

const ARRAY_TYPES = { Uint8Array, Uint16Array, Int32Array, Uint32Array, Float32Array, Float64Array };
const LENGTH_BYTES = 4;

interface ArrayReference {
  arrayType: keyof typeof ARRAY_TYPES;
  /** Relative to the first array. */
  byteOffset: number;
  length: number;
}

const alignOffset = (byteOffset: number): number => Math.ceil(byteOffset / 8) * 8;

export const toBytes = (view: ArrayBufferView): Uint8Array =>
  new Uint8Array(view.buffer, view.byteOffset, view.byteLength);

export function encodeArrays(tree: object): Uint8Array {
  const arrays: { bytes: Uint8Array; byteOffset: number }[] = [];
  let dataLength = 0;
  const header = JSON.stringify(tree, (_, value: unknown) => {
    if (!ArrayBuffer.isView(value)) return value;
    const byteOffset = dataLength;
    arrays.push({ bytes: toBytes(value), byteOffset });
    dataLength = alignOffset(byteOffset + value.byteLength);
    return { arrayType: value.constructor.name, byteOffset, length: (value as NumberArray).length };
  });
  const headerLength = Buffer.byteLength(header);
  const dataStart = alignOffset(LENGTH_BYTES + headerLength);
  const encoded = Buffer.alloc(dataStart + dataLength);
  encoded.writeUInt32LE(headerLength);
  encoded.write(header, LENGTH_BYTES);
  for (const { bytes, byteOffset } of arrays) encoded.set(bytes, dataStart + byteOffset);
  return encoded;
}

/** The arrays of the returned tree are views of `buffer`. */
export function decodeArrays<Tree>(buffer: ArrayBufferLike): Tree {
  const bytes = Buffer.from(buffer);
  const headerEnd = LENGTH_BYTES + bytes.readUInt32LE();
  const dataStart = alignOffset(headerEnd);
  return JSON.parse(bytes.toString('utf8', LENGTH_BYTES, headerEnd), (_, value: ArrayReference | null) =>
    value?.arrayType
      ? new ARRAY_TYPES[value.arrayType](buffer as ArrayBuffer, dataStart + value.byteOffset, value.length)
      : value,
  ) as Tree;
}

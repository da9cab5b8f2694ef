// LEB128 for integers below 2^31: seven bits a byte, low bits first. A set top bit means that another byte follows.

export const MAX_VARINT_BYTES = 5;

/** Writes `value` at `offset` and returns the offset after it. The caller ensures the capacity. */
export function writeVarint(bytes: Uint8Array, offset: number, value: number): number {
  for (; value > 127; value >>>= 7) bytes[offset++] = value | 128;
  bytes[offset] = value;
  return offset + 1;
}

export const getVarintLength = (value: number): number => (value < 128 ? 1 : ((38 - Math.clz32(value)) / 7) | 0);

export class VarintReader {
  constructor(
    public bytes: Uint8Array,
    public offset = 0,
  ) {}

  read(): number {
    let byte = this.bytes[this.offset++];
    let value = byte & 127;
    for (let shift = 7; byte > 127; shift += 7) {
      byte = this.bytes[this.offset++];
      value |= (byte & 127) << shift;
    }
    return value;
  }
}

/** Returns the offset after the varint at `offset`. */
export function skipVarint(bytes: Uint8Array, offset: number): number {
  while (bytes[offset] > 127) offset++;
  return offset + 1;
}

/** Returns the offset after `count` entries that each consist of a varint byte length and that many bytes. */
export function skipEntries(bytes: Uint8Array, offset: number, count: number): number {
  for (; count > 0; count--) {
    const byte = bytes[offset];
    offset = byte < 128 ? offset + 1 + byte : skipVarint(bytes, offset) + new VarintReader(bytes, offset).read();
  }
  return offset;
}

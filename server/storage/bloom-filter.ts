import { codeAt } from '../language';

/** With one hash function, about one absent key in 16 passes the filter. */
const BYTES_PER_KEY = 2;

/** FNV-1a, reduced to a non-negative 31-bit integer. */
function hashKey(key: string): number {
  let hash = 0x811c9dc5 | 0;
  for (let index = 0; index < key.length; index++) hash = Math.imul(hash ^ codeAt(key, index), 0x01000193);
  return hash >>> 1;
}

/** A set of strings that has false positives, but no false negatives. */
export class BloomFilter {
  constructor(readonly bytes: Uint8Array) {}

  static fromKeys(keys: string[]): BloomFilter {
    const bytes = new Uint8Array(keys.length * BYTES_PER_KEY + 1);
    for (const key of keys) {
      const bit = hashKey(key) % (bytes.length * 8);
      bytes[bit >> 3] |= 1 << (bit & 7);
    }
    return new BloomFilter(bytes);
  }

  mayContain(key: string): boolean {
    const bit = hashKey(key) % (this.bytes.length * 8);
    return (this.bytes[bit >> 3] & (1 << (bit & 7))) !== 0;
  }
}

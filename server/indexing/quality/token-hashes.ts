import { ensureCapacity } from '../../index/arrays';
import type { StringList } from '../../index/string-list';

/** Set in the hash of a token that has a digit. */
export const HAS_DIGIT = 1;

const FNV_OFFSET_BASIS = 0x811c9dc5 | 0;
const FNV_PRIME = 0x01000193;
const DIGIT_ZERO = 0x30;
const DIGIT_NINE = 0x39;

let hashBuffer = new Int32Array(1024);

/**
 * Returns the FNV-1a hash of each token, with `HAS_DIGIT` as its lowest bit. Unlike term IDs, hashes are equal on every
 * thread. The array is valid until the next call.
 */
export function computeTokenHashes({ chars, offsets }: StringList): Int32Array {
  const tokenCount = offsets.length - 1;
  hashBuffer = ensureCapacity(hashBuffer, tokenCount);
  const hashes = hashBuffer.subarray(0, tokenCount);
  for (let token = 0, index = 0; token < tokenCount; token++) {
    let hash = FNV_OFFSET_BASIS;
    let digitFlag = 0;
    for (const end = offsets[token + 1]; index < end; index++) {
      const code = chars[index];
      hash = Math.imul(hash ^ code, FNV_PRIME);
      // The tokeniser has folded the digits of all scripts to ASCII.
      if (code <= DIGIT_NINE && code >= DIGIT_ZERO) digitFlag = HAS_DIGIT;
    }
    hashes[token] = (hash << 1) | digitFlag;
  }
  return hashes;
}

/** Returns the 32-bit hash of a sequence, given the `hash` of all but its last `value`. */
export function combineHashes(hash: number, value: number): number {
  const product = Math.imul(hash ^ value, 0x9e3779b1);
  return product ^ (product >>> 15);
}

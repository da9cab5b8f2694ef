import type { TextSketch } from '../../storage/page-sketches';
import type { PageTokens } from './page-tokens';
import { combineHashes, HAS_DIGIT } from './token-hashes';

// One-permutation MinHash. The hash of each shingle (four consecutive words) selects a bin, and each bin keeps its
// lowest hash. The share of bins in which two texts agree estimates the Jaccard similarity of their sets of shingles.

/** A shorter text is a duplicate only of a page with exactly the same title and text. */
export const MIN_DISTINCTIVE_TEXT_LENGTH = 100;

const SHINGLE_LENGTH = 4;
const BIN_BITS = 6;
const BIN_COUNT = 1 << BIN_BITS;
/** Greater than any shingle hash. */
const EMPTY_BIN = 2 ** 30;
/** A text that fills fewer bins is a short text repeated. */
const MIN_FILLED_BIN_COUNT = BIN_COUNT / 2;
const LOOKUP_KEY_COUNT = 3;
// A signature has one printable ASCII character for each bin.
const EMPTY_BIN_CODE = 0x20;
const FIRST_HASH_CODE = 0x21;
const HASH_CODE_COUNT = 94;

// Buffers that every call of `createTextSketch` reuses.
const minHashes = new Int32Array(BIN_COUNT);
const minHashStarts = new Int32Array(BIN_COUNT);
const signatureCodes = Buffer.alloc(BIN_COUNT);

/** Returns undefined if the text is too short or too repetitive to have near-duplicates. */
export function createTextSketch(tokens: PageTokens, host: string): TextSketch | undefined {
  const { hashes, wordCount } = tokens;
  if (wordCount < MIN_DISTINCTIVE_TEXT_LENGTH) return undefined;
  fillBins(hashes, wordCount);
  const signature = encodeSignature();
  const ascendingHashes = minHashes.sort();
  if (ascendingHashes[MIN_FILLED_BIN_COUNT - 1] === EMPTY_BIN) return undefined;

  const numberDigest = hashNumbers(tokens, host);
  const lookupKeys: number[] = [];
  for (let rank = 0; rank < LOOKUP_KEY_COUNT; rank++) {
    const hash = ascendingHashes[rank];
    // The lowest hashes have few significant bits, so the key also covers the shingle's first word.
    const firstWordHash = hashes[minHashStarts[hash % BIN_COUNT]];
    lookupKeys.push(combineHashes(combineHashes(numberDigest, hash), firstWordHash));
  }
  return { signature, numberDigest, lookupKeys };
}

/** Estimates the Jaccard similarity of two texts' shingles, from 0 to 1. */
export function estimateSimilarity(firstSignature: string, secondSignature: string): number {
  let equalCount = 0;
  let differentCount = 0;
  for (let bin = 0; bin < BIN_COUNT; bin++) {
    const code = firstSignature.charCodeAt(bin);
    if (code !== secondSignature.charCodeAt(bin)) differentCount++;
    else if (code !== EMPTY_BIN_CODE) equalCount++;
  }
  return equalCount / (equalCount + differentCount);
}

function fillBins(tokenHashes: Int32Array, wordCount: number): void {
  minHashes.fill(EMPTY_BIN);
  for (let start = 0; start + SHINGLE_LENGTH <= wordCount; start++) {
    let hash = 0;
    for (let index = start; index < start + SHINGLE_LENGTH; index++) hash = combineHashes(hash, tokenHashes[index]);
    hash &= EMPTY_BIN - 1;
    const bin = hash & (BIN_COUNT - 1);
    if (hash >= minHashes[bin]) continue;
    minHashes[bin] = hash;
    minHashStarts[bin] = start;
  }
}

function encodeSignature(): string {
  for (let bin = 0; bin < BIN_COUNT; bin++) {
    const hash = minHashes[bin];
    signatureCodes[bin] =
      hash === EMPTY_BIN ? EMPTY_BIN_CODE : FIRST_HASH_CODE + ((hash >> BIN_BITS) % HASH_CODE_COUNT);
  }
  return signatureCodes.toString('latin1');
}

/** Hashes the tokens with digits: those of the text in order, then those that only the title has. */
function hashNumbers(tokens: PageTokens, host: string): number {
  const { hashes, wordCount, titleLength } = tokens;
  let digest = 0;
  for (let index = 0; index < wordCount + titleLength; index++) {
    if (!(hashes[index] & HAS_DIGIT) || isSiteName(tokens, index, host)) continue;
    if (index < wordCount || hashes.indexOf(hashes[index]) >= wordCount) digest = combineHashes(digest, hashes[index]);
  }
  return digest;
}

/** Whether token `index` is a name such as `news18` on `news18.com`. */
function isSiteName({ texts: { chars, offsets } }: PageTokens, index: number, host: string): boolean {
  const startsWithLetter = chars[offsets[index]] >= 'a'.charCodeAt(0);
  return startsWithLetter && host.includes(String.fromCharCode(...chars.subarray(offsets[index], offsets[index + 1])));
}

import type { StringList } from '../../index/string-list';
import { hashOf } from '../../storage/hash';
import { LOOKUP_KEY_COUNT, type TextSketch } from '../../storage/page-sketches';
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
  if (fillBins(hashes, wordCount) < MIN_FILLED_BIN_COUNT) return undefined;

  const signature = encodeSignature();
  const numberDigest = hashNumbers(tokens, host);
  const lookupKeys: number[] = [];
  for (let rank = 0; rank < LOOKUP_KEY_COUNT; rank++) {
    const bin = findLowestBin();
    // The lowest hashes have few significant bits, so the key also covers the shingle's first word.
    lookupKeys.push(combineHashes(combineHashes(numberDigest, minHashes[bin]), hashes[minHashStarts[bin]]));
    minHashes[bin] = EMPTY_BIN;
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

/** Returns the number of bins that are not empty. */
function fillBins(tokenHashes: Int32Array, wordCount: number): number {
  let filledCount = 0;
  minHashes.fill(EMPTY_BIN);
  for (let start = 0; start + SHINGLE_LENGTH <= wordCount; start++) {
    const hash = hashShingle(tokenHashes, start);
    const bin = hash & (BIN_COUNT - 1);
    if (hash >= minHashes[bin]) continue;
    if (minHashes[bin] === EMPTY_BIN) filledCount++;
    minHashes[bin] = hash;
    minHashStarts[bin] = start;
  }
  return filledCount;
}

function hashShingle(hashes: Int32Array, start: number): number {
  const firstHalf = combineHashes(combineHashes(0, hashes[start]), hashes[start + 1]);
  return combineHashes(combineHashes(firstHalf, hashes[start + 2]), hashes[start + 3]) & (EMPTY_BIN - 1);
}

function findLowestBin(): number {
  let lowestBin = 0;
  for (let bin = 1; bin < BIN_COUNT; bin++) if (minHashes[bin] < minHashes[lowestBin]) lowestBin = bin;
  return lowestBin;
}

function encodeSignature(): string {
  for (let bin = 0; bin < BIN_COUNT; bin++) {
    const hash = minHashes[bin];
    signatureCodes[bin] =
      hash === EMPTY_BIN ? EMPTY_BIN_CODE : FIRST_HASH_CODE + ((hash >> BIN_BITS) % HASH_CODE_COUNT);
  }
  return signatureCodes.toString('latin1');
}

/**
 * Hashes the tokens with digits: those of the text in order, then those that only the title has. It hashes their
 * strings, because among many pages of one template, two 32-bit token hashes would collide.
 */
function hashNumbers(tokens: PageTokens, host: string): number {
  const { wordCount, titleLength } = tokens;
  const textNumbers = listNumbers(tokens, 0, wordCount, host);
  const titleOnlyNumbers = new Set(listNumbers(tokens, wordCount, wordCount + titleLength, host));
  for (const number of textNumbers) titleOnlyNumbers.delete(number);
  const numbers = textNumbers.concat([...titleOnlyNumbers]);
  return numbers.length ? hashOf(numbers.join(' ')) : 0;
}

function listNumbers({ texts, hashes }: PageTokens, start: number, end: number, host: string): string[] {
  const numbers: string[] = [];
  for (let index = start; index < end; index++) if (hashes[index] & HAS_DIGIT) numbers.push(readToken(texts, index));
  return numbers.filter((token) => !isSiteName(token, host));
}

function readToken({ chars, offsets }: StringList, index: number): string {
  let token = '';
  for (let offset = offsets[index]; offset < offsets[index + 1]; offset++) token += String.fromCharCode(chars[offset]);
  return token;
}

/** Whether `token` is a name such as `news18` on `news18.com`. */
const isSiteName = (token: string, host: string): boolean => /^[a-z]{2}/.test(token) && host.includes(token);

import { MAX_VARINT_BYTES, VarintReader, writeVarint } from '../storage/varint';

/** The byte offset of every this many body tokens is stored, so a snippet tokenises no more than that to find a match. */
export const TOKENS_PER_CHECKPOINT = 16;

/** Maps the token indexes of a page's body to its text. */
export interface TokenOffsets {
  /** The byte offset of token `index * TOKENS_PER_CHECKPOINT`. */
  checkpoints: number[];
  /** For each page of a PDF, the index of its first token. */
  pageStarts: number[];
}

/** Writes each list as varint deltas. The length of the first follows from the page's token count. */
export function encodeTokenOffsets({ checkpoints, pageStarts }: TokenOffsets): Uint8Array {
  const bytes = Buffer.allocUnsafe((checkpoints.length + pageStarts.length) * MAX_VARINT_BYTES);
  let length = 0;
  for (const values of [checkpoints, pageStarts])
    values.forEach((value, index) => (length = writeVarint(bytes, length, index ? value - values[index - 1] : value)));
  return new Uint8Array(bytes.subarray(0, length));
}

/** Returns the byte range from the checkpoint at or before `tokenIndex` to the next one. The last range has no end. */
export function findCheckpointRange(
  encoded: Uint8Array,
  tokenCount: number,
  tokenIndex: number,
): { firstToken: number; start: number; end: number } {
  const reader = new VarintReader(encoded);
  let firstToken = 0;
  let start = reader.read();
  for (; firstToken + TOKENS_PER_CHECKPOINT < tokenCount; firstToken += TOKENS_PER_CHECKPOINT) {
    const end = start + reader.read();
    if (firstToken + TOKENS_PER_CHECKPOINT > tokenIndex) return { firstToken, start, end };
    start = end;
  }
  return { firstToken, start, end: Infinity };
}

/** Returns the number, from 1, of the PDF page that holds `tokenIndex`, or undefined if the text has no pages. */
export function findPageNumber(encoded: Uint8Array, tokenCount: number, tokenIndex: number): number | undefined {
  const reader = new VarintReader(encoded);
  for (let token = 0; token < tokenCount; token += TOKENS_PER_CHECKPOINT) reader.read();
  let pageNumber = 0;
  for (let pageStart = 0; reader.offset < encoded.length && (pageStart += reader.read()) <= tokenIndex;) pageNumber++;
  return pageNumber || undefined;
}

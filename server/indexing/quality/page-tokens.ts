import type { StringList } from '../../index/string-list';

/** The tokens that the analyzer made of a page's text, title and description, in that order. */
export interface PageTokens {
  texts: StringList;
  /** See `computeTokenHashes`. */
  hashes: Int32Array;
  /** The UTF-16 offset of each token in its field. */
  starts: Int32Array;
  /** The number of tokens in the text. */
  wordCount: number;
  titleLength: number;
}

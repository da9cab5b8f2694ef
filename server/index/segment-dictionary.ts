import { buildKeyIndex, type KeyIndexData } from './key-index';
import type { PostingsDirectory } from './postings-writer';
import { StringTable, type StringTableData } from './string-table';
import type { KeyKind, Vocabulary } from './vocabulary';

export interface DictionaryData extends PostingsDirectory {
  /** In code unit order. A term's ID in this table is its ordinal. */
  terms: StringTableData;
  keyIndexes: Record<KeyKind, KeyIndexData>;
}

/** `sortedTermIds` are the terms of `vocabulary` in the order in which their postings were written. */
export function buildDictionary(
  { terms, keys }: Vocabulary,
  sortedTermIds: Int32Array,
  directory: PostingsDirectory,
): DictionaryData {
  return {
    ...directory,
    terms: terms.select(sortedTermIds).toData(),
    keyIndexes: {
      stem: buildKeyIndex(keys.stem, sortedTermIds),
      phonetic: buildKeyIndex(keys.phonetic, sortedTermIds),
    },
  };
}

/** The term dictionary of one segment. */
export class SegmentDictionary {
  readonly terms: StringTable;
  readonly keys: Record<KeyKind, StringTable>;

  constructor(readonly data: DictionaryData) {
    const { stem, phonetic } = data.keyIndexes;
    this.terms = new StringTable(data.terms);
    this.keys = { stem: new StringTable(stem.keys), phonetic: new StringTable(phonetic.keys) };
  }

  /** The count includes deleted documents. */
  getDocFrequency(ordinal: number): number {
    const { postingStarts } = this.data;
    return postingStarts[ordinal + 1] - postingStarts[ordinal];
  }
}

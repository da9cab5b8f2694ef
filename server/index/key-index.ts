import { convertCountsToStarts, IntList } from './arrays';
import { sortByText } from './string-sort';
import type { StringTableData } from './string-table';
import { EMPTY_ID, type TermKeys } from './vocabulary';

/** Groups the terms of a segment by stem or by phonetic key. */
export interface KeyIndexData {
  /** In code unit order. */
  keys: StringTableData;
  /** The terms with key `id` are `ordinals[starts[id]]` up to `ordinals[starts[id + 1]]`. */
  starts: Int32Array;
  ordinals: Int32Array;
}

/** `termIds` gives the term ID of each term ordinal of the segment. */
export function buildKeyIndex({ table, keyIds }: TermKeys, termIds: Int32Array): KeyIndexData {
  // A counting sort. By key ID, `cursors` first holds the group's size, and then its next index in `ordinals`.
  const cursors = new Int32Array(table.size);
  const usedKeyIds = new IntList();
  for (let ordinal = 0; ordinal < termIds.length; ordinal++) {
    const keyId = keyIds.values[termIds[ordinal]];
    if (keyId !== EMPTY_ID && cursors[keyId]++ === 0) usedKeyIds.push(keyId);
  }

  const sortedKeyIds = sortByText(table, usedKeyIds.getView());
  const starts = convertCountsToStarts(cursors, sortedKeyIds);
  const ordinals = new Int32Array(starts[sortedKeyIds.length]);
  for (let ordinal = 0; ordinal < termIds.length; ordinal++) {
    const keyId = keyIds.values[termIds[ordinal]];
    if (keyId !== EMPTY_ID) ordinals[cursors[keyId]++] = ordinal;
  }
  return { keys: table.select(sortedKeyIds).toData(), starts, ordinals };
}

/** The inverse of `buildKeyIndex`. `termCount` is the size of the vocabulary that `target` belongs to. */
export function copyKeys(source: KeyIndexData, termIds: Int32Array, target: TermKeys, termCount: number): void {
  const { starts, ordinals } = source;
  const keyIds = target.table.internAll(source.keys);
  while (target.keyIds.length < termCount) target.keyIds.push(EMPTY_ID);
  for (let id = 0; id < keyIds.length; id++) {
    for (let index = starts[id]; index < starts[id + 1]; index++)
      target.keyIds.values[termIds[ordinals[index]]] = keyIds[id];
  }
}

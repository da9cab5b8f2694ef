import { StringTable } from './string-table';

const END_OF_STRING = -1;

/**
 * Sorts `ids` in place by the code units of their strings, with three-way radix quicksort (Bentley and Sedgewick):
 * partition by the code unit at `depth`, and go one deeper only within the part that equals the pivot.
 */
export function sortByText({ chars, offsets }: StringTable, ids: Int32Array): Int32Array {
  // The code unit of `ids[index]` at the current depth. Caching it makes the partitioning sequential in memory.
  const codes = new Int32Array(ids.length);

  function swap(first: number, second: number): void {
    const id = ids[first];
    const code = codes[first];
    ids[first] = ids[second];
    codes[first] = codes[second];
    ids[second] = id;
    codes[second] = code;
  }

  function sortAtDepth(start: number, end: number, depth: number): void {
    if (end - start < 2) return;
    for (let index = start; index < end; index++) {
      const offset = offsets[ids[index]] + depth;
      codes[index] = offset < offsets[ids[index] + 1] ? chars[offset] : END_OF_STRING;
    }
    partition(start, end, depth);
  }

  function partition(start: number, end: number, depth: number): void {
    while (end - start > 1) {
      const pivot = codes[start + Math.floor(Math.random() * (end - start))];
      let equalStart = start;
      let equalEnd = end;
      for (let index = start; index < equalEnd;) {
        if (codes[index] < pivot) swap(equalStart++, index++);
        else if (codes[index] > pivot) swap(index, --equalEnd);
        else index++;
      }
      partition(start, equalStart, depth);
      if (pivot !== END_OF_STRING) sortAtDepth(equalStart, equalEnd, depth + 1);
      start = equalEnd;
    }
  }

  sortAtDepth(0, ids.length, 0);
  return ids;
}

/** Returns a table in which string `ids[index]` of `source` has the ID `index`. */
export function selectStrings(source: StringTable, ids: Int32Array): StringTable {
  const table = StringTable.create(ids.length);
  for (let index = 0; index < ids.length; index++) table.internFrom(source, ids[index]);
  return table;
}

/** Returns the half-open range of the IDs whose strings start with `prefix`. `sorted` must be in code unit order. */
export function findPrefixRange(sorted: StringTable, prefix: string): [start: number, end: number] {
  const { chars, offsets } = sorted;
  const compareWithPrefix = (id: number): number => {
    for (let depth = 0; depth < prefix.length; depth++) {
      const offset = offsets[id] + depth;
      const difference = (offset < offsets[id + 1] ? chars[offset] : END_OF_STRING) - prefix.charCodeAt(depth);
      if (difference) return difference;
    }
    return 0;
  };
  const findFirst = (minDifference: number, low: number): number => {
    for (let high = sorted.size; low < high;) {
      const middle = (low + high) >>> 1;
      if (compareWithPrefix(middle) < minDifference) low = middle + 1;
      else high = middle;
    }
    return low;
  };
  const start = findFirst(0, 0);
  return [start, findFirst(1, start)];
}

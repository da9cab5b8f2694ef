import { findFirstIndex, IntList } from './arrays';
import type { StringList } from './string-list';
import type { StringTable } from './string-table';

/** Sorts before every code unit. */
const END_OF_STRING = -1;
const MAX_INSERTION_SORT_LENGTH = 8;

/** Compares two strings that are equal before `depth`. */
function compareStrings({ chars, offsets }: StringList, firstId: number, secondId: number, depth: number): number {
  const firstLength = offsets[firstId + 1] - offsets[firstId];
  const secondLength = offsets[secondId + 1] - offsets[secondId];
  for (; depth < firstLength && depth < secondLength; depth++) {
    const difference = chars[offsets[firstId] + depth] - chars[offsets[secondId] + depth];
    if (difference) return difference;
  }
  return firstLength - secondLength;
}

function insertSorted(list: IntList, value: number): void {
  list.push(value);
  const { values } = list;
  let index = list.length - 1;
  for (; index > 0 && values[index - 1] > value; index--) values[index] = values[index - 1];
  values[index] = value;
}

/** A most-significant-digit radix sort of distinct strings. */
class RadixSorter {
  /** The code unit of `ids[index]` at the current depth, plus 1. */
  private readonly codes: Int32Array;
  private readonly scratch: Int32Array;
  /** By code: the size of its group, and then the group's next index. All are 0 between calls. */
  private readonly cursors = new Int32Array(2 ** 16 + 1);
  private readonly distinctCodes = new IntList();
  /** Triples of start, end and depth: ranges of `ids` that are equal before that depth, and not yet sorted. */
  private readonly pending: number[];

  constructor(
    private readonly strings: StringList,
    private readonly ids: Int32Array,
  ) {
    this.codes = new Int32Array(ids.length);
    this.scratch = new Int32Array(ids.length);
    this.pending = [0, ids.length, 0];
  }

  sort(): void {
    const { pending } = this;
    while (pending.length) {
      const depth = pending.pop()!;
      const end = pending.pop()!;
      const start = pending.pop()!;
      if (end - start <= MAX_INSERTION_SORT_LENGTH) this.sortByInsertion(start, end, depth);
      else this.distribute(start, end, depth);
    }
  }

  private sortByInsertion(start: number, end: number, depth: number): void {
    const { ids, strings } = this;
    for (let next = start + 1; next < end; next++) {
      const id = ids[next];
      let index = next;
      for (; index > start && compareStrings(strings, ids[index - 1], id, depth) > 0; index--)
        ids[index] = ids[index - 1];
      ids[index] = id;
    }
  }

  /** Sorts a range by the code unit at `depth`, and queues each group of several strings. */
  private distribute(start: number, end: number, depth: number): void {
    // One loop to a method: V8 compiles a long first loop before it has seen the later ones, and then keeps deoptimising.
    this.readCodes(start, end, depth);
    this.countCodes(start, end);
    this.allocateGroups(start, depth);
    this.scatterIds(start, end);
    const { cursors, distinctCodes } = this;
    while (distinctCodes.length) cursors[distinctCodes.values[--distinctCodes.length]] = 0;
  }

  private readCodes(start: number, end: number, depth: number): void {
    const { ids, codes, scratch } = this;
    const { chars, offsets } = this.strings;
    for (let index = start; index < end; index++) {
      const id = (scratch[index] = ids[index]);
      const offset = offsets[id] + depth;
      codes[index] = (offset < offsets[id + 1] ? chars[offset] : END_OF_STRING) + 1;
    }
  }

  private countCodes(start: number, end: number): void {
    const { codes, cursors, distinctCodes } = this;
    for (let index = start; index < end; index++)
      if (cursors[codes[index]]++ === 0) insertSorted(distinctCodes, codes[index]);
  }

  private allocateGroups(start: number, depth: number): void {
    const { cursors, distinctCodes } = this;
    for (let index = 0, groupStart = start; index < distinctCodes.length; index++) {
      const count = cursors[distinctCodes.values[index]];
      if (count > 1) this.pending.push(groupStart, groupStart + count, depth + 1);
      cursors[distinctCodes.values[index]] = groupStart;
      groupStart += count;
    }
  }

  private scatterIds(start: number, end: number): void {
    const { ids, codes, scratch, cursors } = this;
    for (let index = start; index < end; index++) ids[cursors[codes[index]]++] = scratch[index];
  }
}

/** Sorts `ids` in place by the code units of their strings, which must be distinct. */
export function sortByText(strings: StringList, ids: Int32Array): Int32Array {
  new RadixSorter(strings, ids).sort();
  return ids;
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
  const start = findFirstIndex(0, sorted.size, (id) => compareWithPrefix(id) >= 0);
  return [start, findFirstIndex(start, sorted.size, (id) => compareWithPrefix(id) > 0)];
}

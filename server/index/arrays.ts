export type NumberArray = Uint8Array | Uint16Array | Int32Array | Uint32Array | Float32Array | Float64Array;

/** Returns `array` if it can hold `length` values, and otherwise a larger copy. */
export function ensureCapacity<Values extends NumberArray>(array: Values, length: number): Values {
  if (length <= array.length) return array;
  const capacity = Math.ceil(Math.max(length * 1.1, array.length * 2));
  const larger = new (array.constructor as new (length: number) => Values)(capacity);
  larger.set(array);
  return larger;
}

/** Returns the first index in `[start, end)` at which the monotonic `predicate` holds, or `end` if there is none. */
export function findFirstIndex(start: number, end: number, predicate: (index: number) => boolean): number {
  while (start < end) {
    const middle = (start + end) >>> 1;
    if (predicate(middle)) end = middle;
    else start = middle + 1;
  }
  return start;
}

/** `findFirstIndex` of a value that is at least `value`, specialised for hot loops. */
export function findLowerBound(sorted: Int32Array, value: number, start = 0, end = sorted.length): number {
  while (start < end) {
    const middle = (start + end) >>> 1;
    if (sorted[middle] < value) start = middle + 1;
    else end = middle;
  }
  return start;
}

/**
 * The prefix-sum step of a counting sort whose groups are laid out in the order of `groupIds`. Replaces each
 * `counts[groupId]` with the group's start index. Returns those start indexes in order, followed by the total count.
 */
export function convertCountsToStarts(counts: Int32Array, groupIds: Int32Array): Int32Array {
  const starts = new Int32Array(groupIds.length + 1);
  for (let index = 0; index < groupIds.length; index++) {
    starts[index + 1] = starts[index] + counts[groupIds[index]];
    counts[groupIds[index]] = starts[index];
  }
  return starts;
}

/** A growable list of 32-bit integers. Hot loops read `values` directly. */
export class IntList {
  values = new Int32Array(16);
  length = 0;

  push(value: number): void {
    if (this.length === this.values.length) this.reserve(1);
    this.values[this.length++] = value;
  }

  /** Ensures capacity for `count` more values. */
  reserve(count: number): void {
    if (this.length + count > this.values.length) this.values = ensureCapacity(this.values, this.length + count);
  }

  /** Returns a view of the values, which is valid until the list changes. */
  getView(): Int32Array {
    return this.values.subarray(0, this.length);
  }
}

import { randomInt } from 'node:crypto';
import { ensureCapacity } from './arrays';
import type { StringList } from './string-list';

export const NOT_FOUND = -1;
/** A hash slot is `id + 1` in these bits, or 0 if it is free. The other bits come from the string's hash. */
const ID_MASK = 2 ** 25 - 1;
const MAX_LOAD_FACTOR = 0.7;
const BATCH_SIZE = 128;
/** A smaller table stays in the processor's cache. */
const MIN_PREFETCHED_SIZE = 10_000;

export interface StringTableData extends StringList {
  /** Random for each table, so that crawled text cannot be crafted to collide. */
  seed: number;
  /** An open-addressing hash table with linear probing. Its length is a power of 2. */
  slots: Int32Array;
}

function hashChars(chars: Uint16Array, start: number, end: number, seed: number): number {
  let hash = seed;
  for (let index = start; index < end; index++) hash = Math.imul(hash ^ (hash >>> 15) ^ chars[index], 0x9e3779b1);
  return hash ^ (hash >>> 16);
}

/** Maps strings to dense IDs, in insertion order. It consists of typed arrays, so it can be stored and shared as is. */
export class StringTable {
  size: number;
  chars: Uint16Array;
  offsets: Int32Array;
  private slots: Int32Array;
  private readonly seed: number;
  private batch?: { hashes: Int32Array; prefetched: Int32Array };

  constructor({ seed, chars, offsets, slots }: StringTableData) {
    this.size = offsets.length - 1;
    this.chars = chars;
    this.offsets = offsets;
    this.slots = slots;
    this.seed = seed;
  }

  /** Returns a table of `strings`, which must be distinct. It takes ownership of their arrays. */
  static create(
    { chars, offsets }: StringList = { chars: new Uint16Array(0), offsets: new Int32Array(1) },
  ): StringTable {
    const table = new StringTable({ seed: randomInt(2 ** 30), chars, offsets, slots: new Int32Array(0) });
    table.rehash();
    return table;
  }

  /** Returns a table in which string `ids[index]` of this one has the ID `index`. */
  select(ids: Int32Array): StringTable {
    const starts = new Int32Array(ids.length);
    const offsets = new Int32Array(ids.length + 1);
    for (let index = 0; index < ids.length; index++) {
      starts[index] = this.offsets[ids[index]];
      offsets[index + 1] = offsets[index] + this.offsets[ids[index] + 1] - starts[index];
    }
    const chars = new Uint16Array(offsets[ids.length]);
    for (let index = 0, target = 0; index < ids.length; index++)
      for (let source = starts[index]; target < offsets[index + 1];) chars[target++] = this.chars[source++];
    return StringTable.create({ chars, offsets });
  }

  /** Returns the ID of the string `chars[start]` up to `chars[end]`, or `NOT_FOUND`. */
  findId(chars: Uint16Array, start: number, end: number): number {
    return (this.slots[this.findSlot(chars, start, end, hashChars(chars, start, end, this.seed))] & ID_MASK) - 1;
  }

  /** Returns the IDs of `strings`, adding those that are missing. */
  internAll(strings: StringList): Int32Array {
    const count = strings.offsets.length - 1;
    const ids = new Int32Array(count);
    for (let start = 0; start < count; start += BATCH_SIZE)
      this.internBatch(strings.chars, strings.offsets, start, Math.min(count - start, BATCH_SIZE), ids);
    return ids;
  }

  getText(id: number): string {
    const { chars, offsets } = this;
    const codes: number[] = [];
    for (let index = offsets[id]; index < offsets[id + 1]; index++) codes.push(chars[index]);
    return String.fromCharCode(...codes);
  }

  toData(): StringTableData {
    const { seed, chars, offsets, slots, size } = this;
    return { seed, chars: chars.subarray(0, offsets[size]), offsets: offsets.subarray(0, size + 1), slots };
  }

  private internBatch(chars: Uint16Array, offsets: Int32Array, start: number, count: number, ids: Int32Array): void {
    const { hashes, prefetched } = (this.batch ??= {
      hashes: new Int32Array(BATCH_SIZE),
      prefetched: new Int32Array(BATCH_SIZE),
    });
    for (let index = 0; index < count; index++)
      hashes[index] = hashChars(chars, offsets[start + index], offsets[start + index + 1], this.seed);
    if (this.size >= MIN_PREFETCHED_SIZE) {
      // A look-up is three dependent cache misses. These loops have no branches, so the misses of a batch overlap.
      const { slots, offsets: ownOffsets, chars: ownChars } = this;
      for (let index = 0; index < count; index++)
        prefetched[index] = slots[hashes[index] & (slots.length - 1)] & ID_MASK;
      for (let index = 0; index < count; index++) prefetched[index] = ownOffsets[prefetched[index]];
      for (let index = 0; index < count; index++) prefetched[index] = ownChars[Math.abs(prefetched[index] - 1)];
    }
    for (let index = 0; index < count; index++) {
      const from = offsets[start + index];
      const to = offsets[start + index + 1];
      const slot = this.findSlot(chars, from, to, hashes[index]);
      const entry = this.slots[slot];
      ids[start + index] = entry ? (entry & ID_MASK) - 1 : this.insert(chars, from, to, hashes[index], slot);
    }
  }

  /** Returns the slot that holds the string, or the free slot where it belongs. */
  private findSlot(chars: Uint16Array, start: number, end: number, hash: number): number {
    const { slots, offsets, chars: ownChars } = this;
    const mask = slots.length - 1;
    for (let slot = hash & mask; ; slot = (slot + 1) & mask) {
      const entry = slots[slot];
      if (entry === 0) return slot;
      if ((entry ^ hash) & ~ID_MASK) continue;
      const id = (entry & ID_MASK) - 1;
      const shift = offsets[id] - start;
      if (offsets[id + 1] !== end + shift) continue;
      let index = start;
      while (index < end && chars[index] === ownChars[index + shift]) index++;
      if (index === end) return slot;
    }
  }

  private insert(chars: Uint16Array, start: number, end: number, hash: number, slot: number): number {
    if (this.size === ID_MASK) throw new RangeError(`A string table holds at most ${ID_MASK} strings.`);
    const id = this.size++;
    const shift = this.offsets[id] - start;
    if (end + shift > this.chars.length) this.chars = ensureCapacity(this.chars, end + shift);
    if (id + 2 > this.offsets.length) this.offsets = ensureCapacity(this.offsets, id + 2);
    for (let index = start; index < end; index++) this.chars[index + shift] = chars[index];
    this.offsets[id + 1] = end + shift;
    this.slots[slot] = (hash & ~ID_MASK) | (id + 1);
    if (this.size > this.slots.length * MAX_LOAD_FACTOR) this.rehash();
    return id;
  }

  private rehash(): void {
    const { chars, offsets } = this;
    const slots = (this.slots = new Int32Array(2 ** Math.ceil(Math.log2((this.size + 1) / MAX_LOAD_FACTOR))));
    const mask = slots.length - 1;
    for (let id = 0; id < this.size; id++) {
      const hash = hashChars(chars, offsets[id], offsets[id + 1], this.seed);
      let slot = hash & mask;
      while (slots[slot]) slot = (slot + 1) & mask;
      slots[slot] = (hash & ~ID_MASK) | (id + 1);
    }
  }
}

import { randomInt } from 'node:crypto';
import { codeAt } from '../language';
import { ensureCapacity } from './arrays';

export const NOT_FOUND = -1;
/** A hash slot is `id + 1` in these bits, or 0 if it is free. The other bits come from the string's hash. */
const ID_MASK = 2 ** 25 - 1;
const MAX_LOAD_FACTOR = 0.7;

/** The UTF-16 code units of one or more strings. */
export class CharBuffer {
  chars = new Uint16Array(256);
  length = 0;

  /** Replaces the contents with `text`. */
  assign(text: string): this {
    this.length = 0;
    this.append(text);
    return this;
  }

  append(text: string): void {
    const { length } = text;
    const start = this.length;
    if (start + length > this.chars.length) this.chars = ensureCapacity(this.chars, start + length);
    const { chars } = this;
    for (let index = 0; index < length; index++) chars[start + index] = codeAt(text, index);
    this.length += length;
  }
}

export interface StringTableData {
  /** Random for each table, so that crawled text cannot be crafted to collide. */
  seed: number;
  chars: Uint16Array;
  /** String `id` is `chars[offsets[id]]` up to `chars[offsets[id + 1]]`. */
  offsets: Int32Array;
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

  constructor({ seed, chars, offsets, slots }: StringTableData) {
    this.size = offsets.length - 1;
    this.chars = chars;
    this.offsets = offsets;
    this.slots = slots;
    this.seed = seed;
  }

  /** Returns an empty table that can take `capacity` strings without rehashing. */
  static create(capacity = 64): StringTable {
    const slots = new Int32Array(2 ** Math.ceil(Math.log2((capacity + 1) / MAX_LOAD_FACTOR)));
    return new StringTable({ seed: randomInt(2 ** 30), chars: new Uint16Array(0), offsets: new Int32Array(1), slots });
  }

  /** Returns the ID of the string `chars[start]` up to `chars[end]`, or `NOT_FOUND`. */
  findId(chars: Uint16Array, start: number, end: number): number {
    return (this.slots[this.findSlot(chars, start, end, hashChars(chars, start, end, this.seed))] & ID_MASK) - 1;
  }

  /** Like `findId`, but adds a missing string. */
  intern(chars: Uint16Array, start: number, end: number): number {
    const hash = hashChars(chars, start, end, this.seed);
    const slot = this.findSlot(chars, start, end, hash);
    const entry = this.slots[slot];
    return entry ? (entry & ID_MASK) - 1 : this.insert(chars, start, end, hash, slot);
  }

  /** Interns string `id` of `source`. */
  internFrom(source: StringTable, id: number): number {
    return this.intern(source.chars, source.offsets[id], source.offsets[id + 1]);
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
    const slots = (this.slots = new Int32Array(this.slots.length * 2));
    const mask = slots.length - 1;
    for (let id = 0; id < this.size; id++) {
      const hash = hashChars(chars, offsets[id], offsets[id + 1], this.seed);
      let slot = hash & mask;
      while (slots[slot]) slot = (slot + 1) & mask;
      slots[slot] = (hash & ~ID_MASK) | (id + 1);
    }
  }
}

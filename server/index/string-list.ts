import { codeAt } from '../language';
import { ensureCapacity, IntList } from './arrays';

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

export interface StringList {
  chars: Uint16Array;
  /** String `id` is `chars[offsets[id]]` up to `chars[offsets[id + 1]]`. */
  offsets: Int32Array;
}

/** Appends strings to a `StringList`. */
export class StringListBuilder {
  private readonly buffer = new CharBuffer();
  private readonly offsets = new IntList();

  constructor() {
    this.offsets.push(0);
  }

  get size(): number {
    return this.offsets.length - 1;
  }

  append(text: string): void {
    this.buffer.append(text);
    this.offsets.push(this.buffer.length);
  }

  clear(): void {
    this.buffer.length = 0;
    this.offsets.length = 1;
  }

  /** Returns a view of the first `count` strings, which is valid until the builder changes. */
  getView(count = this.size): StringList {
    const offsets = this.offsets.values.subarray(0, count + 1);
    return { chars: this.buffer.chars.subarray(0, offsets[count]), offsets };
  }
}

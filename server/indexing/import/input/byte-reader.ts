/** Marks a gap in a decompressed stream. */
export interface Damage {
  cause: string;
}

export type ByteSource = AsyncIterable<Buffer | Damage>;

/** Buffered reads from a stream. A `Damage` acts as the end of the stream until `takeDamage` is called. */
export class ByteReader {
  private readonly chunks: AsyncIterator<Buffer | Damage, unknown>;
  private buffer: Buffer = Buffer.alloc(0);
  private damage?: Damage;
  private isDone = false;

  constructor(source: ByteSource) {
    this.chunks = source[Symbol.asyncIterator]();
  }

  /** Whether the buffered bytes are followed by a gap. After a short read, this tells a gap from the end. */
  get hasDamage(): boolean {
    return this.damage !== undefined;
  }

  /** Moves past the gap at which reading stopped, if there is one. */
  takeDamage(): Damage | undefined {
    const { damage } = this;
    this.damage = undefined;
    return damage;
  }

  /** The next `length` bytes, or fewer at the end. They are not consumed. */
  async peek(length: number): Promise<Buffer> {
    if (this.buffer.length < length) await this.fillBuffer(length);
    return this.buffer.subarray(0, length);
  }

  /** Consumes up to `length` bytes that `peek` or `findOffset` has buffered. */
  consume(length: number): Buffer {
    const bytes = this.buffer.subarray(0, length);
    this.buffer = this.buffer.subarray(length);
    return bytes;
  }

  /** The offset of the next `marker`, or -1 if there is none at `maxOffset` or before. */
  async findOffset(marker: Buffer, maxOffset: number): Promise<number> {
    let offset = this.buffer.indexOf(marker);
    // Doubling the buffer keeps the repeated search linear.
    while (offset < 0 && this.buffer.length <= maxOffset && (await this.fillBuffer(2 * this.buffer.length + 1)))
      offset = this.buffer.indexOf(marker);
    return offset > maxOffset ? -1 : offset;
  }

  /** Discards the bytes before the next `marker`, or all if there is none. Returns whether it was found. */
  async skipTo(marker: Buffer): Promise<boolean> {
    for (;;) {
      const offset = this.buffer.indexOf(marker);
      this.consume(offset >= 0 ? offset : Math.max(0, this.buffer.length - marker.length));
      if (offset >= 0) return true;
      if (await this.fillBuffer(this.buffer.length + 1)) continue;
      this.consume(this.buffer.length);
      return false;
    }
  }

  /** Discards `length` bytes without buffering them all. Returns false if the stream ends first. */
  async skipBytes(length: number): Promise<boolean> {
    let remaining = length;
    while (remaining > 0 && (await this.peek(1)).length) remaining -= this.consume(remaining).length;
    return remaining === 0;
  }

  /** Returns whether the buffer grew. */
  private async fillBuffer(minLength: number): Promise<boolean> {
    const previousLength = this.buffer.length;
    const parts = previousLength ? [this.buffer] : [];
    let length = previousLength;
    while (length < minLength && !this.isDone && !this.damage) {
      const next = await this.chunks.next();
      if (next.done) {
        this.isDone = true;
      } else if (Buffer.isBuffer(next.value)) {
        parts.push(next.value);
        length += next.value.length;
      } else {
        this.damage = next.value;
      }
    }
    this.buffer = parts.length === 1 ? parts[0] : Buffer.concat(parts);
    return length > previousLength;
  }
}

/** A Buffer arrives from another thread as a plain Uint8Array. */
export const toBuffer = (bytes: Uint8Array): Buffer => Buffer.from(bytes.buffer, bytes.byteOffset, bytes.length);

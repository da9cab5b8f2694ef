const CHUNK_BYTES = 2 ** 21;

/** Holds many small byte arrays in a few buffers. Each buffer costs time to post to another thread and to collect. */
export class ByteArena {
  private free = new Uint8Array(0);

  /** Returns a copy of `bytes`. */
  readonly copyBytes = (bytes: Uint8Array): Uint8Array => {
    if (bytes.length > this.free.length) this.free = new Uint8Array(Math.max(CHUNK_BYTES, bytes.length));
    const copy = this.free.subarray(0, bytes.length);
    copy.set(bytes);
    this.free = this.free.subarray(bytes.length);
    return copy;
  };
}

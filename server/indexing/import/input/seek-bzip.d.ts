declare module 'seek-bzip' {
  const bunzip: {
    /** Decompresses the block that starts at `bitOffset` of a bzip2 stream. Throws if its checksum is wrong. */
    decodeBlock(stream: Uint8Array, bitOffset: number): Buffer;
  };
  export default bunzip;
}

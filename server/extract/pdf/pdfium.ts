/// <reference types="emscripten" />
import { readFile } from 'node:fs/promises';
import { createRequire } from 'node:module';
import { init, type PdfiumRuntimeMethods, type WrappedPdfiumModule } from '@embedpdf/pdfium';

/** PDFium's C API, and a scratch buffer in its memory for the out parameters of calls. */
export class Pdfium {
  readonly runtime: EmscriptenModule & PdfiumRuntimeMethods;
  readonly scratchLength = 65_536;
  readonly scratch: number;

  constructor(readonly api: WrappedPdfiumModule) {
    this.runtime = api.pdfium;
    this.scratch = this.runtime.wasmExports.malloc(this.scratchLength);
  }

  readFloats(count: number): number[] {
    return this.readScratch(this.runtime.HEAPF32, count);
  }

  readDoubles(count: number): number[] {
    return this.readScratch(this.runtime.HEAPF64, count);
  }

  copyBytes(pointer: number, length: number): Uint8Array {
    return this.runtime.HEAPU8.slice(pointer, pointer + length);
  }

  private readScratch(heap: Float32Array | Float64Array, count: number): number[] {
    const start = this.scratch / heap.BYTES_PER_ELEMENT;
    const values: number[] = [];
    for (let index = start; index < start + count; index++) values.push(heap[index]);
    return values;
  }
}

let instance: Promise<Pdfium> | undefined;

export const getPdfium = (): Promise<Pdfium> => (instance ??= loadPdfium());

async function loadPdfium(): Promise<Pdfium> {
  const wasm = await readFile(createRequire(import.meta.url).resolve('@embedpdf/pdfium/pdfium.wasm'));
  const api = await init({ wasmBinary: new Uint8Array(wasm).buffer });
  api.PDFiumExt_Init();
  return new Pdfium(api);
}

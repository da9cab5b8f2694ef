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
    this.runtime = api.pdfium as typeof this.runtime;
    this.scratch = this.runtime.wasmExports.malloc(this.scratchLength);
  }

  readFloats(count: number): number[] {
    return [...new Float32Array(this.runtime.HEAPU8.buffer, this.scratch, count)];
  }

  readDoubles(count: number): number[] {
    return [...new Float64Array(this.runtime.HEAPU8.buffer, this.scratch, count)];
  }

  copyBytes(pointer: number, length: number): Uint8Array {
    return this.runtime.HEAPU8.slice(pointer, pointer + length);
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

import { UnreadableFileError } from '../files/file-content';
import type { GreyImage } from '../ocr/grey-image';
import { PageContentReader, type PageContent } from './page-content';
import { getPdfium, type Pdfium } from './pdfium';

// From PDFium's fpdfview.h.
const FPDF_ERR_PASSWORD = 4;
const FPDF_ANNOT = 0x01;
const FPDF_BITMAP_GRAY = 1;

const OPAQUE_WHITE = 0xffffffff;
const POINTS_PER_INCH = 72;
const ROTATION_SAMPLE_SIZE = 100;

export interface RenderedPage {
  image: GreyImage;
  pixelsPerPoint: number;
}

/** A PDF that is open in PDFium. */
export class PdfDocument {
  readonly pageCount: number;
  private readonly bodyPointer: number;
  private readonly handle: number;

  /** Rejects with an `UnreadableFileError` if `body` is damaged or needs a password. */
  static async open(body: Uint8Array): Promise<PdfDocument> {
    return new PdfDocument(await getPdfium(), body);
  }

  private constructor(
    private readonly pdfium: Pdfium,
    body: Uint8Array,
  ) {
    const { api, runtime } = pdfium;
    this.bodyPointer = runtime.wasmExports.malloc(body.length);
    runtime.HEAPU8.set(body, this.bodyPointer);
    this.handle = api.FPDF_LoadMemDocument(this.bodyPointer, body.length, '');
    if (!this.handle) {
      runtime.wasmExports.free(this.bodyPointer);
      throw new UnreadableFileError(api.FPDF_GetLastError() === FPDF_ERR_PASSWORD ? 'password' : 'damaged');
    }
    this.pageCount = api.FPDF_GetPageCount(this.handle);
  }

  close(): void {
    this.pdfium.api.FPDF_CloseDocument(this.handle);
    this.pdfium.runtime.wasmExports.free(this.bodyPointer);
  }

  readProperty(name: 'Title' | 'Author' | 'Subject' | 'CreationDate'): string | undefined {
    const { api, runtime, scratch, scratchLength } = this.pdfium;
    const byteLength = api.FPDF_GetMetaText(this.handle, name, scratch, scratchLength);
    return (byteLength && byteLength <= scratchLength && runtime.UTF16ToString(scratch)) || undefined;
  }

  /** Returns undefined for a page that is too damaged to load. */
  readPage(pageIndex: number): PageContent | undefined {
    return this.withUprightPage(pageIndex, (page, textPage) =>
      new PageContentReader(this.pdfium, page, textPage).readContent(),
    );
  }

  /** Renders a page at `dpi`, or smaller if that would exceed `maxPixels`. */
  renderPage(pageIndex: number, dpi: number, maxPixels: number): RenderedPage | undefined {
    const { api } = this.pdfium;
    return this.withUprightPage(pageIndex, (page) => {
      const pageSize = [api.FPDF_GetPageWidthF(page), api.FPDF_GetPageHeightF(page)];
      const pixelsPerPoint = Math.min(dpi / POINTS_PER_INCH, Math.sqrt(maxPixels / (pageSize[0] * pageSize[1])));
      // PDFium pads each row to a multiple of 4 bytes.
      const [width, height] = pageSize.map((points) => Math.ceil((points * pixelsPerPoint) / 4) * 4);
      const bitmap = api.FPDFBitmap_CreateEx(width, height, FPDF_BITMAP_GRAY, 0, 0);
      if (!bitmap) return undefined;
      api.FPDFBitmap_FillRect(bitmap, 0, 0, width, height, OPAQUE_WHITE);
      api.FPDF_RenderPageBitmap(bitmap, page, 0, 0, width, height, 0, FPDF_ANNOT);
      const pixels = this.pdfium.copyBytes(api.FPDFBitmap_GetBuffer(bitmap), width * height);
      api.FPDFBitmap_Destroy(bitmap);
      return { image: { width, height, pixels }, pixelsPerPoint };
    });
  }

  /** Loads a page, rotated so that most of its text is upright. */
  private withUprightPage<Result>(
    pageIndex: number,
    use: (page: number, textPage: number) => Result,
  ): Result | undefined {
    const { api } = this.pdfium;
    const page = api.FPDF_LoadPage(this.handle, pageIndex);
    if (!page) return undefined;
    let textPage = api.FPDFText_LoadPage(page);
    const rotation = this.findUprightRotation(textPage);
    if (rotation !== undefined && rotation !== api.FPDFPage_GetRotation(page)) {
      // PDFium infers spaces from displayed positions, so the text is loaded again.
      api.FPDFText_ClosePage(textPage);
      api.FPDFPage_SetRotation(page, rotation);
      textPage = api.FPDFText_LoadPage(page);
    }
    try {
      return use(page, textPage);
    } finally {
      api.FPDFText_ClosePage(textPage);
      api.FPDF_ClosePage(page);
    }
  }

  /** In clockwise quarter turns. Undefined for a page without text. */
  private findUprightRotation(textPage: number): number | undefined {
    const { api, scratch } = this.pdfium;
    const characterCount = api.FPDFText_CountChars(textPage);
    const votes = [0, 0, 0, 0];
    for (let index = 0; index < characterCount; index += Math.ceil(characterCount / ROTATION_SAMPLE_SIZE)) {
      if (api.FPDFText_IsGenerated(textPage, index)) continue;
      api.FPDFText_GetMatrix(textPage, index, scratch);
      const [a, b] = this.pdfium.readFloats(2);
      votes[(Math.round(Math.atan2(b, a) / (Math.PI / 2)) + 4) % 4]++;
    }
    return characterCount > 0 ? votes.indexOf(Math.max(...votes)) : undefined;
  }
}

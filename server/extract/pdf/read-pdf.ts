import { RECORD_LIMITS } from '../../records/record-limits';
import type { FileContent } from '../files/file-content';
import { groupIntoParagraphs, scaleBox, type TextLine } from '../files/text-line';
import { eraseBox } from '../ocr/grey-image';
import { OCR_DPI } from '../ocr/ocr-engine';
import type { PageRecognizer } from '../ocr/page-recognizer';
import { PdfDocument } from './pdf-document';
import { readTextLayer } from './text-layer';

/** OCR reads at most this many pages of a file: the first ones that need it. */
export const OCR_PAGE_BUDGET = 20;
/** Fits A4 and foolscap at `OCR_DPI`. A larger page is rendered smaller. */
const MAX_OCR_PIXELS = 8_000_000;

type Recognizer = Pick<PageRecognizer, 'recognizePage'>;

/** Reads a PDF's text layer, and with `recognizer` also the pages that have no usable one. */
export async function readPdf(body: Uint8Array, recognizer?: Recognizer): Promise<FileContent> {
  const pdf = await PdfDocument.open(body);
  try {
    const pages: FileContent['pages'] = [];
    let textLength = 0;
    let ocrPageCount = 0;
    for (let pageIndex = 0; pageIndex < pdf.pageCount && textLength < RECORD_LIMITS.text; pageIndex++) {
      const content = pdf.readPage(pageIndex);
      const layer = content ? readTextLayer(content) : { lines: [], needsOcr: false };
      if (layer.needsOcr) ocrPageCount++;
      const lines =
        recognizer && layer.needsOcr && ocrPageCount <= OCR_PAGE_BUDGET
          ? await addOcrLines(pdf, pageIndex, layer.lines, recognizer)
          : layer.lines;
      pages.push(groupIntoParagraphs(lines));
      textLength += lines.reduce((sum, { text }) => sum + text.length, 0);
    }
    const properties = {
      title: pdf.readProperty('Title'),
      subject: pdf.readProperty('Subject'),
      author: pdf.readProperty('Author'),
      created: /^D:(\d{8})/.exec(pdf.readProperty('CreationDate') ?? '')?.[1],
    };
    return { pages, properties, needsOcr: !recognizer && ocrPageCount > 0 };
  } finally {
    pdf.close();
  }
}

/** The sound lines of the text layer are exact, so they are kept and erased from the image that OCR reads. */
async function addOcrLines(
  pdf: PdfDocument,
  pageIndex: number,
  soundLines: TextLine[],
  recognizer: Recognizer,
): Promise<TextLine[]> {
  const rendered = pdf.renderPage(pageIndex, OCR_DPI, MAX_OCR_PIXELS);
  if (!rendered) return soundLines;
  const { image, pixelsPerPoint } = rendered;
  for (const { box } of soundLines) eraseBox(image, scaleBox(box, pixelsPerPoint));
  const ocrLines = (await recognizer.recognizePage(image)).map((line) => ({
    ...line,
    box: scaleBox(line.box, 1 / pixelsPerPoint),
    fontSize: line.fontSize / pixelsPerPoint,
  }));
  const isAboveOcrText = ({ box }: TextLine): boolean => box.top < (ocrLines[0]?.box.top ?? Infinity);
  return [...soundLines.filter(isAboveOcrText), ...ocrLines, ...soundLines.filter((line) => !isAboveOcrText(line))];
}

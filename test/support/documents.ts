import { readFileSync } from 'node:fs';
import { deflateSync } from 'node:zlib';
import { readFile } from '../../server/extract/files/read-file';
import { rotateImage } from '../../server/extract/ocr/grey-image';
import { PdfDocument } from '../../server/extract/pdf/pdf-document';
import printedTexts from '../documents/printed.json';

export const readFixture = (name: string) => readFileSync(new URL(`../documents/${name}`, import.meta.url));

/** The heading and paragraphs on each page of `printed.pdf`, by language. */
export const PRINTED_TEXTS: Record<string, string[]> = printedTexts;

/** Reads a file as if it had been fetched on 10 August 2026. */
export const readDocument = (body, { fileType = 'pdf', linkText = undefined, ocrEngine = undefined } = {}) =>
  readFile(
    {
      url: 'https://khet.example/order_17.pdf',
      body,
      fileType,
      hints: { linkText },
      fetchedAt: new Date('2026-08-10'),
    },
    ocrEngine,
  );

/** A content stream that draws each `[text, size, font]` as a paragraph. The fonts are `Sans`, `Bold` and `Mapped`. */
export const drawLines = (lines) =>
  `BT 20 800 Td ${lines.map(([text, size = 9, font = 'Sans']) => `/${font} ${size} Tf 0 -40 Td (${text}) Tj`).join('\n')} ET`;

const formatStream = (data: Buffer, entries = '') =>
  `<< /Length ${data.length} ${entries} >>\nstream\n${data.toString('latin1')}\nendstream`;

const formatDeflated = (data, entries = '') => formatStream(deflateSync(data), `/Filter /FlateDecode ${entries}`);

/**
 * Builds a PDF. A page has a `content` stream or `deflatedContent`, and may have a `rotation` and a grey `image` that
 * covers it. The font `Mapped` gives the strings in `glyphs` as the text of its letters A, B, C and so on.
 */
export function buildPdf(pages, { properties = '', glyphs = [], trailer = '' } = {}) {
  const objects = ['<< /Type /Catalog /Pages 2 0 R >>', '', `<< ${properties} >>`];
  const addObject = (object) => `${objects.push(object)} 0 R`;
  const mappings = glyphs.map(
    (text, index) => `<${(0x41 + index).toString(16)}> <${Buffer.from(text, 'utf16le').swap16().toString('hex')}>`,
  );
  const toUnicode = addObject(
    formatStream(Buffer.from(`${glyphs.length} beginbfchar ${mappings.join(' ')} endbfchar`)),
  );
  const formatFont = (name, entries = '') =>
    `<< /Type /Font /Subtype /Type1 /BaseFont /${name} /Encoding /WinAnsiEncoding ${entries} >>`;
  const fonts = addObject(
    `<< /Sans ${formatFont('Helvetica')} /Bold ${formatFont('Helvetica-Bold')}
        /Mapped ${formatFont('Times-Roman', `/ToUnicode ${toUnicode}`)} >>`,
  );
  const pageReferences = pages.map(({ content = '', deflatedContent, rotation = 0, image }) => {
    const [width, height] = image ? [image.width * 0.36, image.height * 0.36] : [595, 842];
    const imageEntries = `/Subtype /Image /Width ${image?.width} /Height ${image?.height} /ColorSpace /DeviceGray /BitsPerComponent 8`;
    const images = image ? `/XObject << /Scan ${addObject(formatDeflated(image.pixels, imageEntries))} >>` : '';
    const drawing = image ? `q ${width} 0 0 ${height} 0 0 cm /Scan Do Q ${content}` : content;
    const contents = deflatedContent
      ? formatStream(deflatedContent, '/Filter /FlateDecode')
      : formatDeflated(Buffer.from(drawing, 'latin1'));
    return addObject(
      `<< /Type /Page /Parent 2 0 R /MediaBox [0 0 ${width} ${height}] /Rotate ${rotation}
          /Contents ${addObject(contents)} /Resources << /Font ${fonts} ${images} >> >>`,
    );
  });
  objects[1] = `<< /Type /Pages /Kids [${pageReferences.join(' ')}] /Count ${pages.length} >>`;
  const body = objects.map((object, index) => `${index + 1} 0 obj\n${object}\nendobj\n`).join('');
  return Buffer.from(`%PDF-1.4\n${body}trailer\n<< /Root 1 0 R /Info 3 0 R ${trailer} >>\n%%EOF`, 'latin1');
}

export const buildTextPdf = (lines, options = {}) => buildPdf([{ content: drawLines(lines) }], options);

/** A page for `buildPdf` that is only an image, at 200 dpi, of the printed page in `language`. */
export async function scanPage(language: string, clockwiseDegrees = 0) {
  const pdf = await PdfDocument.open(readFixture('printed.pdf'));
  const { image } = pdf.renderPage(Object.keys(PRINTED_TEXTS).indexOf(language), 200, Infinity);
  pdf.close();
  return { image: await rotateImage(image, clockwiseDegrees) };
}

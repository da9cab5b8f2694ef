import { mergeBoxes, type Box } from '../files/text-line';
import { multiplyMatrices, transformBox, transformPoint, type Matrix, type Point } from './matrix';
import type { Pdfium } from './pdfium';

// From PDFium's fpdf_edit.h.
const OBJECT_TYPE = { text: 1, path: 2, image: 3, form: 5 };
const RENDER_MODE = { fillAndStroke: 2, invisible: 3 };

/** Stands for a glyph that its font maps to no character. */
export const UNMAPPED_CHARACTER = '\ufffd';
export const RTL_LETTER = /(?=[\p{L}\p{M}])[\p{scx=Arabic}\p{scx=Hebrew}]/u;
/** In points. A text object that is narrower draws only spaces. */
const MIN_INK_SIZE = 0.01;

export interface TextStyle {
  fontId: number;
  /** In points, as drawn. */
  fontSize: number;
  isBold: boolean;
  /** Scanners draw the result of their own OCR invisibly over the image. */
  isInvisible: boolean;
}

/** One character, or the `/ActualText` of several glyphs. Positions are in points from the displayed page's top left. */
export interface Cluster {
  text: string;
  style: TextStyle;
  box: Box;
  /** On the baseline. */
  origin: Point;
  isActualText: boolean;
  /** Whether PDFium inferred a space before it. */
  followsGap: boolean;
}

export interface PageContent {
  /** In drawing order. */
  clusters: Cluster[];
  /** The share of the page's area that images cover. Overlaps count twice. */
  imageCoverage: number;
  pathCount: number;
}

/**
 * Reads the objects of one loaded page. PDFium's own text order is not used: it sorts the objects of a line by
 * position, which tears apart and repeats the `/ActualText` of a syllable that is drawn in several parts.
 */
export class PageContentReader {
  private readonly content: PageContent = { clusters: [], imageCoverage: 0, pathCount: 0 };
  private readonly clustersByObject = new Map<number, Cluster[]>();
  private readonly clustersByMark = new Map<number, Cluster>();
  private readonly pageToDisplay: Matrix;
  private readonly pageArea: number;

  constructor(
    private readonly pdfium: Pdfium,
    private readonly page: number,
    private readonly textPage: number,
  ) {
    const { api, scratch } = pdfium;
    const angle = (api.FPDFPage_GetRotation(page) * Math.PI) / 2;
    const [cos, sin] = [Math.round(Math.cos(angle)), Math.round(Math.sin(angle))];
    api.FPDF_DeviceToPage(page, 0, 0, 1, 1, 0, 0, 0, scratch, scratch + 8);
    const [originX, originY] = pdfium.readDoubles(2);
    this.pageToDisplay = multiplyMatrices([1, 0, 0, 1, -originX, -originY], [cos, sin, sin, -cos, 0, 0]);
    this.pageArea = api.FPDF_GetPageWidthF(page) * api.FPDF_GetPageHeightF(page);
  }

  readContent(): PageContent {
    const { api } = this.pdfium;
    this.readCharacters();
    const objectCount = api.FPDFPage_CountObjects(this.page);
    for (let index = 0; index < objectCount; index++) {
      this.visitObject(api.FPDFPage_GetObject(this.page, index), this.pageToDisplay);
    }
    return this.content;
  }

  /** `toDisplay` converts from the coordinates of the page or form that holds the object. */
  private visitObject(object: number, toDisplay: Matrix): void {
    const { api, scratch } = this.pdfium;
    const type = api.FPDFPageObj_GetType(object);
    if (type === OBJECT_TYPE.text) this.visitText(object, this.readObjectBox(object, toDisplay));
    else if (type === OBJECT_TYPE.path) this.content.pathCount++;
    else if (type === OBJECT_TYPE.image) {
      const { left, top, right, bottom } = this.readObjectBox(object, toDisplay);
      this.content.imageCoverage += ((right - left) * (bottom - top)) / this.pageArea;
    } else if (type === OBJECT_TYPE.form) {
      api.FPDFPageObj_GetMatrix(object, scratch);
      const formToDisplay = multiplyMatrices(this.pdfium.readFloats(6), toDisplay);
      const objectCount = api.FPDFFormObj_CountObjects(object);
      for (let index = 0; index < objectCount; index++) {
        this.visitObject(api.FPDFFormObj_GetObject(object, index), formToDisplay);
      }
    }
  }

  private visitText(object: number, box: Box): void {
    const { clusters } = this.content;
    const characters = this.clustersByObject.get(object);
    const mark = this.findActualTextMark(object);
    const markedCluster = mark && this.clustersByMark.get(mark);
    if (markedCluster) {
      markedCluster.box = mergeBoxes(markedCluster.box, box);
    } else if (!characters) {
      // PDFium omits objects that draw only spaces, and those that repeat another to imitate bold type.
      const previous = clusters.at(-1);
      if (previous && !mark && box.right - box.left < MIN_INK_SIZE) clusters.push({ ...previous, text: ' ', box });
    } else if (mark) {
      const cluster = { ...characters[0], text: this.readActualText(mark), box, isActualText: true };
      this.clustersByMark.set(mark, cluster);
      clusters.push(cluster);
    } else {
      // PDFium has reversed right-to-left text. This undoes it, also for a ligature's characters, which share an origin.
      if (characters.some(({ text }) => RTL_LETTER.test(text)))
        characters.reverse().sort((a, b) => a.origin.x - b.origin.x);
      for (const character of characters) clusters.push(character);
    }
  }

  private findActualTextMark(object: number): number | undefined {
    const { api } = this.pdfium;
    return Array.from({ length: api.FPDFPageObj_CountMarks(object) }, (_, index) =>
      api.FPDFPageObj_GetMark(object, index),
    ).find((mark) => api.FPDFPageObjMark_GetParamValueType(mark, 'ActualText'));
  }

  private readActualText(mark: number): string {
    const { api, runtime, scratch, scratchLength } = this.pdfium;
    const [valuePointer, capacity] = [scratch + 4, scratchLength - 4];
    const isRead = api.FPDFPageObjMark_GetParamBlobValue(mark, 'ActualText', valuePointer, capacity, scratch);
    const length = runtime.getValue(scratch, 'i32');
    if (!isRead || length > capacity) return UNMAPPED_CHARACTER;
    const bytes = this.pdfium.copyBytes(valuePointer, length);
    // ISO 32000-2, 7.9.2.2: the first byte of the byte order mark selects the encoding of a text string.
    return new TextDecoder({ 0xfe: 'utf-16be', 0xef: 'utf-8' }[bytes[0]] ?? 'latin1').decode(bytes);
  }

  private readCharacters(): void {
    const { api, scratch } = this.pdfium;
    const { textPage } = this;
    const characterCount = api.FPDFText_CountChars(textPage);
    for (let index = 0; index < characterCount; index++) {
      if (api.FPDFText_IsGenerated(textPage, index)) continue;
      const object = api.FPDFText_GetTextObject(textPage, index);
      const characters = this.clustersByObject.get(object) ?? [];
      this.clustersByObject.set(object, characters);
      api.FPDFText_GetCharOrigin(textPage, index, scratch, scratch + 8);
      const [originX, originY] = this.pdfium.readDoubles(2);
      characters.push({
        text: this.readCharacter(index),
        style: characters[0]?.style ?? this.readStyle(index, object),
        box: this.readCharacterBox(index),
        origin: transformPoint(originX, originY, this.pageToDisplay),
        isActualText: false,
        followsGap: api.FPDFText_IsGenerated(textPage, index - 1) === 1,
      });
    }
  }

  private readCharacter(index: number): string {
    const { api } = this.pdfium;
    // PDFium reports a hyphen at the end of a line as U+0002.
    if (api.FPDFText_IsHyphen(this.textPage, index)) return '-';
    const codePoint = api.FPDFText_GetUnicode(this.textPage, index);
    const isMapped = codePoint > 0 && codePoint <= 0x10ffff && !api.FPDFText_HasUnicodeMapError(this.textPage, index);
    return isMapped ? String.fromCodePoint(codePoint) : UNMAPPED_CHARACTER;
  }

  private readCharacterBox(index: number): Box {
    const { api, scratch } = this.pdfium;
    api.FPDFText_GetCharBox(this.textPage, index, scratch, scratch + 8, scratch + 16, scratch + 24);
    const [left, right, bottom, top] = this.pdfium.readDoubles(4);
    return transformBox({ left, top, right, bottom }, this.pageToDisplay);
  }

  private readStyle(index: number, object: number): TextStyle {
    const { api, runtime, scratch, scratchLength } = this.pdfium;
    const fontId = api.FPDFTextObj_GetFont(object);
    const nameLength = api.FPDFFont_GetBaseFontName(fontId, scratch, scratchLength);
    const fontName = nameLength && nameLength <= scratchLength ? runtime.UTF8ToString(scratch) : '';
    const renderMode = api.FPDFTextObj_GetTextRenderMode(object);
    api.FPDFText_GetMatrix(this.textPage, index, scratch);
    const [, , c, d] = this.pdfium.readFloats(4);
    return {
      fontId,
      fontSize: Math.abs(api.FPDFText_GetFontSize(this.textPage, index)) * Math.hypot(c, d),
      isBold: /bold|black|heavy/i.test(fontName) || renderMode === RENDER_MODE.fillAndStroke,
      isInvisible: renderMode === RENDER_MODE.invisible,
    };
  }

  private readObjectBox(object: number, toDisplay: Matrix): Box {
    const { api, scratch } = this.pdfium;
    api.FPDFPageObj_GetBounds(object, scratch, scratch + 4, scratch + 8, scratch + 12);
    const [left, bottom, right, top] = this.pdfium.readFloats(4);
    return transformBox({ left, top, right, bottom }, toDisplay);
  }
}

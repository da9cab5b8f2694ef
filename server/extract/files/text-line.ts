import { isEverydayEnglish } from '../../language/english';
import type { Paragraph } from './file-content';

/** A rectangle, measured from the top left of its page. */
export interface Box {
  left: number;
  top: number;
  right: number;
  bottom: number;
}

/** A printed line, from a text layer or from OCR. */
export interface TextLine {
  text: string;
  box: Box;
  fontSize: number;
  isBold: boolean;
  /** True if OCR may well have misread it. */
  isUncertain?: boolean;
}

/** In font sizes: the blank space between two lines above which they are in different paragraphs. */
const MAX_LINE_GAP = 1;
/** In font sizes: a line that is this much shorter than the next one ends its paragraph. */
const MAX_LINE_SHORTFALL = 8;
const MAX_FONT_SIZE_RATIO = 1.15;

export const mergeBoxes = (a: Box, b: Box): Box => ({
  left: Math.min(a.left, b.left),
  top: Math.min(a.top, b.top),
  right: Math.max(a.right, b.right),
  bottom: Math.max(a.bottom, b.bottom),
});

export const scaleBox = ({ left, top, right, bottom }: Box, factor: number): Box => ({
  left: left * factor,
  top: top * factor,
  right: right * factor,
  bottom: bottom * factor,
});

export function groupIntoParagraphs(lines: TextLine[]): Paragraph[] {
  const paragraphs: Paragraph[] = [];
  lines.forEach((line, index) => {
    const { text, fontSize, isBold, isUncertain } = line;
    const paragraph = paragraphs.at(-1);
    if (paragraph && continuesParagraph(lines[index - 1], line)) {
      paragraph.text = appendLine(paragraph.text, lines[index - 1].text, text);
      paragraph.isUncertain ||= isUncertain;
    } else paragraphs.push({ text, fontSize, isBold, isUncertain });
  });
  return paragraphs;
}

/** `lastLine` is the end of `paragraph`. Its final hyphen is dropped if it splits an English word. */
function appendLine(paragraph: string, lastLine: string, line: string): string {
  if (!/\p{L}-$/u.test(lastLine)) return `${paragraph} ${line}`;
  const joinedWord = lastLine.slice(lastLine.lastIndexOf(' ') + 1, -1) + line.split(/\P{L}/u, 1)[0];
  return (isEverydayEnglish(joinedWord.toLowerCase()) ? paragraph.slice(0, -1) : paragraph) + line;
}

function continuesParagraph(above: TextLine, below: TextLine): boolean {
  const getWidth = ({ box }: TextLine): number => box.right - box.left;
  const fontSize = Math.max(above.fontSize, below.fontSize);
  return (
    above.isBold === below.isBold &&
    fontSize <= MAX_FONT_SIZE_RATIO * Math.min(above.fontSize, below.fontSize) &&
    below.box.top > above.box.top &&
    below.box.top - above.box.bottom <= MAX_LINE_GAP * fontSize &&
    getWidth(below) - getWidth(above) <= MAX_LINE_SHORTFALL * fontSize
  );
}

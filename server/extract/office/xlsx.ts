import type { FileContent } from '../files/file-content';
import { OfficePackage } from './office-package';
import { ParagraphCollector } from './paragraph-collector';

/** Excel stores 17 digits, so 0.1 + 0.2 is saved as 0.30000000000000004, and displays 15. */
const DISPLAYED_DIGITS = 15;

/** Reads each row as a paragraph. Number formats are not applied, so a date is its serial number. */
export function readXlsx(body: Uint8Array): FileContent {
  const officePackage = new OfficePackage(body);
  const sharedStrings = readSharedStrings(officePackage);
  const collector = new ParagraphCollector();
  let cell = { type: '', value: '' };
  officePackage.visitParts(/^xl\/worksheets\/[^/]+\.xml$/, {
    onOpen(name, { t: type = 'n' }) {
      if (name === 'c') cell = { type, value: '' };
    },
    onText(text, path) {
      if (path.at(-1) === 'v' || path.at(-1) === 't') cell.value += text;
    },
    onClose(name) {
      if (name === 'c' && cell.value) collector.appendText(`${formatCell(cell, sharedStrings)} `);
      else if (name === 'row') collector.endParagraph();
    },
    isDone: () => collector.isFull(),
  });
  return { pages: [collector.getParagraphs()], properties: officePackage.readProperties() };
}

/** ECMA-376, ST_CellType: `s` is an index into the shared strings, `n` a number, `b` a boolean and `e` an error. */
function formatCell({ type, value }: { type: string; value: string }, sharedStrings: string[]): string {
  if (type === 's') return sharedStrings[Number(value)] ?? '';
  if (type === 'n') return String(Number(Number(value).toPrecision(DISPLAYED_DIGITS)));
  return type === 'b' || type === 'e' ? '' : value;
}

function readSharedStrings(officePackage: OfficePackage): string[] {
  const strings: string[] = [];
  officePackage.visitParts(/^xl\/sharedStrings\.xml$/i, {
    onOpen(name) {
      if (name === 'si') strings.push('');
    },
    onText(text, path) {
      if (path.at(-1) === 't') strings[strings.length - 1] += text;
    },
  });
  return strings;
}

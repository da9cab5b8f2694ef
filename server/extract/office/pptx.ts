import type { FileContent } from '../files/file-content';
import { OfficePackage, type XmlVisitor } from './office-package';
import { ParagraphCollector } from './paragraph-collector';

/** `fld` is a slide number or date, and `Fallback` repeats a shape for older programs. */
const SKIPPED_ELEMENTS = ['fld', 'Fallback'];

/** Reads the slides, without the speaker's notes. */
export function readPptx(body: Uint8Array): FileContent {
  const officePackage = new OfficePackage(body);
  const collector = new ParagraphCollector();
  let isTitleShape = false;
  const visitor: XmlVisitor = {
    onOpen(name, { type }) {
      if (name === 'ph') isTitleShape = type === 'title' || type === 'ctrTitle';
      else if (name === 'p') collector.current.isHeading = isTitleShape;
      else if (name === 'br') collector.appendText(' ');
    },
    onText(text, path) {
      if (path.at(-1) === 't') collector.appendText(text);
    },
    onClose(name) {
      if (name === 'p') collector.endParagraph();
      else if (name === 'sp') isTitleShape = false;
    },
  };
  officePackage.visitParts(/^ppt\/slides\/slide\d+\.xml$/, visitor, SKIPPED_ELEMENTS);
  return { pages: [collector.getParagraphs()], properties: officePackage.readProperties() };
}

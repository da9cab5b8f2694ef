import { UnreadableFileError, type FileContent } from '../files/file-content';
import { OfficePackage, type XmlVisitor } from './office-package';
import { ParagraphCollector } from './paragraph-collector';

/** Comments, deleted text, speaker's notes, footnote numbers and embedded images. */
const SKIPPED_ELEMENTS = ['annotation', 'tracked-changes', 'notes', 'note-citation', 'binary-data'];
const SPACE_ELEMENTS = ['s', 'tab', 'line-break', 'p', 'h'];

/** Reads a text document, a spreadsheet or a presentation. */
export function readOpenDocument(body: Uint8Array): FileContent {
  const officePackage = new OfficePackage(body);
  officePackage.visitParts(/^META-INF\/manifest\.xml$/, {
    onOpen(name) {
      if (name === 'encryption-data') throw new UnreadableFileError('password');
    },
  });
  const collector = new ParagraphCollector();
  const visitor: XmlVisitor = {
    onOpen(name, attributes) {
      if (name === 'table-row') collector.startRow();
      if (SPACE_ELEMENTS.includes(name)) collector.appendText(' ');
      if (name === 'h' || attributes['text:style-name'] === 'Title' || attributes['presentation:class'] === 'title') {
        collector.current.isHeading = true;
      }
    },
    onText(text, path) {
      if (path.includes('p') || path.includes('h')) collector.appendText(text);
    },
    onClose(name) {
      if (name === 'table-row') collector.endRow();
      else if (name === 'p' || name === 'h') collector.endParagraph();
    },
  };
  officePackage.visitParts(/^content\.xml$/, visitor, SKIPPED_ELEMENTS);
  return { pages: [collector.getParagraphs()], properties: officePackage.readProperties() };
}

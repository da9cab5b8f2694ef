import type { FileContent } from '../files/file-content';
import { OfficePackage, type XmlVisitor } from './office-package';
import { ParagraphCollector } from './paragraph-collector';

/** `Fallback` repeats a text box for older programs. The others hold text that a tracked change has removed. */
const SKIPPED_ELEMENTS = ['Fallback', 'del', 'moveFrom'];
const TEXT_BY_ELEMENT = new Map(Object.entries({ tab: ' ', br: ' ', cr: ' ', noBreakHyphen: '-' }));
/** `fontSize` is in half points. */
const DEFAULT_RUN_STYLE = { fontSize: 22, isBold: false, isHidden: false };

export function readDocx(body: Uint8Array): FileContent {
  const officePackage = new OfficePackage(body);
  const collector = new ParagraphCollector();
  let runStyle = { ...DEFAULT_RUN_STYLE };
  const visitor: XmlVisitor = {
    onOpen(name, { 'w:val': value = 'true' }) {
      const isOn = value !== 'false' && value !== '0';
      if (name === 'p') collector.endParagraph();
      else if (name === 'tr') collector.startRow();
      else if (name === 'pStyle') collector.current.isHeading = /^(title|heading1)$/i.test(value);
      else if (name === 'r') runStyle = { ...DEFAULT_RUN_STYLE };
      else if (name === 'sz') runStyle.fontSize = Number(value) || runStyle.fontSize;
      else if (name === 'b') runStyle.isBold = isOn;
      else if (name === 'vanish') runStyle.isHidden = isOn;
      else collector.appendText(TEXT_BY_ELEMENT.get(name) ?? '');
    },
    onText(text, path) {
      if (path.at(-1) !== 't' || runStyle.isHidden) return;
      const { current } = collector;
      current.fontSize ??= runStyle.fontSize;
      if (text.trim()) current.isBold = (current.isBold ?? true) && runStyle.isBold;
      collector.appendText(text);
    },
    onClose(name) {
      if (name === 'p') collector.endParagraph();
      else if (name === 'tr') collector.endRow();
    },
  };
  officePackage.visitParts(/^word\/(document\d*|endnotes|footnotes)\.xml$/, visitor, SKIPPED_ELEMENTS);
  return { pages: [collector.getParagraphs()], properties: officePackage.readProperties() };
}

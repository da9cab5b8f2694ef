import WordExtractor from 'word-extractor';
import type { FileContent } from '../files/file-content';
import { ParagraphCollector } from './paragraph-collector';

export async function readDoc(body: Uint8Array): Promise<FileContent> {
  const document = await new WordExtractor().extract(Buffer.from(body));
  const sections = [document.getBody(), document.getTextboxes(), document.getFootnotes(), document.getEndnotes()];
  const collector = new ParagraphCollector();
  for (const line of sections.join('\n').split('\n')) {
    collector.appendText(line);
    collector.endParagraph();
  }
  return { pages: [collector.getParagraphs()], properties: {} };
}

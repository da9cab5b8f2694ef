import { RECORD_LIMITS } from '../../records/record-limits';
import type { Paragraph } from '../files/file-content';
import { isLegacyText } from '../files/garbled-text';
import { tidy } from '../text';

/** A shorter paragraph, such as a row of units, does not show that a file uses a legacy font. */
const MIN_LEGACY_WORD_COUNT = 8;

/** Gathers the paragraphs of an office file, up to the text limit of a record. */
export class ParagraphCollector {
  /** The paragraph being read. */
  current: Paragraph = { text: '' };
  private readonly paragraphs: Paragraph[] = [];
  private textLength = 0;
  private openRowCount = 0;

  isFull(): boolean {
    return this.textLength >= RECORD_LIMITS.text;
  }

  appendText(text: string): void {
    this.current.text += text;
  }

  /** A table row becomes one paragraph, so that a snippet shows its cells together. */
  startRow(): void {
    this.openRowCount++;
  }

  endRow(): void {
    this.openRowCount--;
    this.endParagraph();
  }

  endParagraph(): void {
    if (this.openRowCount) return this.appendText(' ');
    const text = this.isFull() ? '' : tidy(this.current.text).normalize();
    if (text) this.paragraphs.push({ ...this.current, text });
    this.textLength += text.length;
    this.current = { text: '' };
  }

  /** Leaves out paragraphs in legacy fonts, which only OCR of a printed page could read. */
  getParagraphs(): Paragraph[] {
    const legacyParagraphs = new Set(this.paragraphs.filter(({ text }) => isLegacyText(text)));
    const hasLegacyFont = [...legacyParagraphs].some(
      ({ text }) => text.split(' ').filter((word) => /\p{L}/u.test(word)).length >= MIN_LEGACY_WORD_COUNT,
    );
    return this.paragraphs.filter((paragraph) => !hasLegacyFont || !legacyParagraphs.has(paragraph));
  }
}

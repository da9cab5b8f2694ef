import type { PageRecord } from '../../records/page-record';

export interface Paragraph {
  text: string;
  /** In any unit that is the same throughout a page. Undefined if the format does not tell. */
  fontSize?: number;
  isBold?: boolean;
  /** True if the file itself marks it as a title or heading. */
  isHeading?: boolean;
  /** True if OCR may well have misread it. */
  isUncertain?: boolean;
}

export interface FileProperties {
  title?: string;
  subject?: string;
  author?: string;
  created?: string;
}

/** What a reader of one file format returns. */
export interface FileContent {
  /** A format without fixed pages has a single one. */
  pages: Paragraph[][];
  properties: FileProperties;
  /** True if pages that have no usable text layer were left unread. */
  needsOcr?: boolean;
}

export type FileFailureReason = 'damaged' | 'password' | 'memory-limit' | 'time-limit' | 'crashed';

/** The fields of a document's record that depend on its content. */
export type FileFields = Pick<
  PageRecord,
  'title' | 'text' | 'pageOffsets' | 'description' | 'language' | 'published' | 'author'
>;

export type FileOutcome =
  { status: 'done' | 'needs-ocr'; fields: FileFields } | { status: 'failed'; reason: FileFailureReason };

export class UnreadableFileError extends Error {
  constructor(readonly reason: FileFailureReason) {
    super(`The file cannot be read: ${reason}`);
  }
}

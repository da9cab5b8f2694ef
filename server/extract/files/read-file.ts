import type { ReadableFileType } from '../../records/file-types';
import type { OcrEngine } from '../ocr/ocr-engine';
import { PageRecognizer } from '../ocr/page-recognizer';
import { readDoc } from '../office/doc';
import { readDocx } from '../office/docx';
import { readOpenDocument } from '../office/open-document';
import { readPptx } from '../office/pptx';
import { readXlsx } from '../office/xlsx';
import { readPdf } from '../pdf/read-pdf';
import { UnreadableFileError, type FileContent, type FileOutcome } from './file-content';
import { buildFileFields, type FileSource } from './file-fields';

export interface FileToRead extends FileSource {
  fileType: ReadableFileType;
  body: Uint8Array;
}

type FormatReader = (body: Uint8Array, recognizer?: PageRecognizer) => FileContent | Promise<FileContent>;

const READERS: Record<ReadableFileType, FormatReader> = {
  pdf: readPdf,
  doc: readDoc,
  docx: readDocx,
  xlsx: readXlsx,
  pptx: readPptx,
  odt: readOpenDocument,
  ods: readOpenDocument,
  odp: readOpenDocument,
};

/**
 * Extracts a document's text, with OCR if `ocrEngine` is given. A small file can inflate without bound, so a fetched
 * one must be read only in a process whose memory is capped.
 */
export async function readFile(file: FileToRead, ocrEngine?: OcrEngine): Promise<FileOutcome> {
  try {
    const recognizer = ocrEngine && new PageRecognizer(ocrEngine, file.hints?.linkText ?? '');
    const content = await READERS[file.fileType](file.body, recognizer);
    return { status: content.needsOcr ? 'needs-ocr' : 'done', fields: await buildFileFields(file, content) };
  } catch (error) {
    return { status: 'failed', reason: error instanceof UnreadableFileError ? error.reason : 'damaged' };
  }
}

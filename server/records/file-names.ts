import { unescape } from 'node:querystring';
import type { PageRecord } from './page-record';

const SAME_TYPE: Partial<Record<string, string>> = { htm: 'html', jpeg: 'jpg' };
const OFFICE_TYPE = /^(docx?|xlsx?|pptx?|od[tsp]|rtf|txt|csv|epub)$/;
const EXTENSION = /\.([a-z\d]{2,5})$/i;

const fileName = (url: string): string => new URL(url).pathname.split('/').at(-1)!;

export const usualExtension = (extension: string): string => SAME_TYPE[extension] ?? extension;

export const extensionOf = (url: string): string =>
  usualExtension(EXTENSION.exec(fileName(url))?.[1].toLowerCase() ?? '');

/** A document without `fileType` or a known extension, such as `download.aspx?id=7`, is taken to be a PDF. */
export function fileTypeOfPage({ kind, url, fileType }: Pick<PageRecord, 'kind' | 'url' | 'fileType'>): string {
  if (fileType) return usualExtension(fileType);
  const extension = extensionOf(url);
  if (extension === 'pdf' || OFFICE_TYPE.test(extension)) return extension;
  return kind === 'document' ? 'pdf' : 'html';
}

/** `TajMahal_at-dawn2-800x600.jpg` gives "Taj Mahal at dawn". Hashes and sizes give nothing. */
export function wordsOfFileName(url: string): string {
  return unescape(fileName(url))
    .replace(EXTENSION, '')
    .split(/[^\p{L}\p{M}\p{N}]+/u)
    .flatMap((part) => /^[\p{L}\p{M}]{2,}(?=\d{0,4}$)|^(?:19|20)\d\d$/u.exec(part) ?? [])
    .join(' ')
    .replace(/(\p{Ll})(\p{Lu})/gu, '$1 $2');
}

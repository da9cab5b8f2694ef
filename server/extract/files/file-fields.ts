import type { PageRecord } from '../../records/page-record';
import { RECORD_LIMITS } from '../../records/record-limits';
import type { FetchedDocument } from '../document';
import { detectLanguage } from '../language';
import { tellingText } from '../link-text';
import { pastDates } from '../past-dates';
import { bare, clip, label, titleFromAddress } from '../text';
import type { FileContent, FileFields } from './file-content';
import { isLegacyText } from './garbled-text';
import { findHeading, findOpeningLine } from './heading';

export type FileSource = Pick<FetchedDocument, 'url' | 'hints' | 'fetchedAt'>;

/** What word processors, converters and scanners write when nobody gave a title or an author. */
const DEFAULT_PROPERTY_VALUE =
  /^(?:microsoft|untitled|(?:cam|adobe )?scan|powerpoint presentation|about:blank)|^(?:document|slide|page|print|admin(?:istrator)?|user|owner|hp|dell|lenovo|acer)[\s\d]*$|\.[a-z]\w{2,3}$/i;
const OPENING_LENGTH = 1500;
const DATE_LINE = /(?:\bdated?\b(?<!(?:last|due|closing|start|end) date)|दिनांक)[\s:,-]*(?:the )?(.{6,24})/iu;
/** Link text of this many words describes a document better than its largest type, which is often a letterhead. */
const DESCRIPTIVE_WORD_COUNT = 4;

export const NO_CONTENT: FileContent = { pages: [], properties: {} };

/** Builds the fields of a document's record. With `NO_CONTENT`, they come from the link that led to it. */
export async function buildFileFields(
  { url, hints, fetchedAt }: FileSource,
  { pages, properties }: FileContent,
): Promise<FileFields> {
  const { text, pageOffsets } = joinPages(pages);
  const opening = text.slice(0, OPENING_LENGTH);
  const firstPage = pages.find((paragraphs) => paragraphs.length) ?? [];
  const statedTitle = cleanProperty(properties.title);
  const linkTitle = label(hints?.title) ?? tellingText(hints?.linkText);
  // A title property is often left over from the file that this one was copied from.
  const isStatedTitleConfirmed = statedTitle && bare(opening).includes(bare(statedTitle));
  const isLinkDescriptive = (linkTitle?.match(/[\p{L}\p{M}\p{Cf}]{2,}/gu)?.length ?? 0) >= DESCRIPTIVE_WORD_COUNT;
  const title =
    (isStatedTitleConfirmed ? statedTitle : undefined) ??
    (isLinkDescriptive ? linkTitle : findHeading(firstPage)) ??
    linkTitle ??
    statedTitle ??
    findOpeningLine(firstPage) ??
    titleFromAddress(url);
  return {
    title,
    text,
    pageOffsets,
    description: [linkTitle, cleanProperty(properties.subject), statedTitle].find((value) => value && value !== title),
    language: await detectLanguage(`${title}\n${text}`),
    published: pastDates(fetchedAt, [hints?.published, DATE_LINE.exec(opening)?.[1], properties.created])[0],
    author: cleanProperty(properties.author),
  };
}

const cleanProperty = (value = ''): string | undefined =>
  DEFAULT_PROPERTY_VALUE.test(value.trim()) || isLegacyText(value) ? undefined : label(value);

/** A page without text has the same offset as the page after it. */
function joinPages(pages: FileContent['pages']): Pick<PageRecord, 'text' | 'pageOffsets'> {
  let fullText = '';
  const offsets = pages.slice(0, RECORD_LIMITS.pageOffsets).map((paragraphs) => {
    const offset = fullText.length;
    fullText += paragraphs.map((paragraph) => `${paragraph.text}\n`).join('');
    return offset;
  });
  const text = clip(fullText.trimEnd(), RECORD_LIMITS.text);
  const pageOffsets = offsets.filter((offset) => offset < text.length);
  return { text, pageOffsets: pageOffsets.length > 1 ? pageOffsets : undefined };
}

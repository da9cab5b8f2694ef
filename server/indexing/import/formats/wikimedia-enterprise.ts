import { readDate } from '../../../records/dates';
import { A_DATE, toEpochTime } from '../../../records/page-attributes';
import { Fields } from '../../../records/fields';
import { parseObject } from '../../../records/record-line';
import { addressField } from '../../../records/shared-fields';
import { extractCapture } from './capture';
import type { ParsedRecord } from './record';

/** Reads one line of a Wikimedia Enterprise HTML dump. Returns undefined if `line` has no `article_body.html`. */
export async function parseEnterpriseArticle(line: string): Promise<ParsedRecord | undefined> {
  if (!line.includes('"article_body"')) return undefined;
  const article: { article_body?: { html?: unknown } | null } = parseObject(line.trim());
  const html = article.article_body?.html;
  if (typeof html !== 'string') return undefined;

  const fields = new Fields(article);
  const modified = fields.parsed('date_modified', readDate, A_DATE) ?? fields.refuse('date_modified', 'is missing');
  return extractCapture({
    url: addressField(fields),
    body: Buffer.from(html),
    contentType: 'text/html; charset=utf-8',
    fetchedAt: new Date(toEpochTime(modified)),
  });
}

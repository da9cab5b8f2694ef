import { isUtf8 } from 'node:buffer';
import { detectLanguage } from '../../../extract/language';
import { parseRecordLine } from '../../../records/record-line';
import type { ByteReader } from '../input/byte-reader';
import { rejectRecord, type ParsedRecord, type RawRecord } from './record';
import { parseEnterpriseArticle } from './wikimedia-enterprise';

/** Above the exported size of any crawled page: 10,000 links with the longest URLs and texts take 50 MB. */
const MAX_LINE_BYTES = 100_000_000;
const NEWLINE = Buffer.from('\n');

export async function* splitLines(input: ByteReader): AsyncGenerator<RawRecord> {
  for (;;) {
    const lineLength = await input.findOffset(NEWLINE, MAX_LINE_BYTES);
    if (lineLength >= 0) {
      yield input.consume(lineLength + 1);
    } else if ((await input.peek(MAX_LINE_BYTES + 1)).length > MAX_LINE_BYTES) {
      await input.skipTo(NEWLINE);
      input.consume(1);
      yield rejectRecord(`longer than the limit of ${MAX_LINE_BYTES / 1e6} MB`);
    } else {
      const lastLine = input.consume(MAX_LINE_BYTES);
      if (lastLine.length && !input.hasDamage) yield lastLine;
      return;
    }
  }
}

/** Returns undefined for a blank line or a comment. */
export async function parseJsonLine(bytes: Buffer): Promise<ParsedRecord | undefined> {
  if (!isUtf8(bytes)) return rejectRecord('not UTF-8 text; save the file as UTF-8');
  const line = bytes.toString();
  try {
    const page = parseRecordLine(line);
    if (!page) return undefined;
    page.language ??= await detectLanguage(`${page.title}\n${page.text}`);
    return { type: 'page', page };
  } catch (error) {
    const article = await parseEnterpriseArticle(line);
    if (article) return article;
    throw error;
  }
}

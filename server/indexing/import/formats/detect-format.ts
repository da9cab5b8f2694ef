import { OperatorError } from '../../../operator-error';
import type { ByteReader } from '../input/byte-reader';
import { splitLines } from './json-lines';
import { parseSiteInfo, splitWikiPages } from './mediawiki';
import { rejectRecord, type ImportFormat, type RawRecord } from './record';
import { splitWarcRecords } from './warc';

const SAMPLE_BYTES = 64 * 1024;
/** A shorter file without any record is reported line by line. */
const MIN_FOREIGN_LINE_COUNT = 4;
const FORMAT_LIST = 'JSON Lines, WARC, WET or MediaWiki XML (plain, gzip or bzip2)';

const SPLITTERS = { 'json-lines': splitLines, warc: splitWarcRecords, mediawiki: splitWikiPages };

/** Identifies the format by the first bytes. Throws an `OperatorError` that names the cause if it is not supported. */
export async function detectFormat(input: ByteReader): Promise<ImportFormat> {
  const bytes = await input.peek(SAMPLE_BYTES);
  const sample = bytes.toString().trimStart();
  if (sample.startsWith('WARC/')) return { name: 'warc' };
  if (/^(?:<\?xml[^>]*>\s*)?<mediawiki\b/.test(sample)) return { name: 'mediawiki', site: parseSiteInfo(sample) };
  const problem = findFormatProblem(bytes, sample);
  if (problem) throw new OperatorError(problem);
  return { name: 'json-lines' };
}

/** Explains why the file is not JSON Lines. Returns undefined if it has a line that may be a record. */
function findFormatProblem(bytes: Buffer, sample: string): string | undefined {
  if (sample.includes('}\r{') && !sample.includes('\n'))
    return 'The lines of the file end in CR alone. Save it with LF or CRLF line ends and try again.';
  if (/^\{ *"[^\0]/m.test(sample)) return undefined;
  if (/^(?:\xff\xfe|\xfe\xff|[{[]\0|\0[{[])/.test(bytes.toString('latin1', 0, 2)))
    return 'The file is saved as UTF-16. Save it as UTF-8 and try again.';
  if (/^(?:\[\s*)?\{[ \t\r]*\n|^\[ *\{/.test(sample)) {
    return `The file is a JSON array or indented JSON, but each record must be on a line of its own. Convert it with: jq -c '[.] | flatten[]'`;
  }
  if (/^\S+\) ?\S* \d{14} \{/.test(sample))
    return 'The file is a CDXJ index, which holds no pages. Import the WARC files that it lists.';
  const isLong = sample.trimEnd().split('\n', MIN_FOREIGN_LINE_COUNT).length === MIN_FOREIGN_LINE_COUNT;
  const isForeign = sample.includes('\0') || (isLong && !/^[ \t]*(?:\{|#|\/\/)/m.test(sample));
  return isForeign ? `The file is not ${FORMAT_LIST}.` : undefined;
}

/** Yields the records in file order. A gap in the decompressed data counts as one rejected record. */
export async function* splitRecords(input: ByteReader, format: ImportFormat): AsyncGenerator<RawRecord> {
  for (;;) {
    yield* SPLITTERS[format.name](input);
    const damage = input.takeDamage();
    if (!damage) return;
    yield rejectRecord(damage.cause);
  }
}

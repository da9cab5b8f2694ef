import { CsvError, parse } from 'csv-parse/sync';
import { OperatorError } from '../operator-error';
import { fieldName } from './fields';

export interface Row {
  line: number;
  cells: string[];
}

/** Each column, with the other headings that people give it. */
const HEADINGS = {
  url: 'urls address addresses link website websites domain host siteurl websiteurl webaddress siteaddress',
  title: 'name sitename sitetitle',
  category: '',
  country: 'countrycode',
  page_limit: 'maxpages',
  revisit_hours: '',
  weight: '',
  include_paths: '',
  exclude_paths: '',
  sitemap_url: '',
  news_mode: '',
  render: '',
  site_limit: 'maxsites',
};
export const COLUMNS = Object.keys(HEADINGS);
const COLUMN_BY_HEADING = new Map(
  Object.entries(HEADINGS).flatMap(([column, others]) =>
    `${column} ${others}`
      .trim()
      .split(' ')
      .map((heading) => [fieldName(heading), column]),
  ),
);

export const columnHeaded = (heading: string): string | undefined => COLUMN_BY_HEADING.get(fieldName(heading));

const SEPARATORS = [',', ';', '\t', '|'];
/** A title and notes may stand above the header. */
const MAX_OPENING_ROWS = 20;

function readRows(text: string, delimiter: string | string[], to?: number): Row[] {
  const rows: Row[] = [];
  try {
    parse(text, {
      delimiter,
      to_line: to,
      record_delimiter: '\n',
      comment: '# ',
      comment_no_infix: true,
      ltrim: true,
      relax_quotes: true,
      relax_column_count: true,
      skip_records_with_error: !!to,
      on_record(record, { lines }) {
        const cells = record.map((cell) => cell.trim());
        if (cells.some(Boolean)) rows.push({ line: lines, cells });
        return null;
      },
    });
  } catch (error) {
    if (!(error instanceof CsvError) || error.code !== 'CSV_QUOTE_NOT_CLOSED') throw error;
    throw new OperatorError(
      `A quotation mark after line ${rows.at(-1)?.line ?? 0} is never closed. No site was added.`,
    );
  }
  return rows;
}

const knownColumns = ({ cells }: Row): number =>
  cells.some((cell) => columnHeaded(cell) === 'url') ? cells.filter(columnHeaded).length : 0;

/** Splits a site list into its header, if it has one, and the rows below. The header shows which separator is meant. */
export function readSiteTable(file: string): { header?: Row; rows: Row[] } {
  const text = file.replace(/\r+\n?/g, '\n');
  const [best] = SEPARATORS.flatMap((separator) =>
    readRows(text, separator, MAX_OPENING_ROWS).map((header) => ({ separator, header })),
  )
    .filter(({ header }) => knownColumns(header))
    .sort(
      (a, b) =>
        knownColumns(b.header) - knownColumns(a.header) ||
        b.header.cells.length - a.header.cells.length ||
        b.header.line - a.header.line,
    );
  if (!best) return { rows: readRows(text, SEPARATORS) };
  return { header: best.header, rows: readRows(text, best.separator).filter(({ line }) => line > best.header.line) };
}

import { newSite } from '@contract/sites';
import { decodeBuffer } from 'encoding-sniffer';
import { OperatorError } from '../operator-error';
import type { SiteSettings } from '../storage/sites';
import { Fields } from './fields';
import { addressField, categoryField, countryField } from './shared-fields';
import { columnHeaded, COLUMNS, readSiteTable, type Row } from './site-table';

/** A site's address, and those of its settings that the list gives. */
export type ListedSite = Pick<SiteSettings, 'url'> & Partial<SiteSettings>;

interface SiteList {
  sites: ListedSite[];
  faults: { line: number; cause: string }[];
  ignoredColumns: string[];
}

function readSite(values: object): ListedSite {
  const fields = new Fields(values);
  const { data, error } = newSite.safeParse({
    url: addressField(fields),
    title: fields.text('title')?.replace(/\s+/g, ' '),
    category: categoryField(fields),
    country: countryField(fields),
    page_limit: fields.amount('page_limit', 'a number of pages, such as 12000 or 12,000'),
    revisit_hours: fields.amount('revisit_hours', 'a number of hours, such as 24 or 0.5'),
  });
  if (error) return fields.refuse(error.issues[0].path.join(), `is out of range (${error.issues[0].message})`);
  const { page_limit: pageLimit, revisit_hours: revisitHours, ...named } = data;
  const given = Object.entries({ ...named, pageLimit, revisitHours }).filter(([, value]) => value);
  return { ...Object.fromEntries(given), url: data.url };
}

function underHeader({ cells: headings }: Row, { cells }: Row): object {
  if (cells.slice(headings.length).some(Boolean)) {
    throw new OperatorError(
      'more cells than the header has; put quotation marks around a title that holds the separator',
    );
  }
  return Object.fromEntries(headings.map((heading, place) => [columnHeaded(heading) ?? '', cells[place]]));
}

function alone({ cells }: Row): object {
  const [url, ...others] = cells.filter(Boolean);
  if (others.length)
    throw new OperatorError(`several cells, but no header row names the columns (${COLUMNS.join(', ')})`);
  return { url: url.replace(/^(?:[-*•]|\d+[.)])\s+|\s#.*/g, '') };
}

/** Reads a CSV file or a plain list of addresses. A bad row is set aside with its cause, and the others are kept. */
export function readSiteList(file: Buffer): SiteList {
  const text = decodeBuffer(file, { defaultEncoding: 'utf-8' });
  if (/[\0\ufffd]/.test(text))
    throw new OperatorError('The file is not UTF-8 text. Save it as "CSV UTF-8" and try again.');
  const { header, rows } = readSiteTable(text);
  const columns = header?.cells.flatMap((heading) => columnHeaded(heading) ?? []) ?? [];
  const doubled = columns.find((column, place) => columns.indexOf(column) < place);
  if (doubled) throw new OperatorError(`Two columns of the header both mean "${doubled}". Rename or remove one.`);

  const list: SiteList = {
    sites: [],
    faults: [],
    ignoredColumns: header?.cells.filter((heading) => heading && !columnHeaded(heading)) ?? [],
  };
  // The title of a plain list has nothing of an address in it.
  const first = header ? 0 : rows.findIndex(({ cells }) => /\S[.:]\S/.test(cells.join(' ')));
  for (const row of rows.slice(Math.max(first, 0)).filter(({ cells }) => !cells[0].startsWith('#'))) {
    try {
      list.sites.push(readSite(header ? underHeader(header, row) : alone(row)));
    } catch (error) {
      if (!(error instanceof OperatorError)) throw error;
      list.faults.push({ line: row.line, cause: error.message });
    }
  }
  return list;
}

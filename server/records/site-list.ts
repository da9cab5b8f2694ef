import { hasWildcardHost, NEWS_MODES, type NewsMode } from '@contract/crawl-options';
import { newDomainRule } from '@contract/domain-rules';
import { newSite } from '@contract/sites';
import { decodeBuffer } from 'encoding-sniffer';
import { OperatorError } from '../operator-error';
import type { InheritedSettings } from '../storage/domain-rules';
import type { SiteSettings } from '../storage/sites';
import { typedAddress } from './address';
import { DOMAIN_PATTERN_EXAMPLE, parseDomainPattern, type DomainPattern } from './domain-pattern';
import { Fields } from './fields';
import { parsePathRules, PATH_RULES_EXAMPLE } from './path-rules';
import { addressField, AN_ADDRESS, categoryField, countryField } from './shared-fields';
import { columnHeaded, COLUMNS, readSiteTable, type Row } from './site-table';

const FIELD_SCHEMAS = { ...newSite.shape, ...newDomainRule.shape };

/** A site's address, and those of its settings that the list gives. */
export type ListedSite = Pick<SiteSettings, 'url'> & Partial<SiteSettings>;

/** A row such as `*.nic.in`. */
export type ListedRule = DomainPattern & { siteLimit?: number; settings: InheritedSettings };

export interface SiteList {
  sites: ListedSite[];
  rules: ListedRule[];
  faults: { line: number; cause: string }[];
  ignoredColumns: string[];
}

const omitUndefined = <Values extends object>(values: Values): Partial<Values> =>
  Object.fromEntries(Object.entries(values).filter(([, value]) => value !== undefined)) as Partial<Values>;

/** Returns `value` if the API would accept it for the field `name`. */
function checkRange<Value>(fields: Fields, name: keyof typeof FIELD_SCHEMAS, value: Value): Value {
  const { error } = FIELD_SCHEMAS[name].safeParse(value);
  return error ? fields.refuse(name, `is out of range (${error.issues[0].message})`) : value;
}

function readSharedSettings(fields: Fields): InheritedSettings {
  const readPaths = (name: string): string[] | undefined =>
    fields.parsed(name, (text) => parsePathRules(text.split(/[,;]?\s+|[,;](?=\/)/)), PATH_RULES_EXAMPLE);
  const findNewsMode = (text: string): NewsMode | undefined => NEWS_MODES.find((mode) => mode === text.toLowerCase());
  return omitUndefined({
    category: categoryField(fields),
    country: countryField(fields),
    pageLimit: checkRange(
      fields,
      'page_limit',
      fields.amount('page_limit', 'a number of pages, such as 12000 or 12,000'),
    ),
    revisitHours: checkRange(
      fields,
      'revisit_hours',
      fields.amount('revisit_hours', 'a number of hours, such as 24 or 0.5'),
    ),
    weight: checkRange(fields, 'weight', fields.amount('weight', 'a factor, such as 0.5 or 2')),
    includePaths: readPaths('include_paths'),
    excludePaths: readPaths('exclude_paths'),
    render: fields.readBoolean('render'),
    newsMode: fields.parsed('news_mode', findNewsMode, `one of ${NEWS_MODES.join(', ')}`),
  });
}

function readSite(fields: Fields): ListedSite {
  const url = addressField(fields);
  const title = checkRange(fields, 'title', fields.text('title')?.replace(/\s+/g, ' '));
  const sitemapUrl = fields.parsed('sitemap_url', typedAddress, AN_ADDRESS);
  return { url, ...omitUndefined({ title, sitemapUrl }), ...readSharedSettings(fields) };
}

const readRule = (fields: Fields): ListedRule => ({
  ...fields.parsed('url', parseDomainPattern, DOMAIN_PATTERN_EXAMPLE)!,
  siteLimit: checkRange(fields, 'site_limit', fields.amount('site_limit', 'a number of sites, such as 500')),
  settings: readSharedSettings(fields),
});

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
    rules: [],
    faults: [],
    ignoredColumns: header?.cells.filter((heading) => heading && !columnHeaded(heading)) ?? [],
  };
  // The title of a plain list has nothing of an address in it.
  const first = header ? 0 : rows.findIndex(({ cells }) => /\S[.:]\S/.test(cells.join(' ')));
  for (const row of rows.slice(Math.max(first, 0)).filter(({ cells }) => !cells[0].startsWith('#'))) {
    try {
      const fields = new Fields(header ? underHeader(header, row) : alone(row));
      if (hasWildcardHost(fields.text('url') ?? '')) list.rules.push(readRule(fields));
      else list.sites.push(readSite(fields));
    } catch (error) {
      if (!(error instanceof OperatorError)) throw error;
      list.faults.push({ line: row.line, cause: error.message });
    }
  }
  return list;
}

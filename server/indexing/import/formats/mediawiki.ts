import { extractArticle } from '../../../extract/wikitext/article';
import { getArticleUrl, type WikiSite } from '../../../extract/wikitext/wiki-site';
import { OperatorError } from '../../../operator-error';
import { cleanAddress } from '../../../records/address';
import { readLanguage } from '../../../records/choices';
import type { ByteReader } from '../input/byte-reader';
import { matchesFilter, type PageFilter } from '../page-filter';
import { rejectRecord, skipRecord, type ParsedRecord, type RawRecord } from './record';
import { findElement, parseXmlElements, readElementText } from './xml-elements';

/** A revision has at most 2 MB, so only a page with its history can exceed this. */
const MAX_PAGE_BYTES = 30_000_000;
/** MediaWiki's own limit is 255 bytes. */
const MAX_TITLE_LENGTH = 255;
const PAGE_START = Buffer.from('<page>');
const PAGE_END = Buffer.from('</page>');
const DUMP_END = Buffer.from('</mediawiki>');

/** Reads the `<siteinfo>` element at the start of a dump. */
export function parseSiteInfo(xml: string): WikiSite {
  const elements = parseXmlElements(xml.split('<page>', 1)[0]);
  const mainPageUrl = cleanAddress(readElementText(elements, 'base'));
  if (!mainPageUrl) throw new OperatorError("The MediaWiki dump has no <base> element that gives the wiki's URL.");
  const namespaces = elements.filter(({ name }) => name === 'namespace');
  return {
    name: readElementText(elements, 'sitename').slice(0, MAX_TITLE_LENGTH) || undefined,
    language: readLanguage(findElement(elements, 'mediawiki')?.attributes['xml:lang'] ?? ''),
    articleUrlPrefix: getArticleUrlPrefix(mainPageUrl),
    isCaseSensitive: readElementText(elements, 'case') === 'case-sensitive',
    namespaces: new Map(namespaces.map(({ text, attributes }) => [text.toLowerCase(), Number(attributes.key)])),
  };
}

/** A wiki that serves its main page at `/` does not reveal its article path, so the usual one is assumed. */
function getArticleUrlPrefix(mainPageUrl: string): string {
  if (mainPageUrl === new URL('/', mainPageUrl).href) return `${mainPageUrl}wiki/`;
  return /^.*?(?:\/wiki\/|[?&]title=)|^.*\//.exec(mainPageUrl)![0];
}

/** Yields each `<page>` element. XML escapes `<` in text, so these tags cannot occur inside a page. */
export async function* splitWikiPages(input: ByteReader): AsyncGenerator<RawRecord> {
  for (;;) {
    const start = await input.findOffset(PAGE_START, MAX_PAGE_BYTES);
    const gap = input.consume(start < 0 ? MAX_PAGE_BYTES : start);
    if (!(await input.skipTo(PAGE_START))) {
      if (!input.hasDamage && !gap.includes(DUMP_END)) yield rejectRecord('the dump is cut short');
      return;
    }
    const end = await input.findOffset(PAGE_END, MAX_PAGE_BYTES);
    const bytes = await input.peek(end < 0 ? MAX_PAGE_BYTES : end + PAGE_END.length);
    const nextStart = bytes.indexOf(PAGE_START, 1);
    input.consume(nextStart < 0 ? bytes.length : nextStart);
    if (nextStart >= 0) yield rejectRecord('the <page> element is not closed');
    else if (end >= 0) yield bytes;
    else if (bytes.length === MAX_PAGE_BYTES) yield skipRecord('too-large');
  }
}

/** Reads the latest revision of an article or a redirect in the main namespace. */
export function parseWikiPage(bytes: Buffer, site: WikiSite, filter: PageFilter): ParsedRecord {
  if (bytes.includes('<ns>') && !bytes.includes('<ns>0</ns>')) return skipRecord('not-a-page');
  const elements = parseXmlElements(bytes.toString());
  const title = readElementText(elements, 'title').trim();
  const url = title && title.length <= MAX_TITLE_LENGTH && getArticleUrl(site, title);
  if (!url) return rejectRecord('the page has no valid <title>');
  if (!matchesFilter(filter, { url, language: site.language })) return skipRecord('filtered');

  const [latest] = elements
    .filter(({ name }) => name === 'revision')
    .map(({ children }) => ({
      wikitext: readElementText(children, 'text'),
      capturedAt: Date.parse(readElementText(children, 'timestamp')),
    }))
    .sort((a, b) => b.capturedAt - a.capturedAt);
  if (!latest?.capturedAt) return rejectRecord('the page has no <revision> with a <timestamp>');
  const { wikitext, capturedAt } = latest;

  const redirect = findElement(elements, 'redirect');
  if (redirect) {
    const targetUrl = redirect.attributes.title && getArticleUrl(site, redirect.attributes.title);
    if (!targetUrl) return skipRecord('no-content');
    return { type: 'redirect', redirect: { url, name: title, targetUrl, capturedAt } };
  }
  return { type: 'page', page: { ...extractArticle(site, url, title, wikitext), capturedAt } };
}

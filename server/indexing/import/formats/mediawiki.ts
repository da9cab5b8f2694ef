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

/** Yields the content of each `<page>` element. XML escapes `<` in text, so these tags cannot occur inside a page. */
export async function* splitWikiPages(input: ByteReader): AsyncGenerator<RawRecord> {
  let lastSection: Buffer | undefined;
  while ((await input.peek(1)).length) {
    // Any other section is the dump's header, or the rest of a page that was too large or lost in a gap.
    const isPage = (await input.peek(PAGE_START.length)).equals(PAGE_START);
    if (isPage) input.consume(PAGE_START.length);
    const nextStart = await input.findOffset(PAGE_START, MAX_PAGE_BYTES);
    lastSection = input.consume(nextStart < 0 ? MAX_PAGE_BYTES : nextStart);
    if (isPage) yield* splitSection(lastSection, nextStart < 0);
  }
  if (lastSection && !lastSection.includes(DUMP_END) && !input.hasDamage) yield rejectRecord('the dump is cut short');
}

/** `section` is what follows a `<page>` tag, up to the next one. */
function splitSection(section: Buffer, isLast: boolean): RawRecord[] {
  const end = section.indexOf(PAGE_END);
  if (end < 0 && section.length === MAX_PAGE_BYTES) return [skipRecord('too-large')];
  if (end < 0) return isLast ? [] : [rejectRecord('the page has no closing tag')];
  const page = section.subarray(0, end);
  return section.includes(PAGE_END, end + 1) ? [page, rejectRecord('the page has no opening tag')] : [page];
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

import { DomUtils, parseDocument } from 'htmlparser2';
import { extractArticle } from '../../../extract/wikitext/article';
import { getArticleUrl, type WikiSite } from '../../../extract/wikitext/wiki-site';
import { OperatorError } from '../../../operator-error';
import { cleanAddress } from '../../../records/address';
import { readLanguage } from '../../../records/choices';
import type { ByteReader } from '../input/byte-reader';
import { matchesFilter, type PageFilter } from '../page-filter';
import { rejectRecord, skipRecord, type ParsedRecord, type RawRecord } from './record';

type XmlNode = Parameters<typeof DomUtils.getElementsByTagName>[1];

/** A revision has at most 2 MB, so only a page with its history can exceed this. */
const MAX_PAGE_BYTES = 30_000_000;
/** MediaWiki's own limit is 255 bytes. */
const MAX_TITLE_LENGTH = 255;
const PAGE_START = Buffer.from('<page>');
const PAGE_END = Buffer.from('</page>');
const DUMP_END = Buffer.from('</mediawiki>');

const readElementText = (name: string, parent: XmlNode): string =>
  DomUtils.textContent(DomUtils.getElementsByTagName(name, parent, true, 1));

/** Reads the `<siteinfo>` element at the start of a dump. */
export function parseSiteInfo(xml: string): WikiSite {
  const document = parseDocument(xml.split('<page>', 1)[0], { xmlMode: true });
  const mainPageUrl = cleanAddress(readElementText('base', document));
  if (!mainPageUrl) throw new OperatorError("The MediaWiki dump has no <base> element that gives the wiki's URL.");
  const [root] = DomUtils.getElementsByTagName('mediawiki', document, true, 1);
  return {
    name: readElementText('sitename', document).slice(0, MAX_TITLE_LENGTH) || undefined,
    language: readLanguage(root?.attribs['xml:lang'] ?? ''),
    articleUrlPrefix: /^.*?(?:\/wiki\/|[?&]title=)|^.*\//.exec(mainPageUrl)![0],
    isCaseSensitive: readElementText('case', document) === 'case-sensitive',
    namespaces: new Map(
      DomUtils.getElementsByTagName('namespace', document).map((namespace) => [
        DomUtils.textContent(namespace).toLowerCase(),
        Number(namespace.attribs.key),
      ]),
    ),
  };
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
  const page = parseDocument(bytes.toString(), { xmlMode: true });
  const title = readElementText('title', page).trim();
  const url = title && title.length <= MAX_TITLE_LENGTH && getArticleUrl(site, title);
  if (!url) return rejectRecord('the page has no valid <title>');
  if (!matchesFilter(filter, { url, language: site.language })) return skipRecord('filtered');

  const [latest] = DomUtils.getElementsByTagName('revision', page)
    .map((revision) => ({ revision, capturedAt: Date.parse(readElementText('timestamp', revision)) }))
    .sort((a, b) => b.capturedAt - a.capturedAt);
  if (!latest?.capturedAt) return rejectRecord('the page has no <revision> with a <timestamp>');
  const { revision, capturedAt } = latest;

  const [redirect] = DomUtils.getElementsByTagName('redirect', page, true, 1);
  if (redirect) {
    const targetUrl = redirect.attribs.title && getArticleUrl(site, redirect.attribs.title);
    if (!targetUrl) return skipRecord('no-content');
    return { type: 'redirect', redirect: { url, name: title, targetUrl, capturedAt } };
  }
  return { type: 'page', page: { ...extractArticle(site, url, title, readElementText('text', revision)), capturedAt } };
}

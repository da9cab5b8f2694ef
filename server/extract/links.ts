import { cleanAddress, siteHost } from '../records/address';
import { getFileTypeOfUrl } from '../records/file-types';
import type { LinkRecord } from '../records/page-record';
import { RECORD_LIMITS } from '../records/record-limits';
import type { Content } from './content/main-content';
import type { CrawlLink } from './document';
import type { Markup } from './html/markup';
import { ancestors, descendants, holds, labelOf, named, type Element, type Tree } from './html/tree';
import { tellingText } from './link-text';
import { findScriptLinks } from './script-links';
import { wordSet } from './text';

const UNVOUCHED = /\b(?:nofollow|sponsored|ugc)\b/i;
const NON_LINK_ELEMENTS = wordSet('iframe embed object script');
const MAX_ROW_RUNS = 12;
const DOCUMENT_TYPE = /^\s*application\/(?:(?:x-)?pdf|msword|vnd\.(?:ms-|openxmlformats|oasis\.opendocument))/i;
/** pdf.js, Google's and Microsoft's viewers name their document in this parameter. */
const VIEWER_PARAMETER = /\/(?:viewer(?:\.html)?|gview|op\/(?:embed|view)\.aspx)\?(?:[^#]*&)?(file|url|src)=/;

/** Lists of circulars name each one in its row, and link only the word "Download". */
function rowSubject(tree: Tree, link: Element): string | undefined {
  const rows = ancestors(link, 5).filter(
    ({ name, firstRun, endRun }) => /^(?:tr|li|p)$/.test(name) && endRun - firstRun <= MAX_ROW_RUNS,
  );
  const texts = rows
    .flatMap((row) => tree.runs.slice(row.firstRun, row.endRun))
    .filter(({ parent }) => !parent.isUnquotable)
    .flatMap(({ text }) => tellingText(text.slice(0, 1000)) ?? []);
  return texts.sort((a, b) => b.length - a.length)[0];
}

function linkText(tree: Tree, link: Element): string | undefined {
  const { title, alt, 'aria-label': spoken } = link.attributes;
  return (
    tellingText(labelOf(tree, link)) ??
    tellingText(
      spoken || title || alt || descendants(tree, link, 5).find(({ name }) => name === 'img')?.attributes.alt,
    ) ??
    rowSubject(tree, link)
  );
}

/** The document that a viewer's URL shows. */
function findViewedDocument(url: string): string | undefined {
  const parameter = VIEWER_PARAMETER.exec(url)?.[1];
  const target = parameter && new URL(url).searchParams.get(parameter);
  return target ? cleanAddress(target, url) : undefined;
}

function getTarget({ name, attributes }: Element): string | undefined {
  if (name === 'a' || name === 'area') return attributes.href;
  return attributes['data-src'] ?? attributes.src ?? attributes.data;
}

/** `all` is where a crawl may go. `cited` is what the page speaks of: links in its content, and links to other sites. */
export function readLinks(markup: Markup, { body, isClutter }: Content): { all: CrawlLink[]; cited: LinkRecord[] } {
  const { tree, url: page } = markup;
  const [pageUrl, origin, host] = [page.href, `${page.origin}/`, siteHost(page)];
  const isOnSite = (url: string): boolean => url.startsWith(origin) || siteHost(url) === host;
  const all = new Map<string, CrawlLink>();
  const cited = new Set<CrawlLink>();

  function addLink(element: Element, target: string | undefined): void {
    const {
      name,
      attributes: { rel, type },
    } = element;
    if (all.size === RECORD_LIMITS.links || target?.startsWith('#') || (rel && UNVOUCHED.test(rel))) return;
    const targetUrl = markup.resolve(target);
    if (!targetUrl || targetUrl === pageUrl) return;
    const url = findViewedDocument(targetUrl) ?? targetUrl;
    const isDocument = url !== targetUrl || (!!type && DOCUMENT_TYPE.test(type));
    // Other embedded content and script navigations are advertisements, players and widgets.
    const isOwnPage = (): boolean => isOnSite(url) && (!type || name === 'script' || /html/i.test(type));
    if (NON_LINK_ELEMENTS.has(name) && !isDocument && !getFileTypeOfUrl(url) && !isOwnPage()) return;

    const link = all.get(url) ?? { url };
    all.set(url, link);
    if (isDocument) link.isDocument = true;
    if (name === 'script') return;
    link.text ??= name === 'option' ? tellingText(element.source.slice(0, 1000)) : linkText(tree, element);
    if ((holds(body, element) && !isClutter(element)) || !isOnSite(url)) cited.add(link);
  }

  for (const element of named(tree, 'a', 'area', 'frame', 'iframe', 'embed', 'object'))
    addLink(element, getTarget(element));
  for (const { element, target } of findScriptLinks(tree)) addLink(element, target);
  return { all: [...all.values()], cited: Array.from(cited, ({ url, text }) => ({ url, text })) };
}

export function readFeeds(markup: Markup): string[] {
  const feeds = markup
    .related('alternate')
    .filter(({ type = '', title = '' }) => /(?:rss|atom)\+xml/i.test(type) && !/comments feed/i.test(title));
  return [...new Set(feeds.flatMap(({ href }) => markup.resolve(href) ?? []))];
}

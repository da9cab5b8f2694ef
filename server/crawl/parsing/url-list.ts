import { gunzipSync } from 'node:zlib';
import { decodeBuffer } from 'encoding-sniffer';
import { MAX_BYTES } from '../limits';
import { parseFeedItems } from './feed';
import { toListedUrl, type ListedUrl } from './listed-url';
import { parseSitemap } from './sitemap';

/** What a feed or a sitemap names, newest first. */
export interface UrlList {
  pages: ListedUrl[];
  sitemaps: ListedUrl[];
}

const MAX_LISTED = 50_000;
const GZIP_MAGIC = Buffer.from([0x1f, 0x8b]);

const decodeText = (bytes: Buffer): string => decodeBuffer(bytes, { defaultEncoding: 'utf-8' });

const sortNewestFirst = (urls: ListedUrl[]): ListedUrl[] =>
  urls.sort((a, b) => (b.modifiedAt ?? 0) - (a.modifiedAt ?? 0)).slice(0, MAX_LISTED);

/** Parses a feed or a sitemap, or returns `undefined` for anything else. Sites mislabel both, so the content decides. */
export function parseUrlList(body: Buffer, url: string): UrlList | undefined {
  const isGzip = body.subarray(0, 2).equals(GZIP_MAGIC);
  const bytes = isGzip ? gunzipSync(body, { maxOutputLength: MAX_BYTES.urlList }) : body;
  const prefix = decodeText(bytes.subarray(0, 2048)).replace(/<!--.*?-->/gs, '');
  if (/^\s*https?:\/\//.test(prefix)) {
    const lines = decodeText(bytes).split(/[\r\n]+/, MAX_LISTED);
    return {
      pages: lines.filter((line) => line.includes('://')).flatMap((link) => toListedUrl({ link }, url) ?? []),
      sitemaps: [],
    };
  }
  const root = /<(?:\w+:)?(\w+)/.exec(prefix)?.[1].toLowerCase();
  if (root === 'rss' || root === 'feed' || root === 'rdf') {
    return { pages: sortNewestFirst(parseFeedItems(decodeText(bytes), url)), sitemaps: [] };
  }
  if (root !== 'urlset' && root !== 'sitemapindex') return undefined;
  const { pages, sitemaps } = parseSitemap(decodeText(bytes), url);
  return { pages: sortNewestFirst(pages), sitemaps: sortNewestFirst(sitemaps) };
}

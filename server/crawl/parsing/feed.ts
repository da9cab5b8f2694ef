import { parseFeed, type AtomFeed, type RssFeed } from 'feedsmith';
import { hasNewsWord } from '../../extract/details/news';
import { toListedUrl, type ListedUrl } from './listed-url';

const MAX_ITEMS = 1000;
/** A newsroom publishes at least this often. */
const MAX_NEWS_INTERVAL_MS = 3 * 86_400_000;

type Media = RssFeed.Item<string>['media'];

const isImage = ({ type, medium }: { type?: string; medium?: string }): boolean =>
  (type ?? medium ?? '').startsWith('image');

const findImageUrl = (media: Media): string | undefined =>
  media?.contents?.find(isImage)?.url ?? media?.thumbnails?.[0]?.url;

/** The base URL inside an element that may have an `xml:base` attribute. */
const applyXmlBase = (baseUrl: string, element?: { xml?: { base?: string } }): string =>
  URL.parse(element?.xml?.base ?? '', baseUrl)?.href ?? baseUrl;

function readRssItem(item: RssFeed.Item<string>, baseUrl: string): ListedUrl | undefined {
  const { link, guid, feedburner, title, pubDate, dc, media, enclosures } = item;
  const permalink = guid?.isPermaLink !== false && guid?.value?.startsWith('http') ? guid.value : undefined;
  const story = {
    title,
    published: pubDate ?? dc?.dates?.[0],
    image: findImageUrl(media) ?? enclosures?.find(isImage)?.url,
  };
  return toListedUrl({ link: feedburner?.origLink ?? link ?? permalink, story }, applyXmlBase(baseUrl, item));
}

function readAtomEntry(entry: AtomFeed.Entry<string>, baseUrl: string): ListedUrl | undefined {
  const { links, title, published, updated, media } = entry;
  const link = links?.find(({ rel = 'alternate' }) => rel === 'alternate');
  const story = { title: title?.value, published: published ?? updated, image: findImageUrl(media) };
  return toListedUrl({ link: link?.href, modified: updated, story }, applyXmlBase(baseUrl, entry));
}

/** Whether the median interval between the items is longer than a newsroom's. False with fewer than three dates. */
function isInfrequent(items: ListedUrl[]): boolean {
  const times = items
    .flatMap(({ hints }) => (hints?.published ? Date.parse(hints.published) : []))
    .sort((a, b) => a - b);
  const intervals = times.slice(1).map((time, index) => time - times[index]);
  return intervals.length >= 2 && intervals.sort((a, b) => a - b)[(intervals.length - 1) >> 1] > MAX_NEWS_INTERVAL_MS;
}

/** The items of an RSS or Atom feed. */
export function parseFeedItems(xml: string, url: string): ListedUrl[] {
  const { format, feed } = parseFeed(xml, { maxItems: MAX_ITEMS });
  if (format === 'json') return [];
  const baseUrl = applyXmlBase(url, feed);
  const items =
    format === 'atom'
      ? (feed.entries ?? []).flatMap((entry) => readAtomEntry(entry, baseUrl) ?? [])
      : (feed.items ?? []).flatMap((item) => readRssItem(item, baseUrl) ?? []);
  const title = format === 'atom' ? feed.title?.value : feed.title;
  if (hasNewsWord(title ?? '') || !isInfrequent(items)) return items;
  return items.map((item) => ({ ...item, hints: { ...item.hints, infrequentFeed: true } }));
}

import { parseFeed, type AtomFeed, type RssFeed } from 'feedsmith';
import { toListedUrl, type Item, type ListedUrl } from './listed-url';

const MAX_ITEMS = 1000;

type Media = RssFeed.Item<string>['media'];

const isImage = ({ type, medium }: { type?: string; medium?: string }): boolean =>
  (type ?? medium ?? '').startsWith('image');

const findImageUrl = (media: Media): string | undefined =>
  media?.contents?.find(isImage)?.url ?? media?.thumbnails?.[0]?.url;

function readRssItem({ link, guid, feedburner, title, pubDate, dc, media, enclosures }: RssFeed.Item<string>): Item {
  const permalink = guid?.isPermaLink !== false && guid?.value?.startsWith('http') ? guid.value : undefined;
  return {
    link: feedburner?.origLink ?? link ?? permalink,
    story: {
      title,
      published: pubDate ?? dc?.dates?.[0],
      image: findImageUrl(media) ?? enclosures?.find(isImage)?.url,
    },
  };
}

function readAtomEntry({ links, title, published, updated, media }: AtomFeed.Entry<string>): Item {
  return {
    link: links?.find(({ rel = 'alternate' }) => rel === 'alternate')?.href,
    modified: updated,
    story: { title: title?.value, published: published ?? updated, image: findImageUrl(media) },
  };
}

/** The stories of an RSS or Atom feed. */
export function parseFeedItems(xml: string, url: string): ListedUrl[] {
  const { format, feed } = parseFeed(xml, { maxItems: MAX_ITEMS });
  if (format === 'json') return [];
  const items = format === 'atom' ? feed.entries?.map(readAtomEntry) : feed.items?.map(readRssItem);
  return (items ?? []).flatMap((item) => toListedUrl(item, url));
}

import { cleanAddress } from '../../records/address';
import { readDate } from '../../records/dates';
import type { Hints } from '../../records/hints';

export interface ListedUrl {
  url: string;
  /** Epoch milliseconds. */
  modifiedAt?: number;
  hints?: Hints;
}

/** An item of a feed or a sitemap, as it is written there. */
export interface Item {
  link?: string;
  modified?: string;
  story?: { title?: string; published?: string; image?: string };
}

const MAX_TITLE_LENGTH = 500;

/** Gives no address, or one, to suit `flatMap`. */
export function toListedUrl({ link, modified, story }: Item, base: string): ListedUrl[] {
  const url = link?.trim() && cleanAddress(link, base);
  if (!url) return [];
  const published = story?.published && readDate(story.published);
  const changed = (modified && readDate(modified)) || published;
  const hints = story && {
    news: true,
    title: story.title?.trim().slice(0, MAX_TITLE_LENGTH),
    published,
    image: story.image && cleanAddress(story.image, base),
  };
  return [{ url, modifiedAt: changed ? Date.parse(changed) : undefined, hints }];
}

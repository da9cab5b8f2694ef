import { cleanAddress } from '../../records/address';
import { readDate } from '../../records/dates';
import type { Hints } from '../../records/hints';

export interface ListedUrl {
  url: string;
  /** Epoch milliseconds. */
  modifiedAt?: number;
  hints?: Hints;
}

/** An item of a feed or a sitemap, with its URLs and dates as they are written there. */
export interface RawItem {
  link?: string;
  modified?: string;
  story?: { title?: string; published?: string; image?: string };
}

const MAX_LABEL_LENGTH = 500;

export const truncateLabel = (text: string | undefined): string | undefined =>
  text?.trim().slice(0, MAX_LABEL_LENGTH).toWellFormed() || undefined;

/** Undefined if the item has no http or https link. */
export function toListedUrl({ link, modified, story }: RawItem, baseUrl: string): ListedUrl | undefined {
  const url = link?.trim() && cleanAddress(link, baseUrl);
  if (!url) return undefined;
  const published = story?.published && readDate(story.published);
  const changed = (modified && readDate(modified)) || published;
  const hints = story && {
    news: true,
    title: truncateLabel(story.title),
    published,
    image: story.image && cleanAddress(story.image, baseUrl),
  };
  return { url, modifiedAt: changed ? Date.parse(changed) : undefined, hints };
}

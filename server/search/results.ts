import { proxiedPicture } from '@contract/pictures';
import type { ImageResult, NewsResult, VideoResult, WebResult } from '@contract/results';
import { wordsOfFileName } from '../indexing/file-names';
import { mediaOfPage, mediumById, recordOfImage, recordOfVideo, type MediumOnPage } from '../storage/media';
import { unpack } from '../storage/packing';
import { pageById, type StoredPage } from '../storage/pages';
import { readPlaceholder } from '../storage/placeholders';
import type { Scope } from './finder';
import { markWords } from './marks';
import { openingOf, openingOfBytes, snippetOf } from './snippet';
import type { Spotter } from './spotter';

// The one place where our records take the field names of the API.

const OPENING_LENGTH = 80;
const CAPTION_LENGTH = 300;

const dayOf = (published: string | null): string | null => published?.slice(0, 10) ?? null;
const brief = (text: string | null | undefined): string => openingOf(text ?? '', CAPTION_LENGTH);
const pageAt = ({ shelf }: Scope, slot: number): StoredPage => pageById(shelf.db, shelf.columns.item[slot])!;
const mediumAt = ({ shelf }: Scope, slot: number): MediumOnPage => mediumById(shelf.db, shelf.columns.item[slot])!;

export function webResultAt(scope: Scope, slot: number, spotter: Spotter, page = pageAt(scope, slot)): WebResult {
  const site = scope.sites.byId.get(page.siteId)!;
  const text = unpack(page.packedText);
  const snippet = snippetOf(page, text, spotter.inDocument(slot), spotter.plan.words);
  const title = brief(page.title) || wordsOfFileName(page.url) || site.host;
  return {
    id: page.id,
    site_data_id: page.id,
    site_data_title: title,
    site_data_link: page.url,
    site_data_description: snippet,
    site_data_meta_description: brief(page.description),
    site_data_article: openingOfBytes(text, OPENING_LENGTH),
    site_data_date: dayOf(page.published),
    site_data_visit: scope.visits.of(page.id),
    site_title: site.title ?? page.siteTitle,
    word_count: page.wordCount,
    title_marks: markWords(title, spotter),
    description_marks: markWords(snippet, spotter),
    language: page.language,
    category: page.category ?? site.category,
    country: page.country ?? site.country,
    kind: page.kind,
  };
}

export function newsResultAt(scope: Scope, slot: number, spotter: Spotter): NewsResult {
  const page = pageAt(scope, slot);
  const { site_data_article, category, ...shared } = webResultAt(scope, slot, spotter, page);
  const picture = mediaOfPage(scope.shelf.db, page.id).find((medium) => medium.picture)?.picture ?? null;
  return {
    ...shared,
    site_data_content: site_data_article,
    site_data_image: picture,
    site_data_thumbnail: picture && proxiedPicture(picture),
    site_data_last_update: dayOf(page.published),
    site_category: category,
    author: page.author,
  };
}

export function imageResultAt(scope: Scope, slot: number): ImageResult {
  const result = imageResultOf(mediumAt(scope, slot));
  return { ...result, placeholder: readPlaceholder(scope.ledger, result.url) };
}

export function imageResultOf(medium: MediumOnPage): ImageResult {
  const { url, title, alt, caption, width, height } = recordOfImage(medium);
  return {
    id: medium.id,
    thumbnail: proxiedPicture(url),
    preview: proxiedPicture(url, 'large'),
    url,
    title: brief(title || alt || caption || medium.pageTitle),
    alt: brief(alt || caption || title || medium.pageTitle),
    caption: brief(caption),
    width: width ?? null,
    height: height ?? null,
    page_id: medium.pageId,
    page_url: medium.pageUrl,
    page_title: brief(medium.pageTitle),
    date: dayOf(medium.published),
    language: medium.language,
  };
}

export function videoResultAt(scope: Scope, slot: number, spotter: Spotter): VideoResult {
  const medium = mediumAt(scope, slot);
  const video = recordOfVideo(medium);
  const title = brief(video.title || medium.pageTitle);
  return {
    id: medium.id,
    site_videos_id: medium.id,
    site_data_id: medium.pageId,
    url: video.url,
    site_videos_link: video.url,
    site_data_link: medium.pageUrl,
    site_videos_title: title,
    site_videos_description: brief(video.description ?? medium.pageDescription),
    site_videos_thumbnail: medium.picture && proxiedPicture(medium.picture),
    site_videos_duration: video.duration ?? null,
    site_videos_created: dayOf(medium.published),
    site_videos_provider: medium.siteTitle,
    site_data_visit: scope.visits.of(medium.pageId),
    site_title: medium.siteTitle,
    channel_url: scope.sites.byId.get(medium.siteId)!.url,
    title_marks: markWords(title, spotter),
    language: medium.language,
  };
}

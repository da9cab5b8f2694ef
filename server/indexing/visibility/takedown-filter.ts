import { hash } from 'node:crypto';
import { siteHost } from '../../records/address';
import type { ImageRecord, PageRecord } from '../../records/page-record';
import { pictureIdentity } from '../../records/picture-identity';
import type { Database } from '../../storage/database';
import {
  findTakedownsOfUrl,
  findTakedownsWithRule,
  hasTakedownRules,
  type TakedownRule,
} from '../../storage/exclusions';

export interface FilteredRecord {
  /** The record without its taken-down media; undefined if the page itself is taken down. */
  listed: PageRecord | undefined;
  /** The keys of the take-downs that removed something. */
  takedownKeys: Set<string>;
}

/** Shorter texts are duplicates only if their titles are equal too. */
const MIN_DISTINCTIVE_WORD_COUNT = 100;

const splitWords = (text: string): string[] =>
  text
    .normalize()
    .toLowerCase()
    .match(/[\p{L}\p{M}\p{N}]+/gu) ?? [];

/**
 * Equal for pages with the same words; undefined for a page without text. The digest is stored in take-down rules,
 * so it must not depend on the index's text analysis, which changes between releases.
 */
export function getTextDigest({ title, text }: PageRecord): string | undefined {
  const words = splitWords(text);
  if (!words.length) return undefined;
  const titleWords = words.length < MIN_DISTINCTIVE_WORD_COUNT ? splitWords(title) : [];
  return hash('sha256', titleWords.concat(words).join(' '), 'base64url');
}

/** Calls `getValue` only if `host` has a rule of this `kind`. */
function findTakedownsByRule(
  db: Database,
  host: string,
  kind: TakedownRule['kind'],
  getValue: () => string | undefined,
): string[] {
  const value = hasTakedownRules(db, host, kind) && getValue();
  return value ? findTakedownsWithRule(db, { host, kind, value }) : [];
}

const findTakedownsOfPage = (db: Database, record: PageRecord): string[] => [
  ...findTakedownsOfUrl(db, record.url),
  ...findTakedownsByRule(db, siteHost(record.url), 'page-text', () => getTextDigest(record)),
];

const findTakedownsOfImage = (db: Database, { url, fingerprint }: ImageRecord, pageHost: string): string[] => [
  ...findTakedownsOfUrl(db, url),
  ...findTakedownsByRule(db, siteHost(url), 'image-identity', () => pictureIdentity(url)),
  ...findTakedownsByRule(db, pageHost, 'image-identity', () => pictureIdentity(url)),
  ...findTakedownsByRule(db, pageHost, 'image-fingerprint', () => fingerprint),
];

export function applyTakedowns(db: Database, record: PageRecord): FilteredRecord {
  const takedownKeys = new Set(findTakedownsOfPage(db, record));
  if (takedownKeys.size) return { listed: undefined, takedownKeys };

  const pageHost = siteHost(record.url);
  const keysByUrl = new Map<string, string[]>();
  for (const { url, thumbnail } of record.videos) {
    keysByUrl.set(url, findTakedownsOfUrl(db, url));
    if (thumbnail) keysByUrl.set(thumbnail, findTakedownsOfImage(db, { url: thumbnail }, pageHost));
  }
  for (const image of record.images) keysByUrl.set(image.url, findTakedownsOfImage(db, image, pageHost));

  const isAllowed = (url = ''): boolean => !keysByUrl.get(url)?.length;
  const images = record.images.filter((image) => isAllowed(image.url));
  const videos = record.videos
    .filter((video) => isAllowed(video.url))
    .map((video) => (isAllowed(video.thumbnail) ? video : { ...video, thumbnail: undefined }));
  return { listed: { ...record, images, videos }, takedownKeys: new Set([...keysByUrl.values()].flat()) };
}

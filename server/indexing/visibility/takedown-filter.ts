import type { PageRecord } from '../../records/page-record';
import type { Database } from '../../storage/database';
import { findTakedownsOfUrl } from '../../storage/exclusions';

export interface FilteredRecord {
  /** The record without its taken-down media; undefined if the page itself is taken down. */
  listed: PageRecord | undefined;
  /** The keys of the take-downs that removed something. */
  takedownKeys: Set<string>;
}

export function applyTakedowns(db: Database, record: PageRecord): FilteredRecord {
  const takedownKeys = new Set<string>();
  const isAllowed = (url: string): boolean => {
    const keys = findTakedownsOfUrl(db, url);
    keys.forEach((key) => takedownKeys.add(key));
    return keys.length === 0;
  };
  if (!isAllowed(record.url)) return { listed: undefined, takedownKeys };

  const images = record.images.filter((image) => isAllowed(image.url));
  const videos = record.videos
    .filter((video) => isAllowed(video.url))
    .map((video) => (!video.thumbnail || isAllowed(video.thumbnail) ? video : { ...video, thumbnail: undefined }));
  return { listed: { ...record, images, videos }, takedownKeys };
}

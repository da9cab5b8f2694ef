import type { ImageRecord, VideoRecord } from '../records/page-record';
import { sql, type Database } from './database';

/** An image or a video. */
export interface Medium {
  collection: 'images' | 'videos';
  url: string;
  picture: string | null;
  /** The record's other fields, as JSON. */
  details: string;
}

export interface StoredMedium extends Medium {
  id: number;
}

export interface MediumOnPage extends StoredMedium {
  pageId: number;
  siteId: number;
  pageUrl: string;
  pageTitle: string;
  pageDescription: string | null;
  siteTitle: string | null;
  published: string | null;
  language: string | null;
  maxSnippet: number | null;
}

export const mediumOfImage = ({ url, ...details }: ImageRecord): Medium => ({
  collection: 'images',
  url,
  picture: url,
  details: JSON.stringify(details),
});

export const mediumOfVideo = ({ url, thumbnail, ...details }: VideoRecord): Medium => ({
  collection: 'videos',
  url,
  picture: thumbnail ?? null,
  details: JSON.stringify(details),
});

export const recordOfImage = ({ url, details }: Medium): ImageRecord => ({ url, ...(JSON.parse(details) as object) });

export const recordOfVideo = (medium: Medium): VideoRecord => ({
  ...recordOfImage(medium),
  thumbnail: medium.picture ?? undefined,
});

export function insertMedium(
  db: Database,
  id: number | null,
  pageId: number,
  position: number,
  medium: Medium,
): number {
  const { collection, url, picture, details } = medium;
  return sql(db, 'INSERT INTO media VALUES (?, ?, ?, ?, ?, ?, ?)').run(
    id,
    pageId,
    position,
    collection,
    url,
    picture,
    details,
  ).lastInsertRowid as number;
}

export const mediaOfPage = (db: Database, pageId: number): StoredMedium[] =>
  sql<StoredMedium>(
    db,
    'SELECT id, collection, url, picture, details FROM media WHERE page_id = ? ORDER BY position',
  ).all(pageId);

/** Returns the listed ones of `ids`, in that order. One JSON value crosses the driver far faster than as many rows. */
export function readMedia(db: Database, ids: number[]): MediumOnPage[] {
  const json = sql<string>(
    db,
    `SELECT json_group_array(json_object(
       'id', media.id, 'collection', collection, 'url', media.url, 'picture', picture, 'details', details,
       'pageId', page_id, 'siteId', site_id, 'pageUrl', pages.url, 'pageTitle', pages.title,
       'pageDescription', description, 'siteTitle', ifnull(sites.title, site_title), 'published', published,
       'language', language, 'maxSnippet', attributes ->> 'maxSnippet'))
     FROM json_each(?) CROSS JOIN media ON media.id = value
       CROSS JOIN pages ON pages.id = page_id CROSS JOIN sites ON sites.id = site_id
     WHERE NOT deleted`,
  )
    .pluck()
    .get(JSON.stringify(ids))!;
  return JSON.parse(json) as MediumOnPage[];
}

export const mediumById = (db: Database, id: number): MediumOnPage | undefined => readMedia(db, [id]).at(0);

/** Where an image or a video's thumbnail was found, if it is in the index. */
export const indexedPicture = (db: Database, url: string): { pageUrl: string } | undefined =>
  sql<{ pageUrl: string }>(
    db,
    `SELECT pages.url AS pageUrl FROM media JOIN pages ON pages.id = page_id JOIN sites ON sites.id = site_id
     WHERE picture = ? AND NOT deleted`,
  ).get(url);

export const pagesShowing = (db: Database, url: string): number[] =>
  sql<number>(
    db,
    `SELECT page_id FROM media WHERE picture = :url UNION SELECT page_id FROM media WHERE collection = 'videos' AND url = :url`,
  )
    .pluck()
    .all({ url });

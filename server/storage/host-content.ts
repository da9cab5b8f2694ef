import { sql, type Database } from './database';

// Range scans over the listed pages and media whose URLs are on one host.

export interface PageLocation {
  id: number;
  url: string;
}

/** One URL of an image, a video or a video's poster, on one page. */
export interface MediaLocation {
  kind: 'image' | 'video';
  url: string;
  fingerprint: string | null;
  pageId: number;
  pageUrl: string;
}

const WITH_ORIGINS = `WITH origins (origin) AS (
  VALUES ('http://' || :host), ('https://' || :host), ('http://www.' || :host), ('https://www.' || :host))`;
/** '0' is the character after '/'. */
const isOnOrigin = (column: string): string => `${column} >= origin || '/' AND ${column} < origin || '0'`;

const PAGE_COLUMNS = 'page_id AS pageId, pages.url AS pageUrl';
const IMAGE_COLUMNS = `'image' AS kind, picture AS url, details ->> 'fingerprint' AS fingerprint, ${PAGE_COLUMNS}`;

export const iteratePagesOnHost = (db: Database, host: string): Iterable<PageLocation> =>
  sql<PageLocation>(db, `${WITH_ORIGINS} SELECT id, url FROM origins CROSS JOIN pages ON ${isOnOrigin('url')}`).iterate(
    {
      host,
    },
  );

/** The IDs of the host's pages whose word count is within 5% of that of page `pageId`; all, if that page is hidden. */
export const listPagesOfSimilarLength = (db: Database, host: string, pageId: number): number[] =>
  sql<number>(
    db,
    `${WITH_ORIGINS} SELECT id FROM origins CROSS JOIN pages ON ${isOnOrigin('url')}
     WHERE ifnull(abs(word_count - (SELECT word_count FROM pages WHERE id = :pageId)), 0) <= word_count / 20`,
  )
    .pluck()
    .all({ host, pageId });

/** The media files that `host` serves, on the pages of any site. */
export const iterateMediaServedBy = (db: Database, host: string): Iterable<MediaLocation> =>
  sql<MediaLocation>(
    db,
    `${WITH_ORIGINS}
     SELECT ${IMAGE_COLUMNS}
     FROM origins CROSS JOIN media ON ${isOnOrigin('picture')} CROSS JOIN pages ON pages.id = page_id
     UNION ALL SELECT 'video', media.url, NULL, ${PAGE_COLUMNS}
     FROM origins CROSS JOIN media ON collection = 'videos' AND ${isOnOrigin('media.url')}
       CROSS JOIN pages ON pages.id = page_id`,
  ).iterate({ host });

/** The images and posters on the pages of `host`, whichever host serves them. */
export const listImagesShownBy = (db: Database, host: string): MediaLocation[] =>
  sql<MediaLocation>(
    db,
    `${WITH_ORIGINS} SELECT ${IMAGE_COLUMNS}
     FROM origins CROSS JOIN pages ON ${isOnOrigin('pages.url')} CROSS JOIN media ON page_id = pages.id
     WHERE picture NOT NULL`,
  ).all({ host });

export default `
ALTER TABLE sites ADD COLUMN include_paths TEXT NOT NULL DEFAULT '[]';
ALTER TABLE sites ADD COLUMN exclude_paths TEXT NOT NULL DEFAULT '[]';
ALTER TABLE sites ADD COLUMN sitemap_url TEXT;
ALTER TABLE sites ADD COLUMN news_mode TEXT NOT NULL DEFAULT 'auto';
-- 1 for a host that is listed only because other sites link to documents on it. It is not crawled.
ALTER TABLE sites ADD COLUMN documents_only INTEGER NOT NULL DEFAULT 0;
-- How many documents on other hosts this site's crawl has stored. They count towards its page limit.
ALTER TABLE sites ADD COLUMN external_pages INTEGER NOT NULL DEFAULT 0;

ALTER TABLE crawls RENAME COLUMN round_open TO cycle_open;
ALTER TABLE crawls RENAME COLUMN setbacks TO retry_count;
ALTER TABLE crawls RENAME COLUMN upkeep_at TO refresh_at;
ALTER TABLE crawls RENAME COLUMN owner TO lease_owner;
ALTER TABLE crawls RENAME COLUMN claimed_until TO lease_expires_at;
-- Mirrors sites.revisit_hours, because a generated column cannot read another table.
ALTER TABLE crawls ADD COLUMN revisit_ms INTEGER NOT NULL DEFAULT 0;
UPDATE crawls SET revisit_ms = (SELECT CAST(revisit_hours * 3600000 AS INTEGER) FROM sites WHERE id = site_id);
CREATE TRIGGER site_revisit_changed AFTER UPDATE OF revisit_hours ON sites BEGIN
  UPDATE crawls SET revisit_ms = CAST(new.revisit_hours * 3600000 AS INTEGER) WHERE site_id = new.id;
END;
ALTER TABLE crawls ADD COLUMN next_cycle_at INTEGER
  AS (CASE state WHEN 'failed' THEN retry_at WHEN 'done' THEN finished_at + revisit_ms END);
-- When the site is next due for any job and not leased. NULL if it is stopped.
ALTER TABLE crawls ADD COLUMN due_at INTEGER AS (max(lease_expires_at, CASE state
  WHEN 'queued' THEN 0
  WHEN 'failed' THEN next_cycle_at
  WHEN 'done' THEN min(next_cycle_at, ifnull(refresh_at, next_cycle_at)) END));
CREATE INDEX crawls_by_due_time ON crawls (due_at);
CREATE INDEX crawls_by_lease ON crawls (lease_expires_at) WHERE lease_owner NOT NULL;
CREATE INDEX crawls_by_former_host ON crawls (former_host) WHERE former_host NOT NULL;
DELETE FROM crawls WHERE site_id IN (SELECT id FROM sites WHERE deleted);
CREATE TRIGGER site_crawl_deleted AFTER UPDATE OF deleted ON sites WHEN new.deleted BEGIN
  DELETE FROM crawls WHERE site_id = new.id;
END;

ALTER TABLE frontier RENAME COLUMN drift TO trap_score;
ALTER TABLE frontier RENAME COLUMN quiet TO unchanged_count;
ALTER TABLE frontier RENAME COLUMN rest TO skip_cycles;
ALTER TABLE frontier RENAME COLUMN wording TO wording_digest;
ALTER TABLE frontier RENAME COLUMN pictures_due TO media_due;
ALTER TABLE frontier RENAME COLUMN needs_room TO needs_capacity;
ALTER TABLE frontier RENAME COLUMN turn TO priority;
-- The explanation of "outcome" that operators see.
ALTER TABLE frontier ADD COLUMN reason TEXT;
-- The key of the URL that this one redirects to or duplicates.
ALTER TABLE frontier ADD COLUMN target_key TEXT;
ALTER TABLE frontier ADD COLUMN robots_header TEXT;
ALTER TABLE frontier ADD COLUMN retry_at INTEGER;
ALTER TABLE frontier ADD COLUMN hidden INTEGER NOT NULL DEFAULT 0;
ALTER TABLE frontier ADD COLUMN external INTEGER NOT NULL DEFAULT 0;
-- Without validators every page is fetched in full once, so that robots directives which 0.1.0 ignored take effect.
UPDATE frontier SET etag = NULL, last_modified = NULL, outcome = CASE outcome
  WHEN 'read' THEN iif(role = 'page', 'indexed', 'parsed')
  WHEN 'copy' THEN 'duplicate'
  WHEN 'no-room' THEN 'over-limit'
  WHEN 'stand-in' THEN 'soft-error'
  ELSE outcome END;
DROP INDEX frontier_listings;
DROP INDEX frontier_witnesses;
DROP INDEX frontier_pictures_due;
CREATE INDEX frontier_url_lists ON frontier (site_id, role) WHERE role != 'page';
CREATE INDEX frontier_indexed ON frontier (site_id, depth) WHERE indexed_at NOT NULL;
CREATE INDEX frontier_media_due ON frontier (site_id) WHERE media_due;
CREATE INDEX frontier_retries ON frontier (site_id, retry_at) WHERE retry_at NOT NULL;
CREATE TRIGGER external_page_changed AFTER UPDATE OF external ON frontier WHEN new.external != old.external BEGIN
  UPDATE sites SET external_pages = external_pages + new.external - old.external WHERE id = new.site_id;
END;

CREATE TABLE crawled_images (
  id INTEGER PRIMARY KEY,
  site_id INTEGER NOT NULL REFERENCES sites (id) ON DELETE CASCADE,
  url TEXT NOT NULL,
  verdict TEXT,
  width INTEGER,
  height INTEGER,
  fingerprint TEXT,
  site_wide INTEGER NOT NULL DEFAULT 0,
  -- NULL while a probe is due.
  checked_at INTEGER,
  failure_count INTEGER NOT NULL DEFAULT 0,
  UNIQUE (site_id, url)
) STRICT;
CREATE TABLE crawled_image_uses (
  image_id INTEGER NOT NULL REFERENCES crawled_images (id) ON DELETE CASCADE,
  entry_id INTEGER NOT NULL REFERENCES frontier (id) ON DELETE CASCADE,
  PRIMARY KEY (image_id, entry_id)
) STRICT, WITHOUT ROWID;
INSERT INTO crawled_images SELECT *, NULL, 0 FROM crawled_pictures;
INSERT INTO crawled_image_uses SELECT * FROM crawled_picture_uses;
DROP TABLE crawled_picture_uses;
DROP TABLE crawled_pictures;
CREATE INDEX crawled_image_uses_by_entry ON crawled_image_uses (entry_id);

-- All images and videos of a page that is stored without some of them, because they are forbidden or not yet probed.
CREATE TABLE media_candidates (
  entry_id INTEGER PRIMARY KEY REFERENCES frontier (id) ON DELETE CASCADE,
  media TEXT NOT NULL
) STRICT;
`;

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

CREATE TABLE domain_rules (
  id INTEGER PRIMARY KEY AUTOINCREMENT,
  domain TEXT NOT NULL UNIQUE,
  site_limit INTEGER NOT NULL,
  site_count INTEGER NOT NULL DEFAULT 0,
  -- JSON: the settings of the sites that the rule adds.
  settings TEXT NOT NULL
) STRICT;
ALTER TABLE sites ADD COLUMN rule_id INTEGER REFERENCES domain_rules ON DELETE SET NULL;
ALTER TABLE sites ADD COLUMN rule_joined_at INTEGER;
CREATE INDEX sites_by_rule ON sites (rule_id, rule_joined_at) WHERE rule_id NOT NULL;
CREATE TRIGGER rule_sites_changed AFTER UPDATE OF rule_id, deleted ON sites BEGIN
  UPDATE domain_rules SET site_count = site_count - 1 WHERE id = old.rule_id AND NOT old.deleted;
  UPDATE domain_rules SET site_count = site_count + 1 WHERE id = new.rule_id AND NOT new.deleted;
END;

-- The hosts that crawled pages link to. "url" is the first such link. A rule never adds a 'deleted' host again.
CREATE TABLE linked_hosts (
  id INTEGER PRIMARY KEY,
  host TEXT NOT NULL UNIQUE,
  -- The labels of the host name in reverse order, each followed by a dot, so that a domain is a range.
  reversed_name TEXT,
  url TEXT NOT NULL,
  state TEXT NOT NULL CHECK (state IN ('unlisted', 'listed', 'deleted')),
  site_count INTEGER NOT NULL DEFAULT 0,
  page_count INTEGER NOT NULL DEFAULT 0
) STRICT;
CREATE INDEX linked_hosts_by_domain ON linked_hosts (reversed_name);
CREATE INDEX linked_hosts_by_links ON linked_hosts (site_count, page_count) WHERE state = 'unlisted';
CREATE TABLE host_links (
  site_id INTEGER NOT NULL REFERENCES sites ON DELETE CASCADE,
  host_id INTEGER NOT NULL REFERENCES linked_hosts,
  page_count INTEGER NOT NULL,
  PRIMARY KEY (site_id, host_id)
) STRICT, WITHOUT ROWID;
CREATE TRIGGER host_link_added AFTER INSERT ON host_links BEGIN
  UPDATE linked_hosts SET site_count = site_count + 1, page_count = page_count + new.page_count WHERE id = new.host_id;
END;
CREATE TRIGGER host_link_changed AFTER UPDATE ON host_links BEGIN
  UPDATE linked_hosts SET page_count = page_count + new.page_count - old.page_count WHERE id = new.host_id;
END;
CREATE TRIGGER host_link_removed AFTER DELETE ON host_links BEGIN
  UPDATE linked_hosts SET site_count = site_count - 1, page_count = page_count - old.page_count WHERE id = old.host_id;
END;
CREATE TRIGGER host_listed AFTER INSERT ON sites WHEN NOT new.documents_only BEGIN
  UPDATE linked_hosts SET state = 'listed' WHERE host = new.host;
END;
CREATE TRIGGER host_relisted AFTER UPDATE OF host, documents_only ON sites WHEN NOT new.documents_only BEGIN
  UPDATE linked_hosts SET state = 'listed' WHERE host = new.host;
END;
CREATE TRIGGER host_deleted AFTER UPDATE OF deleted ON sites WHEN new.deleted AND NOT new.documents_only BEGIN
  INSERT INTO linked_hosts (host, url, state) VALUES (new.host, new.url, 'deleted')
  ON CONFLICT DO UPDATE SET state = 'deleted';
END;

-- Counters and indexes that spare requests and scheduler ticks a scan of all sites.
CREATE TABLE site_totals (
  sites INTEGER, sites_with_pages INTEGER, pages INTEGER, images INTEGER, videos INTEGER, news INTEGER
) STRICT;
INSERT INTO site_totals
SELECT count(*), total(pages > 0), total(pages), total(images), total(videos), total(news) FROM sites WHERE NOT deleted;
CREATE TRIGGER site_totals_added AFTER INSERT ON sites BEGIN
  UPDATE site_totals SET sites = sites + 1;
END;
CREATE TRIGGER site_totals_changed AFTER UPDATE OF pages, images, videos, news ON sites WHEN NOT new.deleted BEGIN
  UPDATE site_totals SET sites_with_pages = sites_with_pages + (new.pages > 0) - (old.pages > 0),
    pages = pages + new.pages - old.pages, images = images + new.images - old.images,
    videos = videos + new.videos - old.videos, news = news + new.news - old.news;
END;
CREATE TRIGGER site_totals_deleted AFTER UPDATE OF deleted ON sites WHEN new.deleted AND NOT old.deleted BEGIN
  UPDATE site_totals SET sites = sites - 1, sites_with_pages = sites_with_pages - (old.pages > 0),
    pages = pages - old.pages, images = images - old.images, videos = videos - old.videos, news = news - old.news;
END;
CREATE INDEX sites_with_pages ON sites (id) WHERE pages AND NOT deleted;
CREATE INDEX sites_deleted ON sites (id) WHERE deleted;

CREATE TABLE crawl_state_counts (state TEXT PRIMARY KEY, sites INTEGER NOT NULL) STRICT, WITHOUT ROWID;
INSERT INTO crawl_state_counts
SELECT value, (SELECT count(*) FROM crawls WHERE state = value) FROM json_each('["queued", "done", "failed", "stopped"]');
CREATE TRIGGER crawl_added AFTER INSERT ON crawls BEGIN
  UPDATE crawl_state_counts SET sites = sites + 1 WHERE state = new.state;
END;
CREATE TRIGGER crawl_state_changed AFTER UPDATE OF state ON crawls WHEN new.state != old.state BEGIN
  UPDATE crawl_state_counts SET sites = sites + iif(state = new.state, 1, -1) WHERE state IN (new.state, old.state);
END;
CREATE TRIGGER crawl_removed AFTER DELETE ON crawls BEGIN
  UPDATE crawl_state_counts SET sites = sites - 1 WHERE state = old.state;
END;

CREATE VIRTUAL TABLE site_search USING fts5 (host, title, tokenize = 'trigram');
INSERT INTO site_search (rowid, host, title) SELECT id, host, title FROM sites WHERE NOT deleted;
CREATE TRIGGER site_search_added AFTER INSERT ON sites BEGIN
  INSERT INTO site_search (rowid, host, title) VALUES (new.id, new.host, new.title);
END;
CREATE TRIGGER site_search_changed AFTER UPDATE OF host, title, deleted ON sites
WHEN new.host != old.host OR new.title IS NOT old.title OR new.deleted BEGIN
  DELETE FROM site_search WHERE rowid = new.id;
  INSERT INTO site_search (rowid, host, title) SELECT new.id, new.host, new.title WHERE NOT new.deleted;
END;

-- The top-level domains in Indian scripts to which 0.1.0 gave no country.
UPDATE sites SET country = 'IN' WHERE country IS NULL AND host GLOB '*.xn--*' AND EXISTS (
  SELECT 1 FROM json_each('[
    "xn--h2breg3eve", "xn--h2brj9c8c", "xn--45brj9c", "xn--45br5cyl", "xn--s9brj9c",
    "xn--gecrj9c", "xn--3hcrj9c", "xn--xkc2dl3a5ee0h", "xn--fpcrj9c3d", "xn--2scrj9c",
    "xn--rvc1e0am3e", "xn--mgbbh1a71e", "xn--mgbbh1a", "xn--mgbgu82a", "xn--11b4c3d",
    "xn--c2br7g", "xn--i1b6b1a6a2e"
  ]') WHERE host GLOB '*.' || value);

-- The outcome that operators see. The crawler tries /sitemap.xml on every site, so its absence is not reported.
ALTER TABLE frontier ADD COLUMN reported_outcome TEXT AS (iif(
  role = 'sitemap' AND outcome IN ('gone', 'skipped') AND key GLOB '*/sitemap.xml', NULL, ifnull(outcome, 'waiting')));
CREATE INDEX frontier_by_outcome ON frontier (site_id, reported_outcome);

ALTER TABLE sites ADD COLUMN render INTEGER NOT NULL DEFAULT 0;

CREATE TABLE document_jobs (
  -- AUTOINCREMENT, so that the result of a replaced job is never taken for that of its successor.
  id INTEGER PRIMARY KEY AUTOINCREMENT,
  url TEXT NOT NULL UNIQUE,
  site_id INTEGER NOT NULL REFERENCES sites (id) ON DELETE CASCADE,
  input_digest TEXT NOT NULL,
  file_type TEXT NOT NULL,
  hints TEXT NOT NULL,
  fetched_at INTEGER NOT NULL,
  -- NULL once the job has finished.
  stage TEXT,
  position INTEGER NOT NULL,
  attempts INTEGER NOT NULL DEFAULT 0,
  lease_owner TEXT,
  lease_expires_at INTEGER NOT NULL DEFAULT 0
) STRICT;
CREATE INDEX document_jobs_queue ON document_jobs (stage, position) WHERE stage NOT NULL;
CREATE INDEX document_jobs_pending ON document_jobs (site_id, position) WHERE stage NOT NULL;

-- Separate from document_jobs, because SQLite rewrites a whole row on every update.
CREATE TABLE document_job_files (
  job_id INTEGER PRIMARY KEY REFERENCES document_jobs (id) ON DELETE CASCADE,
  body BLOB NOT NULL
) STRICT;

-- Stored documents may be empty, garbled or cut at page 200. Their site's next refresh or cycle fetches them again.
UPDATE frontier SET waiting = 1, skip_cycles = 0, unchanged_count = 0, etag = NULL, last_modified = NULL
WHERE indexed_at NOT NULL AND url IN (SELECT url FROM pages WHERE kind = 'document');
`;

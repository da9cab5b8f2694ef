export default `
-- 1 for a site that an operator named, as opposed to one that an import or a domain rule added.
ALTER TABLE sites ADD COLUMN is_seed INTEGER NOT NULL DEFAULT 0;
UPDATE sites SET is_seed = 1 WHERE rule_joined_at IS NULL AND id IN (SELECT site_id FROM crawls);
ALTER TABLE sites ADD COLUMN is_adult INTEGER NOT NULL DEFAULT 0;
CREATE TRIGGER site_adult_flag_changed AFTER UPDATE OF is_adult ON sites WHEN new.is_adult != old.is_adult BEGIN
  DELETE FROM site_changes WHERE site_id = new.id;
  INSERT INTO site_changes (site_id) VALUES (new.id);
END;

-- How many listed pages of a site link to a host. Unlike the crawler's "host_links", it follows imports and deletions.
CREATE TABLE site_links (
  site_id INTEGER NOT NULL,
  target_host TEXT NOT NULL,
  page_count INTEGER NOT NULL,
  PRIMARY KEY (site_id, target_host)
) STRICT, WITHOUT ROWID;
-- Pages that are older than "site_links", and whose links maintenance has yet to count.
CREATE TABLE uncounted_link_pages (page_id INTEGER PRIMARY KEY) STRICT;
INSERT INTO uncounted_link_pages SELECT DISTINCT page_id FROM links;

-- The MinHash signature of each indexed page that is long enough, and the keys by which near-duplicates find it.
CREATE TABLE page_sketches (
  page_id INTEGER PRIMARY KEY,
  signature TEXT NOT NULL,
  number_digest INTEGER NOT NULL,
  first_key INTEGER NOT NULL,
  second_key INTEGER NOT NULL
) STRICT;
CREATE TABLE sketch_keys (key INTEGER, page_id INTEGER, PRIMARY KEY (key, page_id)) STRICT, WITHOUT ROWID;

CREATE TABLE adult_pages (page_id INTEGER PRIMARY KEY, site_id INTEGER NOT NULL) STRICT;
CREATE INDEX adult_pages_by_site ON adult_pages (site_id);

CREATE TRIGGER page_document_deleted AFTER DELETE ON documents WHEN old.collection = 'pages' BEGIN
  DELETE FROM sketch_keys
  WHERE page_id = old.page_id AND key = (SELECT first_key FROM page_sketches WHERE page_id = old.page_id);
  DELETE FROM sketch_keys
  WHERE page_id = old.page_id AND key = (SELECT second_key FROM page_sketches WHERE page_id = old.page_id);
  DELETE FROM page_sketches WHERE page_id = old.page_id;
  DELETE FROM adult_pages WHERE page_id = old.page_id;
END;
`;

export default `
-- The index of 0.1.0. The first writer finds "format_version" 0 and rebuilds the index from the stored pages.
DROP TRIGGER site_renamed;
DROP TABLE analysis;
DROP TABLE vocabulary;
DROP TABLE words;
DROP TABLE stems;
DROP TABLE sounds;
DROP TABLE documents;
DROP TABLE home_names;
DROP TABLE segment_parts;
DROP TABLE segments;
DROP TABLE posting_blocks;
DROP TABLE retired;

ALTER TABLE pages ADD COLUMN token_offsets BLOB NOT NULL DEFAULT x'';
-- The text that follows "pages.packed_text". The ID is the page ID times 4,096, plus the chunk number.
CREATE TABLE text_chunks (id INTEGER PRIMARY KEY, bytes BLOB NOT NULL) STRICT;

ALTER TABLE sites ADD COLUMN weight REAL NOT NULL DEFAULT 1;
ALTER TABLE sites ADD COLUMN authority REAL NOT NULL DEFAULT 0;
CREATE TRIGGER site_profile_edited AFTER UPDATE OF url, weight, authority ON sites BEGIN
  DELETE FROM site_changes WHERE site_id = new.id;
  INSERT INTO site_changes (site_id) VALUES (new.id);
END;

CREATE TABLE index_state (
  format_version INTEGER NOT NULL,
  analysis_version INTEGER NOT NULL,
  next_serial INTEGER NOT NULL,
  first_current_serial INTEGER NOT NULL,
  is_complete INTEGER NOT NULL
) STRICT;
INSERT INTO index_state VALUES (0, 0, 1, 1, 0);

-- One row for each live document. A changed page gets new documents, and a serial is never reused.
CREATE TABLE documents (
  page_id INTEGER NOT NULL,
  serial INTEGER NOT NULL,
  collection TEXT NOT NULL,
  reputation_digest INTEGER NOT NULL,
  cluster_key INTEGER NOT NULL,
  -- The serial of the document that started the duplicate cluster, or 0 if the document has had no duplicate.
  cluster_id INTEGER NOT NULL,
  PRIMARY KEY (page_id, serial)
) STRICT, WITHOUT ROWID;
CREATE INDEX documents_by_cluster_key ON documents (cluster_key);

CREATE TABLE home_names (
  name TEXT NOT NULL,
  page_id INTEGER NOT NULL,
  site_id INTEGER NOT NULL,
  serial INTEGER NOT NULL,
  PRIMARY KEY (name, page_id)
) STRICT, WITHOUT ROWID;
CREATE INDEX home_names_by_page ON home_names (page_id);
CREATE INDEX home_names_by_site ON home_names (site_id);
CREATE TRIGGER site_renamed AFTER UPDATE OF title, url ON sites WHEN new.title IS NOT old.title OR new.url != old.url BEGIN
  INSERT OR IGNORE INTO stale_pages
  SELECT id FROM pages WHERE url = new.url UNION SELECT page_id FROM home_names WHERE site_id = new.id;
END;

CREATE TABLE segments (
  id INTEGER PRIMARY KEY AUTOINCREMENT,
  collection TEXT NOT NULL,
  state TEXT NOT NULL DEFAULT 'merging',
  first_serial INTEGER NOT NULL,
  last_serial INTEGER NOT NULL,
  doc_count INTEGER NOT NULL DEFAULT 0,
  deleted_count INTEGER NOT NULL DEFAULT 0,
  byte_count INTEGER NOT NULL DEFAULT 0,
  -- Epoch milliseconds. A segment in the state 'merging' is a lease on the live segments in its range of serials.
  renewed_at INTEGER NOT NULL
) STRICT;
-- The ID is (segment ID * 4 + stream) * 2^20 + block number.
CREATE TABLE segment_blocks (id INTEGER PRIMARY KEY, bytes BLOB NOT NULL) STRICT;

-- Changes to the documents of existing segments. Searchers follow this log, and a merge applies and deletes its rows.
CREATE TABLE document_changes (
  revision INTEGER PRIMARY KEY AUTOINCREMENT,
  collection TEXT NOT NULL,
  serial INTEGER NOT NULL,
  kind TEXT NOT NULL
) STRICT;
CREATE INDEX document_changes_by_serial ON document_changes (collection, serial, kind);
CREATE TRIGGER document_deleted AFTER INSERT ON document_changes WHEN new.kind = 'deleted' BEGIN
  UPDATE segments SET deleted_count = deleted_count + 1
  WHERE new.serial BETWEEN first_serial AND last_serial AND collection = new.collection;
END;
`;

export default `
-- JSON of the record's optional attributes, or NULL if it has none.
ALTER TABLE pages ADD COLUMN attributes TEXT;
-- Epoch milliseconds. "captured_at" is set only if the record stated its capture time. "current_at" is the latest
-- time at which the stored version was known to be current; NULL means "changed_at".
ALTER TABLE pages ADD COLUMN captured_at INTEGER;
ALTER TABLE pages ADD COLUMN current_at INTEGER;
ALTER TABLE pages ADD COLUMN expires_at INTEGER;
CREATE INDEX pages_by_expiry ON pages (expires_at) WHERE expires_at IS NOT NULL;

-- The full record of a page that is absent from "pages", or (reason 'media-takedown') listed without some of its media.
CREATE TABLE hidden_pages (
  id INTEGER PRIMARY KEY,
  site_id INTEGER NOT NULL REFERENCES sites ON DELETE CASCADE,
  url TEXT NOT NULL UNIQUE,
  reason TEXT NOT NULL,
  hidden_at INTEGER NOT NULL,
  digest INTEGER NOT NULL,
  changed_at INTEGER NOT NULL,
  current_at INTEGER NOT NULL,
  media_ids TEXT NOT NULL, -- JSON: [URL, ID] pairs
  packed_record BLOB NOT NULL
) STRICT;
CREATE INDEX hidden_pages_by_site ON hidden_pages (site_id);

-- What a take-down covers on "host" besides its literal URL.
CREATE TABLE takedown_rules (
  host TEXT NOT NULL,
  kind TEXT NOT NULL,
  value TEXT NOT NULL,
  takedown_key TEXT NOT NULL REFERENCES exclusions ON DELETE CASCADE,
  PRIMARY KEY (host, kind, value, takedown_key)
) STRICT, WITHOUT ROWID;
CREATE INDEX takedown_rules_by_takedown ON takedown_rules (takedown_key);

-- The rows of "hidden_pages" to evaluate again when a take-down is lifted.
CREATE TABLE takedown_pages (
  takedown_key TEXT NOT NULL REFERENCES exclusions ON DELETE CASCADE,
  page_id INTEGER NOT NULL REFERENCES hidden_pages ON DELETE CASCADE,
  PRIMARY KEY (takedown_key, page_id)
) STRICT, WITHOUT ROWID;
CREATE INDEX takedown_pages_by_page ON takedown_pages (page_id);
`;

export default `
-- How far an unfinished import has stored each of its input files.
CREATE TABLE import_positions (
  input_key TEXT PRIMARY KEY,
  record_count INTEGER NOT NULL,
  is_complete INTEGER NOT NULL
) STRICT, WITHOUT ROWID;

-- Wiki redirects. "name" becomes one of the other names of the page at "target_url".
CREATE TABLE page_redirects (
  url TEXT NOT NULL UNIQUE,
  site_id INTEGER NOT NULL REFERENCES sites ON DELETE CASCADE,
  name TEXT NOT NULL,
  target_url TEXT NOT NULL,
  captured_at INTEGER NOT NULL
) STRICT;
CREATE INDEX page_redirects_by_target ON page_redirects (target_url);
CREATE INDEX page_redirects_by_site ON page_redirects (site_id);

-- Pages whose other names may differ from their redirects.
CREATE TABLE stale_redirect_targets (url TEXT PRIMARY KEY) STRICT, WITHOUT ROWID;
`;

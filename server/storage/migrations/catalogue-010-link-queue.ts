export default `
-- Rows that an import has yet to add to "links" or "site_links", as compressed JSON. A partition is a range of keys.
CREATE TABLE link_queue (
  id INTEGER PRIMARY KEY AUTOINCREMENT,
  target_table TEXT NOT NULL,
  partition_number INTEGER NOT NULL,
  packed_rows BLOB NOT NULL
) STRICT;
CREATE INDEX link_queue_by_partition ON link_queue (target_table, partition_number);

-- The pages whose queued links, up to "last_queue_id", must not be added, because the page has changed or is gone.
CREATE TABLE cancelled_links (page_id INTEGER PRIMARY KEY, last_queue_id INTEGER NOT NULL) STRICT;

-- A count is negative while a deletion is ahead of a queued addition.
CREATE TRIGGER site_link_emptied AFTER UPDATE ON site_links WHEN new.page_count = 0 BEGIN
  DELETE FROM site_links WHERE site_id = new.site_id AND target_host = new.target_host;
END;
`;

export default `
-- Tiny WebP previews of the images that the proxy has rendered. The lowest IDs are evicted first.
CREATE TABLE placeholders (id INTEGER PRIMARY KEY, url_hash INTEGER NOT NULL UNIQUE, webp BLOB NOT NULL) STRICT;
`;

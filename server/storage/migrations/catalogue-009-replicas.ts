export default `
-- Filled only while the catalogue is replicated: copies of the ledger's tables of the same names, for replicas.
CREATE TABLE visits (revision INTEGER PRIMARY KEY, page_id INTEGER NOT NULL UNIQUE, visits INTEGER NOT NULL) STRICT;
CREATE TABLE visit_log (revision INTEGER PRIMARY KEY, page_id INTEGER NOT NULL) STRICT;

-- A replica's lag is the age of this time, in epoch milliseconds.
CREATE TABLE heartbeat (written_at INTEGER NOT NULL) STRICT;
INSERT INTO heartbeat VALUES (unixepoch() * 1000);
`;

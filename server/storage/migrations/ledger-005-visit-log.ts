export default `
-- The latest 50,000 visits. A search subtracts those after its snapshot, so that the popularity order stays steady.
CREATE TABLE visit_log (revision INTEGER PRIMARY KEY, page_id INTEGER NOT NULL) STRICT;
CREATE TRIGGER visit_counted AFTER INSERT ON visits BEGIN
  INSERT INTO visit_log VALUES (new.revision, new.page_id);
  DELETE FROM visit_log WHERE revision <= new.revision - 50000;
END;
`;

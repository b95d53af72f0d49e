// A restore leaves this table in place, and then runs the migrations again.
export const BACKUP = `
CREATE TABLE IF NOT EXISTS saves (
  id INTEGER PRIMARY KEY CHECK (id = 1),
  count INTEGER NOT NULL,
  carried_counters TEXT
) STRICT;
INSERT OR IGNORE INTO saves VALUES (1, 0, NULL);
`;

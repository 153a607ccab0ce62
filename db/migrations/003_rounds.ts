import type { Migration } from '.';

/** Earlier rounds get no row: `readRound` makes theirs from their measurements, which may also arrive by sync. */
export const roundRecords: Migration = {
  sql: `
CREATE TABLE rounds (
  id TEXT PRIMARY KEY, updatedAt INTEGER NOT NULL, conflictOf TEXT,
  siteId TEXT NOT NULL, startedAt INTEGER NOT NULL, target TEXT NOT NULL, sources TEXT NOT NULL, openTurns REAL,
  pump TEXT NOT NULL, pass INTEGER NOT NULL, pointId TEXT, valves TEXT NOT NULL
);
CREATE INDEX rounds_by_site ON rounds (siteId, startedAt);
CREATE INDEX rounds_by_time ON rounds (startedAt);
`,
};

/**
 * The steps that build `devices.db`. A file's `user_version` counts those that it has had.
 * A released step is never edited: add one.
 */
export const MIGRATIONS: readonly string[] = [
  // The first release made this table and left `user_version` at 0.
  `CREATE TABLE IF NOT EXISTS devices (
    id INTEGER PRIMARY KEY,
    token TEXT NOT NULL UNIQUE,
    platform TEXT NOT NULL,
    language TEXT NOT NULL,
    goal INTEGER NOT NULL,
    result INTEGER NOT NULL,
    match_ids TEXT NOT NULL,
    seen_at INTEGER NOT NULL
  ) STRICT;
  CREATE INDEX IF NOT EXISTS devices_by_age ON devices (seen_at);`,

  // Nothing reads `channel_id`: every phone has the same channel.
  `ALTER TABLE devices ADD COLUMN channel_id TEXT;

  -- Each row is one request to the gateway: an alert, for those in a range of devices who want it.
  CREATE TABLE unsent (
    id INTEGER PRIMARY KEY AUTOINCREMENT,
    kind TEXT NOT NULL,
    match_id TEXT NOT NULL,
    texts TEXT NOT NULL,
    expires_at INTEGER NOT NULL,
    first_device INTEGER NOT NULL,
    last_device INTEGER NOT NULL,
    devices INTEGER NOT NULL
  ) STRICT;

  -- At most one row, with the alert rule's memory.
  CREATE TABLE alert_memory (id INTEGER PRIMARY KEY, json TEXT NOT NULL) STRICT;

  CREATE TABLE totals (sent INTEGER NOT NULL, dropped INTEGER NOT NULL) STRICT;
  INSERT INTO totals VALUES (0, 0);`,

  // `owed` is null until the gateway has answered. Then it lists the tokens that need another try.
  `ALTER TABLE unsent ADD COLUMN owed TEXT;`,
];

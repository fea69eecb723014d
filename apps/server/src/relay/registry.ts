import { mkdir, writeFile } from "node:fs/promises";
import { join } from "node:path";
import { setImmediate as letOthersRun } from "node:timers/promises";
import { pathToFileURL } from "node:url";

import { type Alert, type Registration, toggleOf } from "@fms/tournament/alerts";
import { DAY } from "@fms/tournament/time";
import type { Client } from "@libsql/client";

import { messageOf } from "../runtime";
import { StartError } from "../settings";

const MAX_DEVICES = 100_000;
/** Longer than the tournament, so a fan who never opens the app again still hears the final. */
const IDLE_LIMIT = 90 * DAY;

export interface Recipient extends Pick<Registration, "platform" | "language"> {
  token: string;
}

export interface Registry {
  /** Resolves once it is on file, or to false when there is no room for a new device. */
  save: (token: string, registration: Registration) => Promise<boolean>;
  remove: (tokens: string[]) => Promise<void>;
  removeIdle: () => Promise<void>;
  /** Each device that wants the alert, once, a page at a time. */
  recipientsOf: (alert: Alert, pageSize: number) => AsyncIterable<Recipient[]>;
  close: () => void;
}

// With these settings a commit survives the end of the process, and does not wait for the disk.
const SET_UP = `
  PRAGMA journal_mode = WAL;
  PRAGMA synchronous = NORMAL;
  PRAGMA secure_delete = ON;
  CREATE TABLE IF NOT EXISTS devices (
    id INTEGER PRIMARY KEY,
    token TEXT NOT NULL UNIQUE,
    platform TEXT NOT NULL,
    language TEXT NOT NULL,
    goal INTEGER NOT NULL,
    result INTEGER NOT NULL,
    match_ids TEXT NOT NULL,
    seen_at INTEGER NOT NULL
  ) STRICT;
  CREATE INDEX IF NOT EXISTS devices_by_age ON devices (seen_at);`;

const SAVE = `
  INSERT INTO devices (token, platform, language, goal, result, match_ids, seen_at)
  SELECT :token, :platform, :language, :goal, :result, :matchIds, :now
  WHERE EXISTS (SELECT 1 FROM devices WHERE token = :token)
    OR (SELECT count(*) FROM devices) < :capacity
  ON CONFLICT (token) DO UPDATE SET
    platform = :platform, language = :language, goal = :goal, result = :result,
    match_ids = :matchIds, seen_at = :now`;

const RECIPIENTS = `
  SELECT id, token, platform, language FROM devices
  WHERE id > :after AND iif(:kind = 'goal', goal, result) AND seen_at >= :idleSince
    AND instr(match_ids, json_quote(:matchId))
  ORDER BY id LIMIT :pageSize`;

async function openDatabase(dataDir: string): Promise<Client> {
  // A native library, which a server with no relay does without.
  const { createClient } = await import("@libsql/client/sqlite3");
  const path = join(dataDir, "devices.db");
  try {
    await mkdir(dataDir, { recursive: true });
    await writeFile(path, "", { flag: "a", mode: 0o600 });
    // One connection, since the settings above belong to it.
    const database = createClient({ url: pathToFileURL(path).href, concurrency: 1 });
    await database.executeMultiple(SET_UP);
    return database;
  } catch (error) {
    throw new StartError(`DATA_DIR must hold a usable devices.db, or none: ${messageOf(error)}`);
  }
}

/** The devices that asked for alerts, in `devices.db`. */
export async function openRegistry(
  dataDir: string,
  now: () => number,
  capacity: number = MAX_DEVICES,
): Promise<Registry> {
  const database = await openDatabase(dataDir);

  return {
    async save(token, registration) {
      const matchIds = JSON.stringify([...new Set(registration.matchIds)]);
      const values = { ...registration, matchIds, token, capacity, now: now() };
      return (await database.execute(SAVE, values)).rowsAffected > 0;
    },
    async remove(tokens) {
      await database.execute(
        "DELETE FROM devices WHERE token IN (SELECT value FROM json_each(?))",
        [JSON.stringify(tokens)],
      );
    },
    async removeIdle() {
      await database.execute("DELETE FROM devices WHERE seen_at < ?", [now() - IDLE_LIMIT]);
    },
    async *recipientsOf({ kind, match }, pageSize) {
      const query = {
        kind: toggleOf({ kind }),
        matchId: match.id,
        idleSince: now() - IDLE_LIMIT,
        pageSize,
      };
      let after = 0;
      for (;;) {
        // The library's calls are synchronous underneath.
        await letOthersRun();
        const { rows } = await database.execute(RECIPIENTS, { ...query, after });
        if (rows.length === 0) return;
        after = Number(rows.at(-1)?.id);
        yield rows as unknown as Recipient[];
      }
    },
    close: () => database.close(),
  };
}

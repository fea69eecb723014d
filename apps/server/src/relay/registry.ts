import type { Registration } from "@fms/tournament/alert-prefs";
import { DAY } from "@fms/tournament/time";

import type { RelayDatabase } from "./database";

const MAX_DEVICES = 100_000;
/** Longer than the tournament, so a fan who never opens the app again still hears the final. */
export const IDLE_LIMIT = 90 * DAY;

/** Each call resolves once its change is on file. */
export interface Registry {
  /** Resolves to false when there is no room for a new device. */
  save: (token: string, registration: Registration) => Promise<boolean>;
  remove: (tokens: string[]) => Promise<void>;
  removeIdle: () => Promise<void>;
}

const SAVE = `
  INSERT INTO devices (token, platform, language, goal, result, match_ids, seen_at)
  SELECT :token, :platform, :language, :goal, :result, :matchIds, :now
  WHERE (SELECT count(*) FROM devices) < :capacity
    OR EXISTS (SELECT 1 FROM devices WHERE token = :token)
  ON CONFLICT (token) DO UPDATE SET
    platform = :platform, language = :language, goal = :goal, result = :result,
    match_ids = :matchIds, seen_at = :now`;
const REMOVE = "DELETE FROM devices WHERE token IN (SELECT value FROM json_each(:tokens))";
const REMOVE_IDLE = "DELETE FROM devices WHERE seen_at < :idleSince";

/** The devices that asked for alerts. */
export function createRegistry(
  { write }: RelayDatabase,
  now: () => number,
  capacity: number = MAX_DEVICES,
): Registry {
  return {
    async save(token, { platform, language, goal, result, matchIds }) {
      const device = { token, platform, language, now: now() };
      const choices = { goal, result, matchIds: JSON.stringify([...new Set(matchIds)]) };
      const [saved] = await write({ sql: SAVE, args: { ...device, ...choices, capacity } });
      return saved?.rowsAffected === 1;
    },
    async remove(tokens) {
      await write({ sql: REMOVE, args: { tokens: JSON.stringify(tokens) } });
    },
    async removeIdle() {
      await write({ sql: REMOVE_IDLE, args: { idleSince: now() - IDLE_LIMIT } });
    },
  };
}

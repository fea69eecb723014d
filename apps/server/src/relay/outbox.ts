import type { AlertText } from "@fms/locales/alert-text";
import { type AlertMemory, alertMemorySchema } from "@fms/tournament/alert-memory";
import { type PushPlatform, toggleOf } from "@fms/tournament/alert-prefs";
import type { Alert } from "@fms/tournament/alerts";
import type { Language } from "@fms/tournament/model";

import type { RelayDatabase } from "./database";
import { IDLE_LIMIT } from "./registry";

/** With five languages and two platforms that is some 20 entries, where the gateway takes 100. */
const DEVICES_PER_BATCH = 2000;

/** An alert in every language. */
export interface Message {
  kind: Alert["kind"];
  matchId: string;
  texts: Record<Language, AlertText>;
  expiresAt: number;
}

/** One request to the gateway: a message, for the devices in a range of ids that want it. */
export interface Batch extends Message {
  id: number;
  firstDevice: number;
  lastDevice: number;
  /** How many it has yet to reach. */
  devices: number;
  /** As JSON, the tokens that its last try left over. */
  owed: string | null;
}

/** Devices that can share an entry of a request. */
export interface RecipientGroup {
  platform: PushPlatform;
  language: Language;
  tokens: string[];
}

/** One alert to one device counts as one. */
export interface Totals {
  waiting: number;
  sent: number;
  dropped: number;
}

/** What came of one try. */
export interface Outcome extends Omit<Totals, "waiting"> {
  /** The tokens that need another. With none, the batch is over. */
  owed: string[];
}

export const NO_TOTALS: Totals = { waiting: 0, sent: 0, dropped: 0 };

export interface Outbox {
  /** The memory of the last `add`, or null if there is none that this release can read. */
  readMemory: () => Promise<AlertMemory | null>;
  /** One commit stores both, so a crash can neither lose an alert nor raise it again. */
  add: (messages: Message[], memory: AlertMemory) => Promise<void>;
  /** The oldest batches that share no device with an older one that the gateway has not answered. */
  nextBatches: (limit: number, exceptIds: number[]) => Promise<Batch[]>;
  /** The tokens that an older batch still owes. They must wait, to get their alerts in order. */
  heldTokens: (batch: Batch) => Promise<string[]>;
  recipientsOf: (batch: Batch) => Promise<RecipientGroup[]>;
  settle: (batch: Batch, outcome: Outcome) => Promise<void>;
  totals: () => Promise<Totals>;
}

const WANTS_IT = `
  iif(:toggle = 'goal', goal, result) AND seen_at >= :idleSince
  AND instr(match_ids, json_quote(:matchId))`;

const ADD = `
  INSERT INTO unsent (kind, match_id, texts, expires_at, first_device, last_device, devices)
  SELECT :kind, :matchId, :texts, :expiresAt, min(id), max(id), count(*)
  FROM (SELECT id, row_number() OVER (ORDER BY id) - 1 AS place FROM devices WHERE ${WANTS_IT})
  GROUP BY place / ${DEVICES_PER_BATCH}`;

const NEXT_BATCHES = `
  SELECT id, kind, match_id AS matchId, texts, expires_at AS expiresAt,
    first_device AS firstDevice, last_device AS lastDevice, devices, owed
  FROM unsent AS batch
  WHERE id NOT IN (SELECT value FROM json_each(:exceptIds)) AND NOT EXISTS (
    SELECT 1 FROM unsent AS older WHERE older.id < batch.id AND older.owed IS NULL
      AND older.first_device <= batch.last_device AND older.last_device >= batch.first_device)
  ORDER BY id LIMIT :limit`;

const HELD = `
  SELECT value AS token FROM unsent, json_each(owed)
  WHERE unsent.id < :id AND first_device <= :lastDevice AND last_device >= :firstDevice`;

const RECIPIENTS = `
  SELECT platform, language, json_group_array(token) AS tokens
  FROM devices WHERE id BETWEEN :firstDevice AND :lastDevice AND ${WANTS_IT}
    AND (:owed IS NULL OR token IN (SELECT value FROM json_each(:owed)))
  GROUP BY platform, language`;

// Ids start again in a file that replaced a ruined one, so the id alone may be another batch's.
const IS_BATCH = "id = :id AND expires_at = :expiresAt";
const REMOVE = `DELETE FROM unsent WHERE ${IS_BATCH}`;
const NARROW = `UPDATE unsent SET owed = :owed, devices = json_array_length(:owed) WHERE ${IS_BATCH}`;

const READ_MEMORY = "SELECT json FROM alert_memory WHERE json_valid(json)";
const SAVE_MEMORY = "REPLACE INTO alert_memory VALUES (1, :json)";
const COUNT = "UPDATE totals SET sent = sent + :sent, dropped = dropped + :dropped";
const TOTALS = "SELECT (SELECT total(devices) FROM unsent) AS waiting, sent, dropped FROM totals";

/** A row in which one field is JSON text. */
type Stored<Row, Field extends keyof Row> = Omit<Row, Field> & Record<Field, string>;

/** The alerts that the gateway has not taken yet. */
export function createOutbox({ read, write }: RelayDatabase, now: () => number): Outbox {
  function audienceOf(message: Message): Record<string, string | number> {
    return { toggle: toggleOf(message), matchId: message.matchId, idleSince: now() - IDLE_LIMIT };
  }

  return {
    async readMemory() {
      const [row] = await read<{ json: string }>(READ_MEMORY);
      return (row && alertMemorySchema.safeParse(JSON.parse(row.json)).data) ?? null;
    },
    async add(messages, memory) {
      const inserts = messages.map((message) => {
        const { kind, texts, expiresAt } = message;
        const args = { ...audienceOf(message), kind, texts: JSON.stringify(texts), expiresAt };
        return { sql: ADD, args };
      });
      await write(...inserts, { sql: SAVE_MEMORY, args: { json: JSON.stringify(memory) } });
    },
    async nextBatches(limit, exceptIds) {
      const args = { limit, exceptIds: JSON.stringify(exceptIds) };
      const rows = await read<Stored<Batch, "texts">>(NEXT_BATCHES, args);
      return rows.map((row) => ({ ...row, texts: JSON.parse(row.texts) as Batch["texts"] }));
    },
    async heldTokens({ id, firstDevice, lastDevice }) {
      const rows = await read<{ token: string }>(HELD, { id, firstDevice, lastDevice });
      return rows.map(({ token }) => token);
    },
    async recipientsOf(batch) {
      const { firstDevice, lastDevice, owed } = batch;
      const args = { ...audienceOf(batch), firstDevice, lastDevice, owed };
      const rows = await read<Stored<RecipientGroup, "tokens">>(RECIPIENTS, args);
      return rows.map((row) => ({ ...row, tokens: JSON.parse(row.tokens) as string[] }));
    },
    async settle({ id, expiresAt }, { sent, dropped, owed }) {
      await write(
        owed.length === 0
          ? { sql: REMOVE, args: { id, expiresAt } }
          : { sql: NARROW, args: { id, expiresAt, owed: JSON.stringify(owed) } },
        { sql: COUNT, args: { sent, dropped } },
      );
    },
    totals: async () => (await read<Totals>(TOTALS))[0] ?? NO_TOTALS,
  };
}

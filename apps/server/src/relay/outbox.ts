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
  /** How many wanted it when it was added. */
  devices: number;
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

export const NO_TOTALS: Totals = { waiting: 0, sent: 0, dropped: 0 };

export interface Outbox {
  /** The memory of the last `add`, or null if there is none that this release can read. */
  readMemory: () => Promise<AlertMemory | null>;
  /** One commit stores both, so a crash can neither lose an alert nor raise it again. */
  add: (messages: Message[], memory: AlertMemory) => Promise<void>;
  /** The oldest batches that share no device with an older one. That keeps each device's order. */
  nextBatches: (limit: number) => Promise<Batch[]>;
  recipientsOf: (batch: Batch) => Promise<RecipientGroup[]>;
  finish: (batch: Batch, counts: Omit<Totals, "waiting">) => Promise<void>;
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
    first_device AS firstDevice, last_device AS lastDevice, devices
  FROM unsent AS batch
  WHERE NOT EXISTS (
    SELECT 1 FROM unsent AS older WHERE older.id < batch.id
      AND older.first_device <= batch.last_device AND older.last_device >= batch.first_device)
  ORDER BY id LIMIT :limit`;

const RECIPIENTS = `
  SELECT platform, language, json_group_array(token) AS tokens
  FROM devices WHERE id BETWEEN :firstDevice AND :lastDevice AND ${WANTS_IT}
  GROUP BY platform, language`;

// Ids start again in a file that replaced a ruined one, so the id alone may be another batch's.
const REMOVE = "DELETE FROM unsent WHERE id = :id AND expires_at = :expiresAt";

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
    async nextBatches(limit) {
      const rows = await read<Stored<Batch, "texts">>(NEXT_BATCHES, { limit });
      return rows.map((row) => ({ ...row, texts: JSON.parse(row.texts) as Batch["texts"] }));
    },
    async recipientsOf(batch) {
      const { firstDevice, lastDevice } = batch;
      const args = { ...audienceOf(batch), firstDevice, lastDevice };
      const rows = await read<Stored<RecipientGroup, "tokens">>(RECIPIENTS, args);
      return rows.map((row) => ({ ...row, tokens: JSON.parse(row.tokens) as string[] }));
    },
    async finish({ id, expiresAt }, { sent, dropped }) {
      await write(
        { sql: REMOVE, args: { id, expiresAt } },
        { sql: COUNT, args: { sent, dropped } },
      );
    },
    totals: async () => (await read<Totals>(TOTALS))[0] ?? NO_TOTALS,
  };
}

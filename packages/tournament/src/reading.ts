import * as z from "zod/mini";

import { goalsSchema } from "./schemas";

/** The good records of one reply. */
export interface Reading<T> {
  records: T[];
  /** Why each other record was skipped. */
  skipped: string[];
  /** The impossible values that were left out of good records. */
  dropped: string[];
}

export type OnDrop = (what: string) => void;

/** A reading's errors as lines for a log. */
export function errorsOf({ skipped, dropped }: Reading<unknown>): string[] {
  return [
    ...skipped.map((reason) => `skipped a record: ${reason}`),
    ...dropped.map((what) => `dropped ${what}`),
  ];
}

/** A reply or a record that cannot be used. The message says why. */
export class Unreadable extends Error {}

const MAX_RECORDS = 1000;
const MAX_QUOTE_LENGTH = 160;

/** Outside data as one short line that is safe in a log. */
export function quote(value: unknown): string {
  const text = JSON.stringify(value, (key, part: unknown) =>
    key !== "" && typeof part === "object" && part !== null ? "…" : part,
  ) as string | undefined;
  if (text === undefined) return "nothing";
  return text.length > MAX_QUOTE_LENGTH ? `${text.slice(0, MAX_QUOTE_LENGTH)}…` : text;
}

export function parseJson(text: string): unknown {
  try {
    // trim() also drops a byte-order mark.
    return JSON.parse(text.trim());
  } catch {
    throw new Unreadable("the reply is not JSON, or is cut off");
  }
}

export function check<T>(schema: z.ZodMiniType<T>, value: unknown): T {
  const parsed = schema.safeParse(value);
  if (parsed.success) return parsed.data;
  const field = parsed.error.issues[0]?.path.join(".");
  throw new Unreadable(field ? `"${field}" is missing or not valid` : "it is not an object");
}

/** A whole number, which some publishers write in quotes. */
export function whole(schema: z.ZodMiniType<number>): z.ZodMiniType<number> {
  return z.pipe(
    z.transform((value: unknown) =>
      typeof value === "string" && /^\s*\d+\s*$/.test(value) ? Number(value) : value,
    ),
    schema,
  );
}

export const sourceGoalsSchema = whole(goalsSchema);
export const sourcePairSchema = z.tuple([sourceGoalsSchema, sourceGoalsSchema]);

const replySchema = z.object({ matches: z.array(z.unknown()) });

/** Reads a `{ "matches": [...] }` reply record by record, so that one bad record costs only itself. */
export function readRecords<T extends { number: number }>(
  text: string,
  readRecord: (row: unknown, onDrop: OnDrop) => T,
): Reading<T> {
  const rows = replySchema.safeParse(parseJson(text)).data?.matches;
  if (!rows) throw new Unreadable('the reply has no "matches" list');
  if (rows.length > MAX_RECORDS) throw new Unreadable(`the reply has over ${MAX_RECORDS} records`);

  const byNumber = new Map<number, T>();
  const disputed = new Set<number>();
  const skipped: string[] = [];
  const dropped: string[] = [];
  for (const row of rows) {
    try {
      const drops: string[] = [];
      const record = readRecord(row, (what) => drops.push(what));
      dropped.push(...drops.map((what) => `from match ${record.number} ${what}`));
      const duplicate = byNumber.get(record.number);
      if (duplicate && !isSame(duplicate, record)) disputed.add(record.number);
      byNumber.set(record.number, record);
    } catch (error) {
      if (!(error instanceof Unreadable)) throw error;
      skipped.push(`${error.message}, in ${quote(row)}`);
    }
  }
  for (const number of disputed) {
    byNumber.delete(number);
    skipped.push(`two records disagree about match ${number}`);
  }
  const records = [...byNumber.values()].sort((a, b) => a.number - b.number);
  return { records, skipped, dropped };
}

/** Equality for plain data whose keys were written in the same order. */
export function isSame(a: unknown, b: unknown): boolean {
  return JSON.stringify(a) === JSON.stringify(b);
}

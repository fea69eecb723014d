import * as z from "zod/mini";

import { isSame } from "../is-same";
import { parseJson, quote, Unreadable } from "./parse";

const MAX_RECORDS = 1000;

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

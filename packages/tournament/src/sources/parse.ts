import type * as z from "zod/mini";

/** A reply or a record that cannot be used. The message says why. */
export class Unreadable extends Error {}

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

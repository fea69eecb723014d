import * as z from "zod/mini";

/** Turns one version's `data` into the next version's. */
export type Migration = (data: unknown) => unknown;

const envelopeSchema = z.looseObject({
  version: z.catch(z.number().check(z.gte(1)), 1),
  data: z.unknown(),
  /** How many changes of each recent browser tab `data` includes. */
  tabs: z.catch(z.optional(z.record(z.string(), z.int())), undefined),
});

/** What a `saved:` key holds. */
export type Envelope = z.infer<typeof envelopeSchema>;

/** Null if the text is not a saved record of any version. */
export function parseEnvelope(text: string): Envelope | null {
  try {
    return envelopeSchema.parse(JSON.parse(text));
  } catch {
    return null;
  }
}

/** `migrations[0]` leads from version 1 to 2, and so on. A newer record is returned as it is. */
export function migrate(envelope: Envelope, migrations: readonly Migration[]): Envelope {
  return migrations
    .slice(envelope.version - 1)
    .reduce(
      (older, step) => ({ ...older, version: older.version + 1, data: step(older.data) }),
      envelope,
    );
}

/** Whether both are lists, or both objects, so that one can be saved in place of the other. */
export function isSameShape(data: unknown, value: object): data is object {
  return typeof data === "object" && data !== null && Array.isArray(data) === Array.isArray(value);
}

/**
 * The data to store for a changed value: that value, plus whatever `read` did not understand in
 * `data`, which a later release may have written.
 */
export function keepUnknown(
  data: object,
  changed: object,
  read: (data: unknown) => object,
): object {
  if (Array.isArray(data) && Array.isArray(changed)) {
    return [...data.filter((entry) => Object.keys(read([entry])).length === 0), ...changed];
  }
  const textOf = (value: object, name: string): string => JSON.stringify(Reflect.get(value, name));
  const before = read(data);
  const untouched = Object.entries(data).filter(
    ([name]) => textOf(before, name) === textOf(changed, name),
  );
  return { ...changed, ...Object.fromEntries(untouched) };
}

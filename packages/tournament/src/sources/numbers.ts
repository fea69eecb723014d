import * as z from "zod/mini";

import { goalsSchema } from "../schemas";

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

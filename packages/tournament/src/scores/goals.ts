import * as z from "zod/mini";

import { fold } from "../fold";
import { byMinute, readSideGoals } from "../goals/read";
import { type Goal, GOAL_KINDS, SIDES } from "../model";
import type { OnDrop } from "../sources/records";
import type { Play } from "./read";

const folded = z.pipe(z.string(), z.transform(fold));
const goalSchema = z.object({
  side: z.pipe(folded, z.enum(SIDES)),
  scorer: z.string(),
  minute: z.unknown(),
  kind: z.pipe(
    z.pipe(
      z.nullish(folded),
      z.transform((kind) => GOAL_KINDS.find((each) => fold(each) === (kind || "regular"))),
    ),
    z.enum(GOAL_KINDS),
  ),
});

/** A record's goals, or null if it gives no list. It never throws: a bad part is left out. */
export function readGoals(list: unknown, play: Play, onDrop: OnDrop): Goal[] | null {
  if (list === undefined || list === null) return null;
  if (!Array.isArray(list)) {
    onDrop("the goals, which are not a list");
    return null;
  }
  const listed = list.flatMap((row) => goalSchema.safeParse(row).data ?? []);
  if (listed.length < list.length) onDrop("a goal, for its side, scorer, minute or kind");
  return SIDES.flatMap((side) => {
    const own = listed.filter((goal) => goal.side === side);
    return readSideGoals(own, side, play[`${side}Score`] ?? 0, onDrop);
  }).sort(byMinute);
}

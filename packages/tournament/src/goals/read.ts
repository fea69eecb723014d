import type { Goal, Side } from "../model";
import { readMinute } from "../sources/minute";
import type { OnDrop } from "../sources/records";

const MAX_NAME_LENGTH = 100;

/** A goal as either source lists it, before its name and minute are checked. */
export interface ListedGoal extends Pick<Goal, "scorer" | "kind"> {
  minute: unknown;
}

function readGoal(listed: ListedGoal | undefined, side: Side): Goal | null {
  if (!listed) return null;
  const time = readMinute(listed.minute);
  // Line breaks and direction overrides in a name would disturb the text around it.
  const scorer = listed.scorer
    .replace(/[\s\p{Cc}\u202a-\u202e\u2066-\u2069]+/gu, " ")
    .trim()
    .normalize();
  if (!time || scorer === "" || scorer.length > MAX_NAME_LENGTH) return null;
  return { side, scorer, ...time, kind: listed.kind };
}

/** One side's good goals. `undefined` stands for an entry that is no goal at all. */
export function readSideGoals(
  list: (ListedGoal | undefined)[],
  side: Side,
  score: number,
  onDrop: OnDrop,
): Goal[] {
  if (list.length > score) {
    onDrop(`the ${side} goal list, which is longer than the score`);
    return [];
  }
  const goals = list.flatMap((listed) => readGoal(listed, side) ?? []);
  if (goals.length < list.length) onDrop(`a goal of the ${side} side, for its name or minute`);
  return goals;
}

export function byMinute(a: Goal, b: Goal): number {
  return a.minute - b.minute || (a.stoppage ?? 0) - (b.stoppage ?? 0);
}

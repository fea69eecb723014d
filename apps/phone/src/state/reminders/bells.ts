import { type Match, REMINDER_OFFSETS, type ReminderOffset } from "@fms/tournament/model";
import { reminderTime } from "@fms/tournament/reminders/offset";
import { useStore } from "zustand";

import { type Outcome, outcomeStore } from "./outcome";

/** The offset of a reminder that will come. `waiting` is one that is wanted and cannot ring yet. */
export type BellState = ReminderOffset | "waiting" | "off";

export function bellOf(
  match: Match,
  { coming, waiting }: Pick<Outcome, "coming" | "waiting">,
): BellState {
  const at = coming[match.id];
  if (at === undefined) return match.id in waiting ? "waiting" : "off";
  return REMINDER_OFFSETS.find((offset) => reminderTime(match, offset) === at) ?? "waiting";
}

/** Call it once per list. */
export function useBells(): (match: Match) => BellState {
  const coming = useStore(outcomeStore, (outcome) => outcome.coming);
  const waiting = useStore(outcomeStore, (outcome) => outcome.waiting);
  return (match) => bellOf(match, { coming, waiting });
}

import { type Match, REMINDER_OFFSETS, type ReminderOffset } from "@fms/tournament/model";
import { isOffsetOpen, offsetFor, reminderTime } from "@fms/tournament/reminders/offset";
import { useStore } from "zustand";

import { readClock } from "~/device/clock";

import { usePermission } from "../permission";
import { useReminderPreferences } from "../saved/reminder-choices";
import { outcomeStore, useIsOutcomeKnown } from "./outcome";

/** The offset of a reminder that will come. `waiting` is one that is wanted and cannot ring yet. */
export type BellState = ReminderOffset | "waiting" | "off";

/** Each match's bell, by what the fan chose. */
function useChosenBells(): (match: Match) => BellState {
  const preferences = useReminderPreferences();
  const isAllowed = usePermission("reminders") === "granted";
  return (match) => {
    const offset = offsetFor(match, preferences);
    if (offset === null || !isOffsetOpen(match, offset, readClock())) return "off";
    return isAllowed && match.status !== "postponed" ? offset : "waiting";
  };
}

/** Each match's bell, by what the system accepted. It changes as each reminder fires. */
function useAcceptedBells(): (match: Match) => BellState {
  const coming = useStore(outcomeStore, (outcome) => outcome.coming);
  const waiting = useStore(outcomeStore, (outcome) => outcome.waiting);
  return (match) => {
    const at = coming[match.id];
    if (at === undefined) return match.id in waiting ? "waiting" : "off";
    return REMINDER_OFFSETS.find((offset) => reminderTime(match, offset) === at) ?? "waiting";
  };
}

/**
 * Call it once per list. Reminders are set after the first paint, and until then the bells show the
 * fan's choices, so that they do not flicker and a tap does what it appears to.
 */
export function useBells(): (match: Match) => BellState {
  const chosen = useChosenBells();
  const accepted = useAcceptedBells();
  return useIsOutcomeKnown() ? accepted : chosen;
}

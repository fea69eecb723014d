import { FORMAT } from "@fms/tournament/2026/format";
import { type Hiding, hideScores, startHiding } from "@fms/tournament/hidden-scores";
import type { Schedule } from "@fms/tournament/model";
import { MINUTE } from "@fms/tournament/time";
import { replaceEqualDeep } from "@tanstack/react-query";
import { shallow } from "zustand/shallow";

import { settings } from "../saved/settings";

/** What is hidden in the real list or in a replay, or null while scores show. A skip starts afresh. */
export function hidingFor(replay: string | null): Hiding | null {
  const { hiding, replayHiding } = settings.store.getState();
  if (!hiding || replay === null) return hiding;
  return replayHiding?.replay === replay ? replayHiding : startHiding(Date.now());
}

let last: { inputs: unknown[]; masked: Schedule } | undefined;

/** The list without what the fan hides. It is worked out again when it changes, and each minute. */
export function maskSchedule(schedule: Schedule): Schedule {
  const hiding = hidingFor(schedule.replay);
  if (!hiding) return schedule;
  const now = Date.now();
  const inputs = [schedule, hiding, Math.floor(now / MINUTE)];
  if (!last || !shallow(last.inputs, inputs)) {
    const matches = hideScores(schedule.matches, hiding, FORMAT, now);
    last = { inputs, masked: replaceEqualDeep(last?.masked, { ...schedule, matches }) };
  }
  return last.masked;
}

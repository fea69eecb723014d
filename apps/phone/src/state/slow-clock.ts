import type { Moment } from "@fms/tournament/focus";
import type { Match } from "@fms/tournament/model";
import { type Phase, phaseOf } from "@fms/tournament/phase";
import { MINUTE } from "@fms/tournament/time";
import { use, useSyncExternalStore } from "react";

import { readClock } from "~/device/clock";

import { TicksContext } from "./clock";
import { scheduleStore } from "./schedule/store";

let last: { moment: Moment; fingerprint: string; now: number; state: object } | undefined;

function readMoment(): Moment {
  const now = readClock();
  const state = scheduleStore.getState();
  if (last?.now === now && last.state === state) return last.moment;

  const { schedule, refreshedAt } = state;
  const phases = schedule?.matches.map((match) => phaseOf(match, now, refreshedAt));
  const fingerprint = `${Math.floor(now / MINUTE)} ${phases?.join()}`;
  const moment = last?.fingerprint === fingerprint ? last.moment : { now, refreshedAt };
  last = { moment, fingerprint, now, state };
  return moment;
}

/**
 * The time as a list needs it. It moves on each minute, and at once when a match kicks off or
 * changes phase, so the ticks and polls in between render nothing.
 */
export function useSlowClock(): Moment {
  return useSyncExternalStore(use(TicksContext), readMoment);
}

export function usePhase(match: Match): Phase {
  const { now, refreshedAt } = useSlowClock();
  return phaseOf(match, now, refreshedAt);
}

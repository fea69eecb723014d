import { goToSchedule } from "~/device/navigation";
import { type ReplayEngine, skipTo } from "~/state/replay";
import { changeSettings, settings } from "~/state/saved/settings";
import { returnToNow } from "~/state/schedule-view";

/** Moves the replay, and has Schedule open on the match that the skip is for. */
export function skip(engine: ReplayEngine, moment: number, matchId: string | null = null): void {
  skipTo(engine, moment);
  returnToNow(matchId);
}

/** The server's replay has its bar on onboarding too, so a skip from there ends onboarding. */
export function showSchedule(): void {
  if (!settings.store.getState().onboarded) changeSettings({ onboarded: true });
  goToSchedule();
}

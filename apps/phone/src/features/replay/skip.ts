import { goToSchedule } from "~/device/navigation";
import { type Script, skipTo } from "~/state/replay";
import { changeSettings, settings } from "~/state/saved/settings";
import { returnToNow } from "~/state/schedule-view";

/** Moves the replay, and has Schedule open on the match that the skip is for. */
export function skip(script: Script, moment: number, matchId: string | null = null): void {
  skipTo(script, moment);
  returnToNow(matchId);
}

/** The server's replay has its bar on onboarding too, and a skip from there ends it. */
export function showSchedule(): void {
  if (!settings.store.getState().onboarded) changeSettings({ onboarded: true });
  goToSchedule();
}

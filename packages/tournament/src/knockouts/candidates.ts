import type { Match, Side } from "../model";
import { slotOf } from "../slots";

export type Candidates = [string, string];

/** The two teams of the match that decides an open side, once both are known. */
export function candidatesFor(
  match: Match,
  side: Side,
  matches: readonly Match[],
): Candidates | null {
  const slot = slotOf(match, side);
  if (slot?.kind !== "matchWinner" && slot?.kind !== "matchLoser") return null;
  const { homeTeamId, awayTeamId } = matches.find(({ number }) => number === Number(slot.of)) ?? {};
  return homeTeamId && awayTeamId ? [homeTeamId, awayTeamId] : null;
}

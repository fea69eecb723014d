import { FORMAT } from "@fms/tournament/2026/format";
import results from "@fms/replay/results.json";
import { FIXTURES } from "@fms/tournament/facts";
import { fillSlots } from "@fms/tournament/knockouts/fill-slots";
import { kickoffOf } from "@fms/tournament/match";

import { screen } from "./app";
import { backend, serveMatches } from "./backend";

export const ended = (homeScore: number, awayScore: number) =>
  ({ status: "finished", homeScore, awayScore }) as const;
export const named = (homeTeamId: string, awayTeamId: string) => ({
  homeTeamId,
  awayTeamId,
  homePlaceholder: null,
  awayPlaceholder: null,
});
export const idsOf = (prefix: string) =>
  screen
    .queryAllByTestId(new RegExp(`^${prefix}-`))
    .map(({ props }) => props.testID.slice(prefix.length + 1));

/** Serves the list as the backend would, with the certain slots filled. */
export function serve(changes: Parameters<typeof serveMatches>[0]) {
  serveMatches(changes);
  backend.schedule.matches = fillSlots(backend.schedule.matches, FORMAT);
}

export const SHOOT_OUT = { ...named("GER", "PAR"), ...ended(1, 1), extraTime: true };
export const following = (followedTeamId: string) => ({ settings: { followedTeamId } });

/** The real results of the matches that kicked off before `time`. */
export function resultsBefore(time: string) {
  return Object.fromEntries(
    FIXTURES.filter((match) => kickoffOf(match) < Date.parse(time)).map(({ number }) => {
      const { homeGoals, awayGoals, penalties } = results[number - 1]!;
      const kicks = (penalties ?? null) as [number, number] | null;
      return [number, { ...ended(homeGoals.length, awayGoals.length), penalties: kicks }];
    }),
  );
}

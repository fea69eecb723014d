import { FIXTURES, TEAMS } from "../facts";
import type { Match, Stage } from "../model";
import { Unreadable } from "../sources/parse";
import type { Entrant } from "./names";

const playoffWinners = new Map(
  TEAMS.flatMap(({ playoffSlot, id }) => (playoffSlot ? [[playoffSlot, id]] : [])),
);

function byTeams(fixtures: Match[], entrants: Entrant[]): Match | undefined {
  const [a, b] = entrants.map(
    ({ teamId, placeholder }) => teamId ?? playoffWinners.get(placeholder ?? ""),
  );
  return fixtures.find(
    ({ homeTeamId, awayTeamId }) =>
      (homeTeamId === a && awayTeamId === b) || (homeTeamId === b && awayTeamId === a),
  );
}

/** Each slot appears in only one match, so one open side is enough to tell which. */
function bySlots(fixtures: Match[], entrants: Entrant[]): Match | undefined {
  const slots = entrants.flatMap(({ placeholder }) => placeholder ?? []);
  if (slots.length === 0) return undefined;
  return fixtures.find(({ homePlaceholder, awayPlaceholder }) =>
    slots.every((slot) => slot === homePlaceholder || slot === awayPlaceholder),
  );
}

function findFixture(stage: Stage, entrants: Entrant[], num: unknown): Match | undefined {
  const fixtures = FIXTURES.filter((fixture) => fixture.stage === stage);
  if (stage === "group") return byTeams(fixtures, entrants);
  if (fixtures.length === 1) return fixtures[0];
  return fixtures.find(({ number }) => number === num) ?? bySlots(fixtures, entrants);
}

/**
 * The official number of a feed record. Its date, ground and place in the file play no part,
 * because they change while favorites and reminders must stay with the match.
 */
export function identify(stage: Stage, entrants: Entrant[], num: number | null): number {
  const fixture = findFixture(stage, entrants, num);
  if (!fixture) throw new Unreadable("it fits no match of the tournament");
  return fixture.number;
}

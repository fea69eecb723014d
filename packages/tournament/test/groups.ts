import { FIXTURES } from "../src/facts";
import type { Match, Status } from "../src/model";

/** Group matches played as written, such as "MEX 2-0 RSA", with the teams in either order. */
export function playing(
  results: string[],
  matches: readonly Match[] = FIXTURES,
  status: Status = "finished",
): Match[] {
  const played = [...matches];
  for (const result of results) {
    const [a, goalsA, goalsB, b] = result.split(/[ -]/);
    const goals = { [a!]: Number(goalsA), [b!]: Number(goalsB) };
    const index = played.findIndex(
      ({ homeTeamId, awayTeamId }) => homeTeamId! in goals && awayTeamId! in goals,
    );
    const match = played[index];
    if (!match) throw new Error(`No match is "${result}"`);
    const [homeScore, awayScore] = [goals[match.homeTeamId!]!, goals[match.awayTeamId!]!];
    played[index] = { ...match, status, homeScore, awayScore };
  }
  return played;
}

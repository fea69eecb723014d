import { FORMAT } from "../src/2026/format";
import { FIXTURES } from "../src/facts";
import { fillSlots } from "../src/knockouts/fill-slots";
import { kickoffOf } from "../src/match";
import type { Match } from "../src/model";
import { HOUR } from "../src/time";
import { seeded } from "./random";

/** A bundled fixture by its official number, with some fields changed. */
export function fixture(number: number, changes: Partial<Match> = {}): Match {
  return { ...FIXTURES[number - 1]!, ...changes };
}

/** All 104 fixtures, with the changes given by match number. */
export function fixturesWith(changes: Record<number, Partial<Match>> = {}): Match[] {
  return FIXTURES.map((match) => ({ ...match, ...changes[match.number] }));
}

/**
 * A made-up tournament as it stands at `now`. The results of the matches that kick off from `since`
 * on depend on the seed, and the earlier ones do not.
 */
export function madeUpTournament(now: number, since: number, seed: number): Match[] {
  const [common, own] = [seeded(7), seeded(seed)];
  let matches = fixturesWith();
  for (const { number, kickoffUtc, group } of FIXTURES) {
    const kickoff = kickoffOf({ kickoffUtc });
    if (kickoff > now) continue;
    const random = kickoff < since ? common : own;
    const [homeScore, awayScore] = [Math.floor(random() * 9), Math.floor(random() * 9)];
    const isShootOut = group === null && homeScore === awayScore;
    const isLive = now - kickoff < (isShootOut ? 3 : 2) * HOUR;
    if (group === null) matches = fillSlots(matches, FORMAT);
    matches = matches.with(number - 1, {
      ...matches[number - 1]!,
      status: isLive ? "live" : "finished",
      homeScore,
      awayScore,
      minute: isLive ? 30 + homeScore : null,
      extraTime: isShootOut,
      penalties: isShootOut ? [4, 3] : null,
    });
  }
  return fillSlots(matches, FORMAT);
}

import { venueOf } from "@fms/tournament/facts";
import { kickoffOf } from "@fms/tournament/match";
import { type Side, SIDES, type Stage } from "@fms/tournament/model";
import type { Play } from "@fms/tournament/scores/read";
import { parseSlot } from "@fms/tournament/slots";
import { DAY, isoInstant } from "@fms/tournament/time";

import { SAMPLE_WEATHER } from "./forecast";
import { playAt, REPLAYED, type ReplayedMatch } from "./tournament";

const ROUNDS: Record<Stage, string> = {
  group: "Group stage",
  r32: "Round of 32",
  r16: "Round of 16",
  qf: "Quarter-final",
  sf: "Semi-final",
  third: "Match for third place",
  final: "Final",
};

function feedResult({ played }: ReplayedMatch): object {
  const { halfTime, homeGoals, awayGoals, extraTime, penalties } = played;
  const goals = [homeGoals.length, awayGoals.length];
  return {
    score: { ht: halfTime, [extraTime ? "et" : "ft"]: goals, p: penalties ?? undefined },
    goals1: homeGoals,
    goals2: awayGoals,
  };
}

/** The merge fills a slot from the results. Only the third-placed teams have to be named here. */
function sideName({ fixture, played }: ReplayedMatch, side: Side, areGroupsOver: boolean): string {
  const placeholder = fixture[`${side}Placeholder`];
  const isNamed =
    placeholder === null || (areGroupsOver && parseSlot(placeholder)?.kind === "thirdPlace");
  return isNamed ? played[`${side}TeamId`] : placeholder;
}

/** The openfootball file at a moment of the real tournament, with each kickoff moved by `shift`. */
export function feedReply(moment: number, shift: number): string {
  const isOver = (match: ReplayedMatch): boolean => playAt(match, moment)?.status === "finished";
  const areGroupsOver = REPLAYED.every((match) => match.fixture.group === null || isOver(match));
  const matches = REPLAYED.map((match) => {
    const { fixture } = match;
    const kickoff = isoInstant(kickoffOf(fixture) + shift);
    return {
      round: ROUNDS[fixture.stage],
      num: fixture.number,
      date: kickoff.slice(0, 10),
      time: `${kickoff.slice(11, 16)} UTC+0`,
      team1: sideName(match, "home", areGroupsOver),
      team2: sideName(match, "away", areGroupsOver),
      ground: venueOf(fixture).stadium,
      ...(isOver(match) && feedResult(match)),
    };
  });
  return JSON.stringify({ matches });
}

function goalsSoFar({ played }: ReplayedMatch, play: Play): object[] {
  return SIDES.flatMap((side) =>
    played[`${side}Goals`].slice(0, play[`${side}Score`] ?? 0).map((goal) => ({
      side,
      scorer: goal.name,
      minute: goal.minute,
      kind: goal.owngoal ? "ownGoal" : goal.penalty ? "penalty" : undefined,
    })),
  );
}

/** The score source's reply at a moment of the real tournament. Older matches are left to the feed. */
export function scoresReply(moment: number): string {
  const matches = REPLAYED.flatMap((match) => {
    const play = playAt(match, moment);
    if (!play || moment - kickoffOf(match.fixture) > DAY) return [];
    const { minute, stoppage, ...rest } = play;
    return {
      number: match.fixture.number,
      ...rest,
      minute: stoppage ? `${minute}+${stoppage}` : minute,
      goals: goalsSoFar(match, play),
    };
  });
  return JSON.stringify({ matches });
}

const PARTLY_CLOUDY = 2;

/** The sample weather in the Open-Meteo format. */
export function weatherReply(date: string): string {
  return JSON.stringify({
    daily: {
      time: [date],
      weather_code: [PARTLY_CLOUDY],
      temperature_2m_max: [SAMPLE_WEATHER.tempMaxC],
      temperature_2m_min: [SAMPLE_WEATHER.tempMinC],
      precipitation_probability_max: [SAMPLE_WEATHER.rainChancePct],
    },
  });
}

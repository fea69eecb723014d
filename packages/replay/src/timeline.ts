import type { Play } from "@fms/tournament/scores/read";

/** A goal as the feed writes it. Its minute reads "67" or "45+2". */
interface FeedGoal {
  name: string;
  minute: string;
  penalty?: boolean;
  owngoal?: boolean;
}

/** What really happened in a match. */
export interface Played {
  number: number;
  homeTeamId: string;
  awayTeamId: string;
  halfTime: number[];
  homeGoals: FeedGoal[];
  awayGoals: FeedGoal[];
  extraTime: boolean;
  penalties: number[] | null;
}

/** `added` is the shortest stoppage time, and `rest` the break before the next period. */
const PERIODS = [
  { from: 1, to: 45, added: 2, rest: 15 },
  { from: 46, to: 90, added: 4, rest: 5 },
  { from: 91, to: 105, added: 1, rest: 2 },
  { from: 106, to: 120, added: 1, rest: 4 },
];

/** Each goal's minute within a period, counted on through stoppage time. */
function goalsIn(goals: FeedGoal[], from: number, to: number): number[] {
  return goals.flatMap((goal) => {
    const [minute = 0, added = 0] = goal.minute.split("+").map(Number);
    return minute >= from && minute <= to ? [minute + added] : [];
  });
}

/** How the match stands in each minute from its kickoff. The last entry is the final result. */
export function timelineOf(played: Played): Play[] {
  const periods = PERIODS.slice(0, played.extraTime ? 4 : 2);
  const timeline: Play[] = [];
  let homeScore = 0;
  let awayScore = 0;
  let extraTime = false;
  let penalties: Play["penalties"] = null;

  function hold(
    minutes: number,
    status: Play["status"],
    minute: number | null,
    stoppage: number | null = null,
  ): void {
    const play = { status, homeScore, awayScore, minute, stoppage, extraTime, penalties };
    timeline.push(...Array<Play>(minutes).fill(play));
  }

  for (const period of periods) {
    const { from, to, added, rest } = period;
    const isLast = period === periods.at(-1);
    // A goal at "92" in a match with no extra time fell in stoppage time.
    const home = goalsIn(played.homeGoals, from, isLast ? Infinity : to);
    const away = goalsIn(played.awayGoals, from, isLast ? Infinity : to);
    extraTime = from > 90;
    for (let minute = from; minute <= Math.max(to + added, ...home, ...away); minute++) {
      homeScore += home.filter((goal) => goal === minute).length;
      awayScore += away.filter((goal) => goal === minute).length;
      hold(1, "live", Math.min(minute, to), minute > to ? minute - to : null);
    }
    if (to === 45) hold(rest, "halftime", null);
    else if (!isLast || played.penalties) hold(rest, "live", to);
  }

  // The record has the shoot-out's total only, so the sides score in turn until they reach it.
  const [homeKicks = 0, awayKicks = 0] = played.penalties ?? [];
  for (let round = 1; round <= Math.max(homeKicks, awayKicks); round++) {
    penalties = [Math.min(round, homeKicks), Math.min(round, awayKicks)];
    hold(2, "live", null);
  }
  hold(1, "finished", null);
  return timeline;
}

import { FIXTURES } from "@fms/tournament/facts";
import { featuredMatch, nextMatch } from "@fms/tournament/focus";
import { involves, kickoffOf } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import { HOUR, MINUTE } from "@fms/tournament/time";

import results from "@fms/replay/results.json";
import { itemHeights } from "./item-heights";
import { arrange, listItems } from "./list-items";
import { openingIndex } from "./opening-place";

const ZONES = [
  "America/Los_Angeles",
  "America/New_York",
  "Europe/London",
  "Europe/Berlin",
  "Asia/Kathmandu",
  "Pacific/Auckland",
];
const MINUTES_FROM_KICKOFF = [-90, -1, 0, 20, 100, 125, 185];
const heights = itemHeights("date", "wide", 1);

const REAL = FIXTURES.map((fixture, index) => {
  const { homeTeamId, awayTeamId, extraTime } = results[index]!;
  const kickoff = kickoffOf(fixture);
  const match = { ...fixture, homeTeamId, awayTeamId };
  const played = { ...match, homeScore: 1, awayScore: 0 };
  const states: Match[] = [match, { ...played, status: "live" }, { ...played, status: "finished" }];
  return { kickoff, end: kickoff + (extraTime ? 150 : 115) * MINUTE, states };
});

/** With no score source a match stays scheduled until its result is published. */
function tournamentAt(now: number, hasScoreSource: boolean) {
  const matches = REAL.map(({ kickoff, end, states }) => {
    if (now >= end + (hasScoreSource ? 0 : HOUR / 4)) return states[2]!;
    return states[now >= kickoff && hasScoreSource ? 1 : 0]!;
  });
  const inPlay = matches.filter(
    (match, index) => now >= REAL[index]!.kickoff && match.status !== "finished",
  );
  return { matches, inPlay };
}

describe.each(ZONES)("in %s", (timeZone) => {
  const calendar = new Intl.DateTimeFormat("sv-SE", { timeZone });
  const days = REAL.map(({ kickoff }) => calendar.format(kickoff));
  const locale = { dayOf: ({ number }: Match) => days[number - 1]!, teamOrder: () => [] };

  test.each([
    [null, true, 588],
    ["ESP", true, 384],
    ["GER", false, 588],
  ])(
    "following %s, By Date opens on the right match around every kickoff",
    (teamId, hasScoreSource, listHeight) => {
      const wrong: string[] = [];
      for (const { kickoff } of REAL) {
        for (const minutes of MINUTES_FROM_KICKOFF) {
          const now = kickoff + minutes * MINUTE;
          const moment = { now, refreshedAt: now };
          const { matches, inPlay } = tournamentAt(now, hasScoreSource);
          const items = listItems(arrange(matches, "date", teamId, locale), {
            grouping: "date",
            featuredId: featuredMatch(matches, teamId, moment)?.id,
          });
          const index = openingIndex({
            items,
            grouping: "date",
            filter: "all",
            matches,
            followedTeamId: teamId,
            moment,
            heights,
            listHeight,
          });

          let bottom = heights.header;
          const inView = items.slice(index).flatMap((item) => {
            bottom += heights[item.kind];
            return "match" in item && bottom <= listHeight ? item.match : [];
          });
          const nextKickoff = Math.min(
            ...REAL.map((one) => (one.kickoff > now ? one.kickoff : Infinity)),
          );
          const own = inPlay.filter((match) => involves(match, teamId));
          const wanted = own.length > 0 ? own : inPlay;
          const isRight =
            wanted.length > 0
              ? wanted.every((match) => inView.includes(match))
              : inView.some(
                  (match) =>
                    kickoffOf(match) === nextKickoff ||
                    (nextKickoff === Infinity && match.stage === "final"),
                );
          // The strip's first cell counts down to this match, wherever the list is.
          const counted = nextMatch(matches, null, now);
          if (!isRight || (counted ? kickoffOf(counted) : Infinity) !== nextKickoff) {
            wrong.push(new Date(now).toISOString());
          }
        }
      }
      expect(wrong).toEqual([]);
    },
  );
});

import { playAt, REPLAYED } from "@fms/replay/tournament";
import { FIXTURES } from "@fms/tournament/facts";
import { featuredMatch, matchesAlsoOn, nextMatch } from "@fms/tournament/focus";
import { isInPlay, kickoffOf } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import { DAY, HOUR, MINUTE } from "@fms/tournament/time";

import { itemHeight } from "./item-heights";
import { arrange, type ListItem, listItems } from "./list-items";
import { openingIndex } from "./opening-place";

const ZONES = [
  "America/Los_Angeles",
  "America/New_York",
  "Europe/London",
  "Europe/Berlin",
  "Asia/Kathmandu",
  "Pacific/Auckland",
];

// As Chromium measures them. A browser test holds the items to these heights.
const PHONES = [
  { name: "360 x 640", widthClass: "narrow", listHeight: 386 },
  { name: "360 x 640 under two bars", widthClass: "narrow", listHeight: 386 - 2 * 44 },
  { name: "390 x 844", widthClass: "wide", listHeight: 590 },
] as const;
const HEADER = 32;

function realHeight(item: ListItem) {
  if (item.kind === "header") return HEADER;
  if (item.kind !== "card") return 70;
  return (isInPlay(item.match) && !item.match.penalties ? 120 : 164) + 46 * item.alsoOn.length;
}

const KICKOFFS = FIXTURES.map(kickoffOf);

// Each state of a match is made once, as in the app, where a match keeps its identity until it changes.
const REAL = REPLAYED.map(({ fixture, timeline, played: { homeTeamId, awayTeamId } }) => {
  const ahead: Match = { ...fixture, homeTeamId, awayTeamId };
  return { ahead, states: new Map(timeline.map((play) => [play, { ...ahead, ...play }])) };
});

/** The real tournament. With no score source a match stays scheduled until its result is published. */
function tournamentAt(now: number, hasScoreSource = true) {
  const states = REAL.map(({ ahead, states: byPlay }, index): Match => {
    const play = playAt(REPLAYED[index]!, now);
    return play ? byPlay.get(play)! : ahead;
  });
  const matches = states.map((match, index) =>
    isInPlay(match) && !hasScoreSource ? REAL[index]!.ahead : match,
  );
  return { matches, live: matches.filter((_, index) => isInPlay(states[index]!)) };
}

function calendarIn(timeZone: string) {
  const format = new Intl.DateTimeFormat("sv-SE", { timeZone });
  const days = KICKOFFS.map((kickoff) => format.format(kickoff));
  return {
    today: (now: number) => format.format(now),
    dayOf: ({ number }: Match) => days[number - 1]!,
    teamOrder: () => [],
  };
}

/** By Date at a moment, as a function that gives the matches that are whole on a phone's screen. */
function byDate(
  matches: Match[],
  followedTeamId: string | null,
  now: number,
  calendar: ReturnType<typeof calendarIn>,
) {
  const moment = { now, refreshedAt: now };
  const items = listItems(arrange(matches, "date", followedTeamId, calendar), {
    grouping: "date",
    featuredId: featuredMatch(matches, followedTeamId, moment)?.id,
    alsoOn: matchesAlsoOn(matches, followedTeamId, moment),
  });
  return ({ widthClass, listHeight }: (typeof PHONES)[number], wantedId?: string) => {
    const look = { grouping: "date", widthClass, textScale: 1, showsVenueTime: false } as const;
    const heightOf = (item: ListItem) => itemHeight(item, look);
    const options = { items, matches, followedTeamId, moment, heightOf, listHeight, wantedId };
    const whole: Match[] = [];
    let bottom = HEADER;
    for (const item of items.slice(openingIndex({ ...options, grouping: "date", filter: "all" }))) {
      bottom += realHeight(item);
      if (bottom > listHeight) break;
      if ("match" in item) whole.push(item.match, ...(item.kind === "card" ? item.alsoOn : []));
    }
    return whole;
  };
}

describe.each(ZONES)("in %s", (timeZone) => {
  const calendar = calendarIn(timeZone);

  test.each([
    ["every ten minutes", 10 * MINUTE, true],
    ["every hour with no score source", HOUR + MINUTE, false],
  ])("%s, all that is live is whole on screen, or else the next kickoff", (_, step, hasSource) => {
    const wrong: string[] = [];
    for (let now = KICKOFFS[0]! - 12 * HOUR; now <= KICKOFFS.at(-1)! + 4 * HOUR; now += step) {
      const { matches: all, live } = tournamentAt(now, hasSource);
      // Matches further off are never on the first screen, and would only make the walk slow.
      const matches = all.filter((match) => Math.abs(kickoffOf(match) - now - DAY) < 2.5 * DAY);
      const today = calendar.today(now);
      const teams = [
        ...live,
        ...matches.filter((match) => calendar.dayOf(match) === today),
      ].flatMap(({ homeTeamId, awayTeamId }) => [homeTeamId, awayTeamId]);
      const nextKickoff = Math.min(...KICKOFFS.filter((kickoff) => kickoff > now));

      for (const teamId of new Set([null, ...teams])) {
        const wholeOn = byDate(matches, teamId, now, calendar);
        // The strip's first cell counts down to this match, wherever the list is.
        const next = nextMatch(matches, teamId, now);
        const isCounted = (next ? kickoffOf(next) : Infinity) === nextKickoff;
        const needed = live.length > 0 ? live : [next ?? matches.at(-1)!];
        for (const phone of PHONES) {
          const whole = wholeOn(phone);
          if (!isCounted || !needed.every((match) => whole.includes(match))) {
            wrong.push(`${new Date(now).toISOString()} ${teamId} ${phone.name}`);
          }
        }
      }
    }
    expect(wrong.slice(0, 10)).toEqual([]);
  });

  test("a match that was asked for is whole on screen, however far it is from now", () => {
    const now = Date.parse("2026-06-24T19:40Z");
    const { matches } = tournamentAt(now);
    const wholeOn = byDate(matches, "CAN", now, calendar);
    for (const match of matches) expect(wholeOn(PHONES[1], match.id)).toContain(match);
  });
});

test.each([
  ["give way to the night's kickoffs", "Europe/Paris", "2026-06-24T16:00Z", "m51"],
  ["stay when all that is due soon fits", "Australia/Sydney", "2026-07-04T01:10Z", "m88"],
])("the day's earlier results %s", (_, timeZone, time, firstId) => {
  const now = Date.parse(time);
  const wholeOn = byDate(tournamentAt(now).matches, null, now, calendarIn(timeZone));
  expect(wholeOn(PHONES[2])[0]?.id).toBe(firstId);
});

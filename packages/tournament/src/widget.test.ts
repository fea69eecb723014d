import fc from "fast-check";
import { expect, test } from "vitest";

import { fixture, fixturesWith } from "../test/testing";
import { FIXTURES, TEAMS } from "./facts";
import { byKickoff, involves, kickoffOf } from "./match";
import { type Match, STATUSES } from "./model";
import { DAY, HOUR, isoInstant, MINUTE } from "./time";
import { wholeDaysLeft, type WidgetEntry, widgetTimeline } from "./widget";

const BEFORE = Date.parse("2026-06-01T00:00:00Z");
// Match 33 kicks off at this instant, and match 34 four hours later.
const KICKOFF = Date.parse("2026-06-20T20:00:00Z");

const summary = ({ stage, match }: WidgetEntry) => `${stage} ${match?.id ?? ""}`.trim();
const dated = (entry: WidgetEntry) => `${isoInstant(entry.from)} ${summary(entry)}`;
const shownAt = (timeline: WidgetEntry[], at: number) =>
  summary(timeline.filter(({ from }) => from <= at).at(-1)!);

/** The rule, asked afresh at one instant. */
function expectedAt(matches: readonly Match[], teamId: string | null, at: number) {
  const open = matches
    .filter((match) => match.status === "scheduled" && at < kickoffOf(match) + 15 * MINUTE)
    .sort(byKickoff);
  const match = open.find((one) => involves(one, teamId)) ?? open[0];
  if (!match) return "empty";
  const left = kickoffOf(match) - at;
  return `${left > DAY ? "days" : left > 0 ? "timer" : "kickoff"} ${match.id}`;
}

test("check 11, widget: the followed team's matches come in turn, then everyone's", () => {
  expect(widgetTimeline(FIXTURES, "BRA", BEFORE).slice(0, 10).map(dated)).toEqual([
    "2026-06-01T00:00:00Z days m7",
    "2026-06-12T22:00:00Z timer m7",
    "2026-06-13T22:00:00Z kickoff m7",
    "2026-06-13T22:15:00Z days m29",
    "2026-06-19T00:30:00Z timer m29",
    "2026-06-20T00:30:00Z kickoff m29",
    "2026-06-20T00:45:00Z days m49",
    "2026-06-23T22:00:00Z timer m49",
    "2026-06-24T22:00:00Z kickoff m49",
    "2026-06-24T22:15:00Z timer m53",
  ]);
});

test("check 11, widget: the whole tournament is right at every turn, for every team and none", () => {
  const turns = FIXTURES.flatMap((match) =>
    [-DAY, 0, 15 * MINUTE].flatMap((offset) => [-1, 0].map((ms) => kickoffOf(match) + offset + ms)),
  );
  for (const teamId of [null, ...TEAMS.map(({ id }) => id)]) {
    const timeline = widgetTimeline(FIXTURES, teamId, BEFORE);
    expect(turns.map((at) => shownAt(timeline, at))).toEqual(
      turns.map((at) => expectedAt(FIXTURES, teamId, at)),
    );
    expect(dated(timeline.at(-1)!)).toBe("2026-07-19T19:15:00Z empty");
  }
});

test("any schedule, in any order, gives rising entries that follow the rule", () => {
  const minutes = fc.integer({ min: -60, max: 3000 }).map((count) => KICKOFF + count * MINUTE);
  const status = fc.constantFrom(...STATUSES.filter((one) => !["live", "halftime"].includes(one)));
  const rows = fc.array(fc.record({ at: minutes, status, mine: fc.boolean() }), { maxLength: 12 });
  fc.assert(
    fc.property(rows, minutes, (drawn, later) => {
      const matches = drawn.map(({ at, status, mine }, index) =>
        fixture(104 - index, {
          kickoffUtc: isoInstant(at),
          status,
          awayTeamId: mine ? "BRA" : null,
        }),
      );
      const timeline = widgetTimeline(matches, "BRA", KICKOFF - HOUR);
      const starts = timeline.map(({ from }) => from);
      expect(starts).toEqual([...new Set(starts)].sort((a, b) => a - b));
      expect(shownAt(timeline, later)).toBe(expectedAt(matches, "BRA", later));
    }),
  );
});

test("data from 18:00 drawn at 20:01 does not count toward a 20:00 kickoff", () => {
  const timeline = widgetTimeline(FIXTURES, null, KICKOFF - 2 * HOUR);
  expect(shownAt(timeline, KICKOFF + MINUTE)).toBe("kickoff m33");
  expect(shownAt(timeline, KICKOFF + 15 * MINUTE)).toBe("timer m34");
});

test.each([
  ["live", 5, "kickoff m33"],
  ["live", 15, "timer m34"],
  ["live", -5, "timer m34"],
  ["postponed", -5, "timer m34"],
  ["finished", 5, "timer m34"],
] as const)("a match that is %s, %i minutes from its kickoff, gives %s", (status, after, shown) => {
  const [first] = widgetTimeline(fixturesWith({ 33: { status } }), null, KICKOFF + after * MINUTE);
  expect(summary(first)).toBe(shown);
});

test("with nothing left, the one entry is empty", () => {
  const now = Date.parse("2026-08-01T00:00:00Z");
  expect(widgetTimeline(FIXTURES, "BRA", now)).toEqual([
    { from: now, stage: "empty", match: null },
  ]);
});

test.each([
  [2 * DAY + 3 * HOUR, 2],
  [2 * DAY + 1, 2],
  [2 * DAY, 1],
  [DAY + 1, 1],
])("%i ms before kickoff is %i whole days, until a later instant", (left, days) => {
  expect(wholeDaysLeft(KICKOFF, KICKOFF - left)).toEqual({ days, until: KICKOFF - days * DAY });
});

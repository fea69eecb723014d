import { describe, expect, test } from "vitest";

import { fixture, fixturesWith } from "../test/testing";
import { alertMemorySchema } from "./alert-memory";
import { alertedMatchIds, isWanted } from "./alert-prefs";
import { findAlerts } from "./alerts";
import { kickoffOf } from "./match";
import { DAY, HOUR, isoInstant, MINUTE, SECOND } from "./time";

const KICKOFF = kickoffOf(fixture(1));
const NOW = KICKOFF + 60 * MINUTE;

const live = (homeScore, awayScore, rest = {}) => ({
  status: "live",
  homeScore,
  awayScore,
  ...rest,
});
const final = (home, away, rest = {}) => live(home, away, { status: "finished", ...rest });
const scheduled = {};

/**
 * What successive lists of match 1 raise. `list` changes the rest of a list, and `after` is the time
 * since the last. The memory is stored and read back each time, as if the program had restarted.
 */
function raise(states, now = NOW) {
  let memory = null;
  return states.flatMap(({ list, after = 0, ...state }) => {
    now += after;
    const schedule = { matches: [fixture(1, state)], replay: null, scheduleStaleSince: null };
    const found = findAlerts(memory, { ...schedule, ...list }, now);
    memory = alertMemorySchema.parse(JSON.parse(JSON.stringify(found.memory)));
    return found.alerts;
  });
}

const alerted = (states, now) =>
  raise(states, now).map(({ kind, scorer, match, isCorrection, isReplay }) =>
    [
      isReplay && "replay",
      isCorrection && "corrected",
      kind,
      scorer,
      `${match.homeScore}-${match.awayScore}`,
    ]
      .filter(Boolean)
      .join(" "),
  );

/** The states as polls five seconds apart, over and over. */
const polls = (count, ...states) =>
  Array.from({ length: count }, (_, index) => ({
    ...states[index % states.length],
    after: 5 * SECOND,
  }));
const twoMinutesOf = (state) => polls(24, state);
const quarterHourOf = (state) => polls(180, state);

describe("no alert", () => {
  test.each([
    ["a first poll of 3-1", [live(3, 1)]],
    ["a first poll of a result", [final(3, 1)]],
    ["a match joined late", [scheduled, live(3, 1, { minute: 60 })]],
    ["a kickoff", [scheduled, live(0, 0, { minute: 1 })]],
    ["a score that goes missing and returns", [live(2, 0), live(null, null), live(2, 0)]],
    ["a match that goes back to scheduled", [live(1, 0), scheduled, live(1, 0, { minute: 3 })]],
    ["a corrected scorer", [final(2, 0), final(2, 0, { updatedAt: isoInstant(NOW) })]],
    ["a goal given to the other side", [live(1, 0), live(0, 1)]],
    ["a goal that the fan already had", [live(2, 1), ...polls(2, live(1, 1)), live(2, 1)]],
    ["a goal taken back", [live(1, 0), live(0, 0)]],
    ["a shoot-out kick", [live(1, 1), live(1, 1, { penalties: [1, 0] })]],
    [
      "a result that gains only the words extra time",
      [final(2, 1), final(2, 1, { extraTime: true })],
    ],
    ["a postponement", [live(1, 0), { status: "postponed" }]],
    ["a change of replay", [live(0, 0, { list: { replay: "+1h" } }), final(2, 0)]],
  ])("%s", (_, states) => expect(alerted(states)).toEqual([]));
});

describe("alerts", () => {
  test.each([
    ["each goal", [live(0, 0), live(1, 0), live(1, 1)], ["goal home 1-0", "goal away 1-1"]],
    ["goals between two polls, as one", [live(0, 0), live(2, 1)], ["goal 2-1"]],
    ["a first-minute goal", [scheduled, live(0, 1, { minute: 1 })], ["goal away 0-1"]],
    [
      "a goal after one was taken back",
      [live(1, 0), ...twoMinutesOf(live(0, 0)), live(1, 0)],
      ["goal home 1-0"],
    ],
    [
      "a goal while the score was missing",
      [live(2, 0), live(null, null), live(2, 1)],
      ["goal away 2-1"],
    ],
    [
      "a goal seen at half-time",
      [live(0, 0), live(1, 0, { status: "halftime" })],
      ["goal home 1-0"],
    ],
    ["a goal at the whistle", [live(0, 0), final(1, 0)], ["goal home 1-0", "result 1-0"]],
    ["a result with no live score", [scheduled, final(2, 0)], ["result 2-0"]],
    ["a result, once", [live(2, 0), final(2, 0), live(2, 0), final(2, 0)], ["result 2-0"]],
  ])("%s", (_, states, expected) => expect(alerted(states)).toEqual(expected));

  test("the replay's are marked", () => {
    const list = { replay: "+1h" };
    expect(alerted([live(0, 0, { list }), live(1, 0, { list })])).toEqual(["replay goal home 1-0"]);
  });
});

describe("a source that changes its mind", () => {
  const scored = [live(0, 0), live(1, 0)];
  const stoppage = (minutes) => live(2, 1, { minute: 90, stoppage: minutes });
  const at = (minute) => live(2, 1, { minute });
  const stale = { scoreStaleSince: isoInstant(NOW) };

  test.each([
    [
      "a false full time",
      [live(0, 0), final(0, 0), live(0, 0), live(2, 0), final(2, 0)],
      ["result 0-0", "goal home 2-0", "result 2-0"],
    ],
    [
      "a passing full time, although the match ends the same",
      [at(47), final(2, 1), at(48), final(2, 1)],
      ["result 2-1", "result 2-1"],
    ],
    [
      "a passing full time, after which the same minute comes again",
      [at(47), final(2, 1), at(47), at(48), final(2, 1)],
      ["result 2-1", "result 2-1"],
    ],
    [
      "a passing full time in stoppage time",
      [stoppage(1), final(2, 1), stoppage(1), stoppage(2), final(2, 1)],
      ["result 2-1", "result 2-1"],
    ],
    [
      "a status that only wavers at the end",
      [stoppage(4), ...polls(12, final(2, 1), stoppage(5)), final(2, 1)],
      ["result 2-1"],
    ],
    [
      "an old copy of the feed that undoes a correction until the next poll",
      [
        scheduled,
        final(2, 0),
        final(3, 0),
        ...polls(60, final(2, 0)),
        ...quarterHourOf(final(3, 0)),
      ],
      ["result 2-0", "corrected result 3-0"],
    ],
    [
      "a corrected result, days later",
      [scheduled, final(2, 0), final(3, 0, { after: 3 * DAY }), ...twoMinutesOf(final(3, 0))],
      ["result 2-0", "corrected result 3-0"],
    ],
    [
      "a corrected shoot-out",
      [final(1, 1, { penalties: [3, 4] }), final(1, 1, { penalties: [4, 5] })],
      ["corrected result 1-1"],
    ],
    [
      "a wavering result ends on the one that stands",
      [scheduled, ...polls(40, final(2, 0), final(3, 0)), ...quarterHourOf(final(2, 0))],
      ["result 2-0", "corrected result 3-0", "corrected result 2-0"],
    ],
    [
      "a wavering score",
      [live(0, 0), ...polls(12, live(1, 0), live(0, 0)), ...twoMinutesOf(live(1, 0))],
      ["goal home 1-0"],
    ],
    [
      "a goal that wavers between the sides",
      [...scored, ...polls(40, live(0, 1), live(1, 0)), ...twoMinutesOf(live(1, 0))],
      ["goal home 1-0"],
    ],
    [
      "a disallowed goal",
      [...scored, ...twoMinutesOf(live(0, 0)), live(1, 0)],
      ["goal home 1-0", "noGoal home 0-0", "goal home 1-0"],
    ],
    [
      "a disallowed goal, and at once one at the other end",
      [...scored, live(0, 0), ...twoMinutesOf(live(0, 1))],
      ["goal home 1-0", "goal away 0-1", "noGoal home 0-1"],
    ],
    [
      "a goal given to the other side",
      [...scored, ...twoMinutesOf(live(0, 1)), live(1, 1)],
      ["goal home 1-0", "noGoal home 0-1", "goal home 1-1"],
    ],
    [
      "a lower score from a source that then goes silent",
      [...scored, live(0, 0), ...twoMinutesOf(live(0, 0, stale)), live(1, 0)],
      ["goal home 1-0"],
    ],
    [
      "a goal that the result leaves out needs no alert of its own",
      [...scored, ...twoMinutesOf(final(0, 0))],
      ["goal home 1-0", "result 0-0"],
    ],
    [
      "a lower score after the clock was put back",
      [...scored, live(0, 0), live(0, 0, { after: -HOUR }), ...twoMinutesOf(live(0, 0))],
      ["goal home 1-0", "noGoal home 0-0"],
    ],
  ])("%s", (_, states, expected) => expect(alerted(states)).toEqual(expected));

  test.each([null, 20, 79, 89])("one stray `live` repeats no result after minute %s", (last) => {
    for (const minute of [null, 10, 29, 85, 90]) {
      const lists = [at(last), final(2, 1), ...polls(2, at(minute)), ...quarterHourOf(final(2, 1))];
      expect(alerted(lists, KICKOFF + 2 * HOUR), `a stray at minute ${minute}`).toEqual([
        "result 2-1",
      ]);
    }
  });

  test("a score that comes round again has a new id", () => {
    const disallowed = [live(1, 0), ...twoMinutesOf(live(0, 0))];
    const results = [final(0, 0), final(2, 0), ...quarterHourOf(final(0, 0))];
    const ids = raise([live(0, 0), ...disallowed, ...disallowed, ...results]).map(({ id }) => id);
    expect([ids.length, new Set(ids).size]).toEqual([7, 7]);
  });
});

describe("a stray record five days early", () => {
  const early = KICKOFF - 5 * DAY;
  const played = [live(0, 0, { after: 5 * DAY }), live(1, 0), final(3, 1)];
  const expected = ["goal home 1-0", "goal 3-1", "result 3-1"];

  test.each([
    ["live, then gone", [live(0, 0), live(3, 1), scheduled]],
    ["finished, then gone", [final(3, 1), scheduled]],
    ["finished, and there until kickoff", [final(3, 1)]],
  ])("%s: only the real match is alerted", (_, stray) => {
    expect(alerted([scheduled, ...stray], early)).toEqual([]);
    expect(alerted([scheduled, ...stray, ...played], early)).toEqual(expected);
  });

  test("does not become an alert as kickoff nears", () => {
    expect(alerted([scheduled, final(3, 1), final(3, 1, { after: 5 * DAY })], early)).toEqual([]);
  });
});

describe("a feed that changes its mind about the match itself", () => {
  const swapped = { homeTeamId: "RSA", awayTeamId: "MEX" };

  test("swapping the sides takes no goal back, and repeats no result", () => {
    const lists = [
      live(0, 0),
      live(1, 0),
      ...twoMinutesOf(live(0, 1, swapped)),
      live(0, 2, swapped),
    ];
    expect(alerted([...lists, final(2, 0), ...twoMinutesOf(final(0, 2, swapped))])).toEqual([
      "goal home 1-0",
      "goal away 0-2",
      "result 2-0",
    ]);
  });

  test("a mistyped date repeats no result, but a match played again has its own", () => {
    const later = { kickoffUtc: isoInstant(KICKOFF + 2 * DAY) };
    expect(alerted([live(2, 0), final(2, 0), later, final(2, 0)])).toEqual(["result 2-0"]);
    const again = [live(2, 0, { ...later, after: 2 * DAY }), final(2, 0, later)];
    expect(alerted([live(2, 0), final(2, 0), later, ...again])).toEqual([
      "result 2-0",
      "result 2-0",
    ]);
  });
});

describe("after an outage", () => {
  const silentFor = (minutes) => ({ scoreStaleSince: isoInstant(NOW - minutes * MINUTE) });
  const list = { scheduleStaleSince: isoInstant(KICKOFF) };

  test("a goal is alerted if the score source was away for a moment, and not for long", () => {
    expect(alerted([live(0, 0, silentFor(1)), live(1, 0)])).toEqual(["goal home 1-0"]);
    expect(alerted([live(0, 0, silentFor(16)), live(1, 0), live(2, 0)])).toEqual(["goal home 2-0"]);
  });

  test("a feed that comes back alerts today's result and not last week's", () => {
    expect(alerted([{ list }, final(2, 0)], KICKOFF + 130 * MINUTE)).toEqual(["result 2-0"]);
    expect(alerted([{ list }, final(2, 0)], KICKOFF + 7 * DAY)).toEqual([]);
    expect(alerted([live(1, 0, { list, ...silentFor(0) }), final(2, 0)], NOW + DAY)).toEqual([]);
  });

  test("after a long stop, only a result of the last hours is alerted", () => {
    expect(alerted([live(0, 0), live(1, 0, { after: 20 * MINUTE })])).toEqual([]);
    expect(alerted([live(0, 0), final(1, 0, { after: HOUR })])).toEqual(["result 1-0"]);
    expect(alerted([live(0, 0), final(1, 0, { after: DAY })])).toEqual([]);
  });

  test("a working feed's late result is still alerted", () => {
    expect(alerted([scheduled, final(2, 0)], KICKOFF + 950 * MINUTE)).toEqual(["result 2-0"]);
  });
});

test("a fan is alerted to favorites and the followed team's matches, each once", () => {
  const matches = fixturesWith({ 79: { homeTeamId: "MEX" } });
  expect(alertedMatchIds(matches, ["m104", "m1"], "MEX")).toEqual([
    "m1",
    "m28",
    "m53",
    "m79",
    "m104",
  ]);
  expect(alertedMatchIds(matches, [], null)).toEqual([]);
});

test("each kind needs its own toggle", () => {
  const prefs = { goal: true, result: false, matchIds: ["m1"] };
  expect(isWanted({ kind: "goal", match: fixture(1) }, prefs)).toBe(true);
  expect(isWanted({ kind: "noGoal", match: fixture(1) }, prefs)).toBe(true);
  expect(isWanted({ kind: "result", match: fixture(1) }, prefs)).toBe(false);
  expect(isWanted({ kind: "goal", match: fixture(10) }, prefs)).toBe(false);
});

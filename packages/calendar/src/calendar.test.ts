import { loadPack } from "@fms/locales/languages";
import { createWording } from "@fms/locales/wording";
import { FIXTURES } from "@fms/tournament/facts";
import { LANGUAGES } from "@fms/tournament/model";
import { fixture } from "@fms/tournament/testing";
import { expect, test } from "vitest";

import { readCalendar } from "../test/testing";
import { subscriptionPath } from "./address";
import { calendarName, eventFor } from "./events";
import { selectMatches } from "./selection";
import { writeCalendar } from "./write";

const wordingIn = async (language) => createWording(await loadPack(language));
const english = await wordingIn("en");
const OPTIONS = { wording: english, isReplay: false, appUrl: "https://fans.example", alarm: 30 };

const write = (matches, options = {}) =>
  writeCalendar(
    "Matches",
    matches.map((match) => eventFor(match, { ...OPTIONS, ...options })),
  );
const read = (match, options) => readCalendar(write([match], options))[0];

test("an event has the teams, the stadium, a link back and its alarm", () => {
  expect(read(fixture(33))).toEqual({
    id: "m33@app.footballmatchschedule",
    sequence: 0,
    start: "2026-06-20T20:00:00.000Z",
    end: "2026-06-20T22:00:00.000Z",
    title: "Germany v Ivory Coast",
    location: "BMO Field, Toronto",
    notes: "Group E\nhttps://fans.example/match/m33",
    url: "https://fans.example/match/m33",
    status: "CONFIRMED",
    alarms: [30],
  });
  expect(read(fixture(33), { alarm: null }).alarms).toEqual([]);
});

test.each(LANGUAGES)("another parser reads all 104 matches in %s", async (language) => {
  const wording = await wordingIn(language);
  const text = write(FIXTURES, { wording, alarm: 60 });
  expect(readCalendar(text)).toMatchObject(
    FIXTURES.map((match) => ({
      start: new Date(match.kickoffUtc).toISOString(),
      title: wording.t("match.versus", wording.sideNames(match)),
      location: expect.stringContaining(wording.stadiumName(match.venueId)),
      alarms: [60],
    })),
  );
  const lines = text.split("\r\n");
  expect(lines.filter((line) => Buffer.byteLength(line) > 75 || line.includes("\n"))).toEqual([]);
});

test("a score never shows", () => {
  const played = fixture(33, { status: "finished", homeScore: 2, awayScore: 1 });
  expect(write([played])).toBe(write([fixture(33)]));
});

test("a moved match keeps its id and raises its sequence", () => {
  const first = read(fixture(33, { updatedAt: "2026-06-20T10:00:00Z" }));
  const moved = read(
    fixture(33, { kickoffUtc: "2026-06-20T21:00:00Z", updatedAt: "2026-06-20T10:00:01Z" }),
  );
  expect(moved).toMatchObject({ id: first.id, sequence: first.sequence + 1 });
});

test("a postponed match is marked, and has no alarm at its old time", () => {
  expect(read(fixture(33, { status: "postponed" }))).toMatchObject({
    title: "Postponed · Germany v Ivory Coast",
    status: "TENTATIVE",
    alarms: [],
  });
});

test("the replay says so, and cannot replace a real event", () => {
  expect(read(fixture(33), { isReplay: true })).toMatchObject({
    id: "replay-m33@app.footballmatchschedule",
    title: "Replay · Germany v Ivory Coast",
  });
  expect(calendarName("BRA", english, true)).toBe("Replay · Brazil matches");
});

const NOTHING = {
  followedTeamId: null,
  defaultOffsetMin: null,
  reminderTeamIds: [],
  starredIds: [],
  choices: {},
};

test("a selection holds each match once, by kickoff, and an empty one holds them all", () => {
  const ids = (picks) => selectMatches(FIXTURES, { ...NOTHING, ...picks }).map(({ id }) => id);
  const picks = {
    followedTeamId: "CAN",
    starredIds: ["m104", "m3"],
    choices: { m1: 15, m2: null },
  };
  expect(ids(picks)).toEqual(["m1", "m3", "m27", "m51", "m104"]);
  expect(ids({ reminderTeamIds: ["BRA"], choices: { m7: null } })).toEqual(["m7", "m29", "m49"]);
  expect(ids({ defaultOffsetMin: 30, choices: { m2: null } })).toHaveLength(104);
});

test("an address keeps its meaning", () => {
  const picks = {
    reminderTeamIds: ["ALG", "BRA"],
    choices: { m7: 30, m22: 60 },
    starredIds: ["m23"],
  };
  expect(subscriptionPath({ ...NOTHING, ...picks }, "fr")).toBe(
    "/calendar.ics?lang=fr&reminded=1t&picks=6d14ef",
  );
});

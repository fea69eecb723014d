import { expect, test } from "vitest";

import { fixturesWith } from "../test/testing";
import { canReplay } from "./replay";

const FINAL = { status: "finished", homeScore: 1, awayScore: 0 };

test.each([
  ["mid-tournament", "2026-06-24", {}, null, false],
  ["during the final", "2026-07-19T20:00Z", { 104: { status: "live" } }, null, false],
  ["after the final", "2026-07-19T23:00Z", { 104: FINAL }, null, true],
  ["months later, with no results", "2027-01-06", {}, null, true],
  ["with the final postponed", "2027-01-06", { 104: { status: "postponed" } }, null, false],
  [
    "with a match moved to after the final",
    "2026-07-20",
    { 103: { kickoffUtc: "2026-07-21T19:00:00Z" }, 104: FINAL },
    null,
    false,
  ],
  ["at any time in the server's replay", "2026-06-24", {}, "+0h", true],
])("whether a replay may run %s", (_, time, changes, replay, expected) => {
  expect(canReplay({ matches: fixturesWith(changes), replay }, Date.parse(time))).toBe(expected);
});

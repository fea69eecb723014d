import { expect, test } from "vitest";

import { fixture } from "../test/testing";
import { kickoffOf } from "./match";
import { pollDelay } from "./polling";
import { HOUR, MINUTE, SECOND } from "./time";

const KICKOFF = kickoffOf(fixture(33));

test.each([
  ["an hour before kickoff", -HOUR, 5 * MINUTE],
  ["a minute before it is due", -6 * MINUTE, MINUTE],
  ["five minutes before kickoff", -5 * MINUTE, 5 * SECOND],
  ["three hours after kickoff", 3 * HOUR, 5 * SECOND],
  ["later still", 3 * HOUR + 1, 5 * MINUTE],
])("with a scheduled match, %s", (_, offset, delay) => {
  expect(pollDelay([fixture(33)], KICKOFF + offset)).toBe(delay);
});

test("a match in play is polled quickly whenever it is, and a settled one is not", () => {
  expect(pollDelay([fixture(33, { status: "halftime" })], KICKOFF + 9 * HOUR)).toBe(5 * SECOND);
  expect(pollDelay([fixture(33, { status: "finished" })], KICKOFF + 2 * HOUR)).toBe(5 * MINUTE);
  expect(pollDelay([fixture(33, { status: "postponed" })], KICKOFF)).toBe(5 * MINUTE);
});

test.each([
  ["just after full time, in case play resumes", 110, 129, 5 * SECOND],
  ["once the result has stood for 20 minutes", 110, 130, 5 * MINUTE],
  ["after a correction the next day", 1440, 1441, 5 * MINUTE],
])("with a finished match, %s", (_, changedAfter, nowAfter, delay) => {
  const updatedAt = new Date(KICKOFF + changedAfter * MINUTE).toISOString();
  const match = fixture(33, { status: "finished", updatedAt });
  expect(pollDelay([match], KICKOFF + nowAfter * MINUTE)).toBe(delay);
});

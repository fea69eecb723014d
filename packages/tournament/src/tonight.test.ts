import { expect, test } from "vitest";

import { isTonight } from "./tonight";

test.each([
  ["2026-06-25T00:00", "2026-06-24T18:00", true],
  ["2026-06-25T05:59", "2026-06-24T06:00", true],
  ["2026-06-25T03:00", "2026-06-25T02:59", true],
  ["2026-06-25T00:00", "2026-06-24T05:59", false],
  ["2026-06-25T06:00", "2026-06-24T18:00", false],
  ["2026-06-24T23:59", "2026-06-24T18:00", false],
  ["2026-06-25T03:00", "2026-06-25T03:00", false],
  ["2026-06-26T01:00", "2026-06-24T23:00", false],
])("in Paris, %s is tonight at %s: %s", (time, now, expected) => {
  const inParis = (local: string) => Date.parse(`${local}+02:00`);
  expect(isTonight(inParis(time), inParis(now), "Europe/Paris")).toBe(expected);
});

test("the night on which the clocks go back is an hour longer", () => {
  const [time, now] = [Date.parse("2026-10-25T05:59+01:00"), Date.parse("2026-10-24T06:00+02:00")];
  expect(isTonight(time, now, "Europe/Paris")).toBe(true);
});

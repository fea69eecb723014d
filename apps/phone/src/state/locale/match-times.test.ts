import { pack } from "@fms/locales/en";
import { fixture } from "@fms/tournament/testing";

import { createLocale } from "./create-locale";

const inParis = (showsVenueTime: boolean) =>
  createLocale(
    pack,
    { language: "en", zone: "Europe/Paris", region: { code: "FR", uses24HourClock: true } },
    showsVenueTime,
  );

// Match 50 kicks off at midnight in Paris, on the night of 24 June.
const EVENING = Date.parse("2026-06-24T16:00Z");

test("a match at midnight is tonight, under tomorrow's date, until it begins", () => {
  const { nearDayOf, nearDayOfAll } = inParis(false);
  expect(nearDayOf(fixture(50), EVENING)).toBe("tonight");
  expect(nearDayOfAll([fixture(50)], EVENING)).toBe("tomorrow");
  expect(nearDayOf(fixture(50), Date.parse("2026-06-24T22:00Z"))).toBe("today");
});

test("venue mode has no tonight", () => {
  expect(inParis(true).nearDayOf(fixture(50), EVENING)).toBe("today");
});

test("a postponed match has no word for its day", () => {
  expect(inParis(false).nearDayOf(fixture(50, { status: "postponed" }), EVENING)).toBeUndefined();
});

test("in venue mode a word is true at the match's own venue, or is left out", () => {
  const { nearDayOf, nearDayOfAll } = inParis(true);
  // It is 01:00 on 25 June in Philadelphia, and still 24 June in Los Angeles.
  const now = Date.parse("2026-06-25T05:00Z");
  expect(nearDayOf(fixture(55), now)).toBe("today");
  expect(nearDayOf(fixture(59), now)).toBe("tomorrow");
  expect(nearDayOfAll([fixture(55), fixture(59)], now)).toBeUndefined();
});

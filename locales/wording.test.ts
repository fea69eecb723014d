import { kickoffOf } from "@fms/tournament/match";
import type { Language } from "@fms/tournament/model";
import { fixture } from "@fms/tournament/testing";
import { afterEach, expect, test, vi } from "vitest";

import { createFormats } from "./formats";
import { loadPack, pickLanguage } from "./languages";
import { createWording } from "./wording";

const wordingIn = async (language: Language) => createWording(await loadPack(language));

test.each([
  [["fr-CA"], "fr"],
  [["de-DE", "PT_br", "en"], "pt"],
  [["ja", "fry"], "en"],
  [[], "en"],
])("the preferences %j give %s", (tags, language) => {
  expect(pickLanguage(tags)).toBe(language);
});

test("placeholders read as words, and an unknown one is not shown as it came", async () => {
  const { sideNames } = await wordingIn("en");
  expect(sideNames(fixture(79))).toEqual({ home: "Winner Group A", away: "3rd Group C/E/F/H/I" });
  expect(sideNames(fixture(90, { awayPlaceholder: "<b>$t(x)</b>" }))).toEqual({
    home: "Winner Match 73",
    away: "To be decided",
  });
  expect((await wordingIn("fr")).sideName(fixture(103), "home")).toBe("Perdant match 101");
});

test("a value stays text", async () => {
  const { t } = await wordingIn("en");
  expect(t("schedule.champion", { team: "A & B's $t(tabs.team)" })).toBe(
    "A & B's $t(tabs.team) are champions",
  );
});

test("Arabic isolates each Latin or signed value, and other languages add no marks", async () => {
  const { t, stageName, sideName, isolate } = await wordingIn("ar");
  expect(stageName(fixture(7))).toBe("المجموعة \u2066C\u2069");
  expect(sideName(fixture(79), "away")).toBe("ثالث المجموعة \u2066C/E/F/H/I\u2069");
  expect(t("forecast.low", { degrees: -3 })).toBe("الصغرى \u2066-3\u2069");
  expect(t("match.versus", { home: "المغرب", away: "BRA" })).toBe("المغرب ضد \u2066BRA\u2069");
  expect(t("match.number", { number: 7 })).toBe("المباراة 7");
  expect(isolate("45+2′")).toBe("\u206645+2′\u2069");
  expect((await wordingIn("fr")).isolate("45+2′")).toBe("45+2′");
});

test.each([
  ["en", "US", false, "Thursday, June 11", "1:00 PM", "80,824"],
  ["en", "GB", true, "Thursday 11 June", "13:00", "80,824"],
  ["fr", "CA", true, "jeudi 11 juin", "13:00", "80\u00a0824"],
  ["es", "MX", false, "jueves, 11 de junio", "1:00 PM", "80,824"],
  ["pt", "BR", true, "quinta-feira, 11 de junho", "13:00", "80.824"],
  ["ar", "SA", false, "الخميس، 11 يونيو", "1:00 م", "80,824"],
] as const)(
  "%s-%s writes the opening match its own way",
  async (language, code, uses24HourClock, day, time, seats) => {
    vi.setSystemTime("2026-06-01T12:00:00Z");
    const formats = createFormats(await loadPack(language), { code, uses24HourClock });
    expect(formats.formatDay("2026-06-11", "long")).toBe(day);
    // Mexico keeps no summer time.
    expect(formats.formatTime(kickoffOf(fixture(1)), "America/Mexico_City")).toBe(time);
    expect(formats.formatNumber(80_824)).toBe(seats);
  },
);

test.each([
  [true, "00:00"],
  [false, "12:00 AM"],
])("midnight, with the 24-hour switch %s, is %s", async (uses24HourClock, text) => {
  expect(
    createFormats(await loadPack("en"), { code: "US", uses24HourClock }).formatTime(0, "UTC"),
  ).toBe(text);
});

afterEach(() => void vi.useRealTimers());

test.each([
  ["en", "US", "Sunday, July 19, 2026"],
  ["en", "GB", "Sunday 19 July 2026"],
  ["pt", "BR", "domingo, 19 de julho de 2026"],
] as const)("in another year, %s-%s gives the year too", async (language, code, day) => {
  vi.setSystemTime("2027-01-06T12:00:00Z");
  const formats = createFormats(await loadPack(language), { code, uses24HourClock: true });
  expect(formats.formatDay("2026-07-19", "long")).toBe(day);
});

test("a short Saturday in Portuguese has its accent", async () => {
  vi.setSystemTime("2026-06-01T12:00:00Z");
  const { formatDay } = createFormats(await loadPack("pt"), { code: "BR", uses24HourClock: true });
  expect(formatDay("2026-06-13", "weekday")).toBe("sáb");
  expect(formatDay("2026-06-13", "short")).toBe("sáb, 13 jun");
});

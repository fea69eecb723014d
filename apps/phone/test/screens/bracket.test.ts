import type { AccessibilityInfo } from "react-native";

import { act, launch, press, screen, textOf } from "../app";
import { following, idsOf, resultsBefore, serve, SHOOT_OUT } from "../results";

const shown = (testID: string) => textOf(testID).replaceAll(/[\u2066\u2069]/g, "");

describe("the bracket", () => {
  test("holds 32 matches round by round, and marks the followed team's path", async () => {
    serve({ 74: { ...SHOOT_OUT, penalties: [3, 4] } });
    const app = await launch({ now: "2026-06-30T12:00Z", url: "/bracket", ...following("PAR") });
    expect(idsOf("bracket-tie")).toHaveLength(32);
    expect(idsOf("bracket-tie").slice(-4)).toEqual(["m101", "m102", "m103", "m104"]);
    const path = screen.getAllByLabelText(/on your team’s path/).map(({ props }) => props.testID);
    expect(path).toEqual([74, 89, 97, 101, 104].map((number) => `bracket-tie-m${number}`));
    await press("bracket-tie-m89");
    expect(app.getPathname()).toBe("/match/m89");
  });

  test("becomes a list of rounds for a screen reader", async () => {
    await launch({ now: "2026-06-30T12:00Z", settings: {} });
    // Each launch loads React Native afresh.
    const info: typeof AccessibilityInfo = require("react-native").AccessibilityInfo;
    jest.mocked(info.isScreenReaderEnabled).mockResolvedValue(true);
    await act(() => require("~/device/navigation").openBracket());
    expect(idsOf("bracket-tie")).toEqual([]);
    expect(idsOf("bracket-row").slice(0, 3)).toEqual(["m73", "m76", "m74"]);
  });

  test.each([
    ["en", "1E3rd", "W74W77", "Round of 16"],
    ["fr", "1E3e", "V74V77", "8es de finale"],
    ["es", "1E3.º", "G74G77", "Octavos de final"],
    ["pt", "1E3.º", "V74V77", "Oitavas de final"],
    ["ar", "1Eالثالث", "ف 74ف 77", "دور الـ16"],
  ] as const)(
    "says in %s where each side comes from, and names the rounds",
    async (languageOverride, m74, m89, round) => {
      await launch({ now: "2026-06-12T12:00Z", url: "/bracket", settings: { languageOverride } });
      expect(shown("bracket-tie-m74")).toContain(m74);
      expect(shown("bracket-tie-m89")).toContain(m89);
      expect(shown("bracket-tree")).toContain(round);
    },
  );

  test.each([
    ["en", "1–1\n(3–4)", "Spain are champions"],
    ["ar", "1–1\n(4–3)", "إسبانيا"],
  ] as const)(
    "gives the kicks in %s reading order, and the champions in gold",
    async (languageOverride, kicks, champions) => {
      serve(resultsBefore("2026-07-20"));
      await launch({ now: "2026-07-20T12:00Z", url: "/bracket", settings: { languageOverride } });
      expect(shown("bracket-tie-m74")).toContain(kicks);
      expect(screen.getByTestId("bracket-tie-m104")).toHaveStyle({ backgroundColor: "#3F2700" });
      await press("bracket-tie-m104");
      expect(shown("champions")).toContain(champions);
    },
  );
});

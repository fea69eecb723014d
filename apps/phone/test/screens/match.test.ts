import { launch, press, screen, textOf, wait, within } from "../app";
import { backend } from "../backend";
import { device, seedSaved } from "../phone";
import { ended, idsOf, named, resultsBefore, serve, SHOOT_OUT } from "../results";

describe("before a group match", () => {
  const now = "2026-06-26T17:00Z";

  test("Match Detail says what is at stake, and gives tonight's kickoff on both clocks", async () => {
    Object.assign(device, { timeZone: "Europe/London", uses24hourClock: true });
    serve(resultsBefore(now));
    const app = await launch({ now, url: "/match/m66", settings: {} });
    expect(textOf("match-stakes")).toBe(
      "What is at stake" +
        "Uruguay go through with a win." +
        "Uruguay are out with a defeat." +
        "Spain go through with a win or a draw.",
    );
    for (const text of ["Tonight", "01:00", "Sat, Jun 27"])
      expect(screen.getByText(text)).toBeTruthy();
    expect(textOf("match-venue-time")).toBe("Fri 18:00 at the venue");

    expect(textOf("match-venue")).toContain("All 4 matches here");
    await press("match-venue");
    expect(app.getPathname()).toBe("/venues/guadalajara");
    expect(idsOf("venue-row")).toEqual(["m2", "m28", "m48", "m66"]);
  });

  test("venue mode gives the fan's clock as the other one", async () => {
    await launch({ now, url: "/match/m66", settings: { timeZoneMode: "venue" } });
    expect(textOf("match-venue-time")).toBe("8:00 PM your time");
  });

  test("nothing is said when nothing is certain, or the clocks agree", async () => {
    await launch({ now: "2026-06-12T12:00Z", url: "/match/m7", settings: {} });
    expect(screen.queryByTestId("match-stakes")).toBeNull();
    expect(screen.queryByTestId("match-venue-time")).toBeNull();
  });
});

test.each([
  ["m73", "/groups/B"],
  ["m74", "/groups/thirds"],
  ["m89", "/match/m77"],
])("the open away side of %s leads to %s", async (id, path) => {
  const app = await launch({ now: "2026-06-12T12:00Z", url: `/match/${id}`, settings: {} });
  await press("match-team-away");
  expect(app.getPathname()).toBe(path);
});

test.each([
  ["en", "Match 74"],
  ["fr", "Match 74"],
  ["es", "Partido 74"],
  ["pt", "Jogo 74"],
  ["ar", "المباراة 74"],
] as const)("who gets to a match is numbered in %s", async (languageOverride, number) => {
  await launch({ now: "2026-06-12T12:00Z", url: "/match/m89", settings: { languageOverride } });
  expect(textOf("match-row-m74")).toContain(number);
  expect(screen.getByTestId("match-row-m74")).toHaveAccessibleName(new RegExp(number));
});

describe("Match Detail", () => {
  test("lists the scorers as text, and leads to the winner's next match and the teams", async () => {
    serve({ 74: { ...SHOOT_OUT, penalties: [3, 4] } });
    backend.goals.m74 = {
      halfTime: [0, 1],
      goals: [
        { side: "away", scorer: "{{team}} <b>", minute: 45, stoppage: 2, kind: "ownGoal" },
        { side: "home", scorer: "Havertz", minute: 54, stoppage: null, kind: "regular" },
      ],
    };
    const app = await launch({ now: "2026-06-30T12:00Z", url: "/match/m74", settings: {} });
    expect(textOf("match-goals")).toMatch(/45\+2′.*{{team}} <b> \(OG\)Havertz.*54′/);
    expect(textOf("match-half-time")).toBe("Half-time0–1");
    expect(screen.getByText("Winner")).toBeTruthy();
    expect(within("match-next-winner").getByText("Paraguay play next")).toBeTruthy();
    expect(within("match-next-winner").getByTestId("match-row-m89")).toBeTruthy();
    expect(idsOf("match-group")).toEqual(["E", "thirds"]);
    await press("match-team-away");
    expect(app.getPathname()).toBe("/teams/PAR");
  });

  test("keeps an open side's placeholder, and adds its two candidates and its feeders", async () => {
    serve({ 101: { ...named("FRA", "ESP"), ...ended(0, 2) }, 102: named("ENG", "ARG") });
    await launch({ now: "2026-07-15T12:00Z", url: "/match/m104", settings: {} });
    expect(textOf("match-team-home")).toBe("Spain");
    expect(screen.getByText("Winner Match 102")).toBeTruthy();
    expect(textOf("match-candidates-away")).toBe("England or Argentina");
    expect(idsOf("match-row")).toEqual(["m101", "m102"]);
  });

  test("shows both flags in a row when two teams are left for a place in a group", async () => {
    // Brazil and Morocco have both won twice, and have yet to meet.
    serve({ 5: ended(0, 0), 29: ended(3, 0), 30: ended(0, 1), 49: ended(0, 1), 50: ended(1, 0) });
    await launch({ now: "2026-06-25T12:00Z", url: "/match/m91", settings: {} });
    expect(within("match-row-m76").getByTestId("flags-BRA-MAR")).toBeTruthy();
  });

  test("shows stoppage time, marks a goal for a moment, and says that a shoot-out is live", async () => {
    const live = { ...named("GER", "PAR"), status: "live", awayScore: 1 } as const;
    serve({ 74: { ...live, homeScore: 0, minute: 90, stoppage: 3 } });
    await launch({ now: "2026-06-29T22:20Z", url: "/match/m74", settings: {} });
    expect(screen.getByText(/90\+3′/)).toBeTruthy();

    serve({ 74: { ...live, homeScore: 1, minute: 90, stoppage: 4 } });
    await wait(6000);
    expect(screen.getByText("Goal!")).toBeTruthy();
    serve({ 74: { ...live, homeScore: 1, extraTime: true, penalties: [2, 1] } });
    await wait(10_000);
    expect(screen.queryByText("Goal!")).toBeNull();
    expect(screen.getByText("Live · Penalties")).toBeTruthy();
    expect(screen.queryByText("Winner")).toBeNull();
  });
});

test("a favorite's row says its group or round", async () => {
  const createdAt = "2026-06-01T00:00:00Z";
  seedSaved(
    "favorites",
    ["m7", "m89"].map((matchId) => ({ matchId, createdAt })),
  );
  await launch({ now: "2026-06-12T12:00Z", url: "/favorites", settings: {} });
  expect(textOf("favorites-row-m7")).toContain("Group C");
  expect(textOf("favorites-row-m89")).toContain("Round of 16");
});

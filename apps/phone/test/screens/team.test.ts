import { FORMAT } from "@fms/tournament/2026/format";
import { fillSlots } from "@fms/tournament/knockouts/fill-slots";
import type { AccessibilityInfo } from "react-native";

import { act, launch, press, screen, textOf, wait, within } from "../app";
import { backend, serveMatches } from "../backend";

const ended = (homeScore: number, awayScore: number) =>
  ({ status: "finished", homeScore, awayScore }) as const;
const named = (homeTeamId: string, awayTeamId: string) => ({
  homeTeamId,
  awayTeamId,
  homePlaceholder: null,
  awayPlaceholder: null,
});
const idsOf = (prefix: string) =>
  screen
    .queryAllByTestId(new RegExp(`^${prefix}-`))
    .map(({ props }) => props.testID.slice(prefix.length + 1));

/** Serves the list as the backend would, with the certain slots filled. */
function serve(changes: Parameters<typeof serveMatches>[0]) {
  serveMatches(changes);
  backend.schedule.matches = fillSlots(backend.schedule.matches, FORMAT);
}

// Brazil 1-1 Morocco, Haiti 0-1 Scotland, Brazil 3-0 Haiti and Scotland 0-1 Morocco.
const GROUP_C = { 7: ended(1, 1), 5: ended(0, 1), 29: ended(3, 0), 30: ended(0, 1) };
const SHOOT_OUT = { ...named("GER", "PAR"), ...ended(1, 1), extraTime: true };
const following = (followedTeamId: string) => ({ settings: { followedTeamId } });

describe("a team's page", () => {
  test("gives the standing, the next match, a road for each finish and the table", async () => {
    serve(GROUP_C);
    const app = await launch({ now: "2026-06-24T20:00Z", url: "/team", ...following("BRA") });
    expect(textOf("team-standing")).toBe("1st in Group C · 4 points");
    expect(textOf("team-next")).toContain("Scotland");
    expect(idsOf("team-road")).toEqual(["m76", "m75", "thirds"]);
    expect(textOf("team-road-m76")).toMatch(/^If 1st.*Houston · v Runner-up Group F$/);
    expect(idsOf("table-row")).toEqual(["BRA", "MAR", "SCO", "HAI"]);
    expect(screen.getByTestId("table-row-BRA")).toHaveAccessibleName(
      "Brazil, place 1, played 2, won 1, drawn 1, lost 0, goal difference +3, points 4, your team",
    );

    await press("team-road-thirds");
    expect(idsOf("team-road").slice(3)).toEqual(["m74", "m77", "m79"]);
    await press("team-road-m77");
    expect(app.getPathname()).toBe("/match/m77");
  });

  test("counts a match in play as it stands, until its score is too old to show", async () => {
    serve({ ...GROUP_C, 49: { status: "live", homeScore: 1, awayScore: 0, minute: 9 } });
    await launch({ now: "2026-06-24T22:10Z", url: "/team", ...following("BRA") });
    expect(textOf("team-standing")).toBe("2nd in Group C · 4 points · as it stands");
    expect(within("table-C").getByText("As it stands")).toBeTruthy();

    backend.online = false;
    jest.setSystemTime(Date.now() + 16 * 60_000);
    await wait(1000);
    expect(textOf("team-standing")).toBe("1st in Group C · 4 points");
    expect(screen.queryByText("As it stands")).toBeNull();
  });

  test("opens for any team in any letter case, and following it can be undone", async () => {
    serve({ 74: { ...SHOOT_OUT, penalties: [3, 4] } });
    await launch({ now: "2026-06-30T12:00Z", url: "/teams/ger", ...following("BRA") });
    expect(textOf("team-standing")).toBe("Out in the round of 32");
    expect(idsOf("team-road")).toEqual([]);

    await press("team-follow");
    expect(textOf("team-follow")).toBe("Following");
    expect(screen.getByText("You no longer follow Brazil")).toBeTruthy();
    await press(screen.getByRole("button", { name: "Undo" }));
    expect(textOf("team-follow")).toBe("Follow");
  });

  test("is a dead end for an unknown code", async () => {
    await launch({ url: "/teams/XYZ", settings: {} });
    expect(textOf("dead-end")).toContain("Team not found");
  });
});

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
    expect(idsOf("bracket-row")).toHaveLength(32);
    expect(idsOf("bracket-row").slice(0, 3)).toEqual(["m73", "m76", "m74"]);
  });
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

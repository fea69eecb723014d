import { launch, press, screen, textOf, wait, within } from "../app";
import { backend } from "../backend";
import { ended, following, idsOf, named, resultsBefore, serve, SHOOT_OUT } from "../results";

// Brazil 1-1 Morocco, Haiti 0-1 Scotland, Brazil 3-0 Haiti and Scotland 0-1 Morocco.
const GROUP_C = { 7: ended(1, 1), 5: ended(0, 1), 29: ended(3, 0), 30: ended(0, 1) };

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
      "Brazil, place 1, played 2, won 1, drawn 1, lost 0, goal difference +3, points 4, goals 4, against 1, your team",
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
    expect(screen.getByText("You follow Germany.")).toBeTruthy();
    await press(screen.getByRole("button", { name: "Undo" }));
    expect(textOf("team-follow")).toBe("Follow");
  });

  test("tells a third that has finished its group what it waits for", async () => {
    serve(resultsBefore("2026-06-27T18:00Z"));
    await launch({ now: "2026-06-27T18:00Z", url: "/team", ...following("KOR") });
    expect(textOf("team-standing")).toBe("8th of the thirds, with 3 groups to play");
    expect(idsOf("team-road")).toEqual(["m82"]);
    expect(textOf("team-road-m82")).toMatch(/^If through/);
  });

  test("follows the feed when cards have settled first place", async () => {
    // Spain and Uruguay draw, and both beat Cape Verde and Saudi Arabia 1-0.
    const group = { 14: ended(1, 0), 13: ended(0, 1), 38: ended(1, 0), 37: ended(1, 0) };
    const drawn = { homeTeamId: "URU", homePlaceholder: null };
    serve({ ...group, 65: ended(1, 0), 66: ended(0, 0), 84: drawn });
    await launch({ now: "2026-06-27T12:00Z", url: "/teams/URU", settings: {} });
    expect(textOf("team-standing")).toMatch(/^1st in Group H/);
    expect(idsOf("table-row").slice(0, 2)).toEqual(["URU", "ESP"]);
    await press("table-row-ESP");
    expect(textOf("team-standing")).toMatch(/^2nd in Group H/);
  });

  test.each(["2026-06-30T00:30Z", "2026-07-01T12:00Z"])(
    "leads with a played match that awaits its result, and keeps it off the road, at %s",
    async (now) => {
      serve({ 74: named("GER", "PAR") });
      await launch({ now, url: "/teams/GER", settings: {} });
      expect(textOf("team-next")).toMatch(/Paraguay.*Score unavailable/);
      expect(idsOf("team-road")).toEqual(["m89", "m97", "m101", "m104"]);
    },
  );

  test("gives a semi-finalist's road in date order", async () => {
    serve(resultsBefore("2026-07-13"));
    await launch({ now: "2026-07-13T12:00Z", url: "/teams/ESP", settings: {} });
    expect(idsOf("team-road")).toEqual(["m103", "m104"]);
  });

  test("is a dead end for an unknown code", async () => {
    await launch({ url: "/teams/XYZ", settings: {} });
    expect(textOf("dead-end")).toContain("Team not found");
  });
});

describe("a table", () => {
  test("gives goals, says who is through and who is out, and notes head to head", async () => {
    serve(resultsBefore("2026-06-28T12:00Z"));
    await launch({ now: "2026-06-28T12:00Z", url: "/groups/E", settings: {} });
    expect(textOf("table-row-ECU")).toBe("3Ecuador31112–204");
    expect(screen.getByTestId("table-row-ECU")).toHaveAccessibleName(/Through$/);
    expect(screen.getByTestId("table-row-CUW")).toHaveAccessibleName(/Out$/);
    expect(textOf("table-E")).toContain("head to head decides");
  });

  test("of the thirds has each group's letter", async () => {
    serve(resultsBefore("2026-06-28T12:00Z"));
    await launch({ now: "2026-06-28T12:00Z", url: "/groups/thirds", settings: {} });
    expect(textOf("thirds-row-GHA")).toBe("3=GhanaL31112–204");
  });
});

import { DAY, MINUTE } from "@fms/tournament/time";

import { launch, leaveFor, press, screen, textOf } from "../app";
import { serveMatches } from "../backend";
import { pendingNotifications, system } from "../notifications";
import { readSaved, seedSaved } from "../phone";

const now = "2026-06-10T12:00:00Z";
const BRAZIL = { followedTeamId: "BRA", defaultOffsetMin: 60 } as const;
const BRAZILS = ["m7", "m29", "m49"];
const FRANCES = ["m17", "m42", "m61"];

/** Each pending reminder's offset, by match id. */
const pending = () =>
  Object.fromEntries(
    pendingNotifications().map(({ data, at }) => [
      data.matchId,
      (Number(data.kickoff) - at) / MINUTE,
    ]),
  );
const at = (offset: number, ...ids: string[]) => Object.fromEntries(ids.map((id) => [id, offset]));
const notices = () => screen.queryAllByRole("alert").map((alert) => textOf(alert));
const pressButton = (name: string) => press(screen.getByRole("button", { name }));

beforeEach(() => {
  system.permission = "granted";
});

describe("a team's switch", () => {
  test("gives a fan of two countries reminders for both, knockouts included", async () => {
    await launch({ now, url: "/teams/FRA", settings: BRAZIL });
    expect(screen.getByTestId("team-remind")).not.toBeChecked();
    expect(textOf("team-remind")).toBe(
      "Remind me of every France match1 h before, knockout matches too",
    );
    await press("team-remind");
    expect(screen.getByTestId("team-remind")).toBeChecked();
    expect(readSaved("settings")).toMatchObject({ ...BRAZIL, reminderTeamIds: ["FRA"] });

    serveMatches({ 77: { homeTeamId: "FRA", homePlaceholder: null } });
    await leaveFor(DAY);
    expect(pending()).toEqual(at(60, ...BRAZILS, ...FRANCES, "m77"));

    const app = await launch({ url: "/reminders" });
    expect(textOf("reminders-note-m17")).toMatch(/ · every France match$/);
    await press("reminders-team-FRA");
    expect(app.getPathname()).toBe("/teams/FRA");
    await press("team-remind");
    expect(pending()).toEqual(at(60, ...BRAZILS));
  });

  test("takes 30 minutes with no default, and a match's own choice still wins", async () => {
    seedSaved("reminders", { m17: 15 });
    await launch({ now, url: "/teams/FRA", settings: {} });
    await press("team-remind");
    await press("team-bell-m42");
    expect(pending()).toEqual({ m17: 15, m61: 30 });
    expect(readSaved("settings")).toMatchObject({ followedTeamId: null, defaultOffsetMin: null });
  });

  test("on My Team is the default itself, and asks for permission", async () => {
    system.permission = "fresh";
    await launch({ now, url: "/team", settings: { followedTeamId: "BRA" } });
    await press("team-remind");
    await press("notify-later");
    expect(screen.getByTestId("team-reminder-denied")).toBeOnTheScreen();
    await pressButton("Allow notifications");
    expect(pending()).toEqual(at(30, ...BRAZILS));
    expect(readSaved("settings")).toMatchObject({ defaultOffsetMin: 30, reminderTeamIds: [] });
    await press("team-remind");
    expect(pending()).toEqual({});
  });

  test("stays on when the team is then followed, until the default is set to None", async () => {
    await launch({ now, url: "/teams/FRA", settings: { reminderTeamIds: ["FRA", "nonsense"] } });
    await press("team-follow");
    expect(pending()).toEqual(at(30, ...FRANCES));
    await launch({ url: "/settings" });
    expect(screen.getByTestId("settings-reminder-30")).toBeChecked();
    await press("settings-reminder-none");
    expect(pending()).toEqual({});
  });
});

describe("following a team gives one notice", () => {
  test("that offers to keep the old team's reminders", async () => {
    await launch({ now, url: "/teams/FRA", settings: BRAZIL });
    await press("team-follow");
    expect(notices()).toEqual(["3 default reminders moved to France."]);
    expect(pending()).toEqual(at(60, ...FRANCES));
    await pressButton("Keep reminders for Brazil");
    expect(pending()).toEqual(at(60, ...BRAZILS, ...FRANCES));
    expect(readSaved("settings")).toMatchObject({ followedTeamId: "FRA" });
  });

  test("that offers reminders to a fan who skipped onboarding", async () => {
    system.permission = "fresh";
    await launch({ now });
    await press("welcome-skip");
    await launch({ url: "/team" });
    await press("team-choose");
    await press("picker-team-BRA");
    expect(screen.getByTestId("team-remind")).not.toBeChecked();
    expect(notices()).toEqual(["You follow Brazil."]);
    await pressButton("Remind me");
    await press("notify-allow");
    expect(screen.getByTestId("team-remind")).toBeChecked();
    expect(pending()).toEqual(at(30, ...BRAZILS));
  });

  test("that moves nothing for a first team, and goes when it is no longer true", async () => {
    await launch({ now, url: "/teams/FRA", settings: { defaultOffsetMin: 15 } });
    await press("team-follow");
    expect(notices()).toEqual(["You follow France, with 3 reminders set."]);
    await press("team-remind");
    expect(notices()).toEqual([]);
  });

  test.each(["BRA", null])(
    "that says, with no permission, that none can ring (from %s)",
    async (old) => {
      system.permission = "denied";
      await launch({ now, url: "/teams/FRA", settings: { ...BRAZIL, followedTeamId: old } });
      await press("team-follow");
      expect(notices()).toEqual([
        "You follow France. Notifications are off, so no reminder will come.",
      ]);
    },
  );

  test("and so does following none", async () => {
    await launch({ now, url: "/settings", settings: BRAZIL });
    await press("settings-team");
    await press("picker-team-none");
    expect([notices(), pending()]).toEqual([["You no longer follow Brazil"], {}]);
    await pressButton("Undo");
    expect(pending()).toEqual(at(60, ...BRAZILS));
  });
});

test("a None from another team is listed as switched off, one tap from the default", async () => {
  await launch({ now, url: "/match/m49", settings: BRAZIL });
  await press("match-reminder-none");
  await launch({ url: "/teams/SCO" });
  await press("team-follow");
  await launch({ url: "/reminders" });
  expect(textOf("reminders-note-m49")).toMatch(/^Switched off for this match/);
  await press("reminders-bell-m49");
  expect(textOf("reminders-note-m49")).toMatch(/your team’s default$/);
  expect([readSaved("reminders"), pending().m49]).toEqual([{}, 60]);
});

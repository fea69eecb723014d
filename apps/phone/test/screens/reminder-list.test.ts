import { FIXTURES } from "@fms/tournament/facts";
import { involves } from "@fms/tournament/match";
import { DAY, HOUR, MINUTE } from "@fms/tournament/time";
import { StyleSheet } from "react-native";

import { launch, leaveFor, press, screen, textOf } from "../app";
import { serveMatches } from "../backend";
import { pendingNotifications, shownNotifications, system } from "../notifications";
import { readSaved, seedSaved } from "../phone";

// Match 33, Germany v Ivory Coast in Toronto, kicks off at 4:00 PM in the device's zone.
const KICKOFF = Date.parse("2026-06-20T20:00:00Z");
const GERMANY = { followedTeamId: "GER", defaultOffsetMin: 60 } as const;

const pendingIds = () => pendingNotifications().map(({ data }) => data.matchId);
const listedIds = () =>
  screen.queryAllByTestId(/^reminders-row-/).map(({ props }) => props.testID.split("-").at(-1));
const pressButton = (name: string) => press(screen.getByRole("button", { name }));
const says = (text: string | RegExp) => expect(screen.getByText(text)).toBeOnTheScreen();

beforeEach(() => {
  system.permission = "granted";
});

describe("the bell", () => {
  const bell = "schedule-bell-m33";

  test("sets 30 minutes in a tap, says when, and leaves nothing behind when cleared", async () => {
    await launch({ now: KICKOFF - 2 * HOUR, settings: {} });
    await press(bell);
    expect(textOf(bell)).toBe("30");
    says("We will remind you at 3:30 PM.");
    expect(pendingNotifications()).toMatchObject([{ at: KICKOFF - 30 * MINUTE }]);

    await press(bell);
    expect([textOf(bell), pendingIds(), readSaved("reminders")]).toEqual(["", [], {}]);
    expect(screen.queryByText(/We will remind you/)).toBeNull();
    await pressButton("Undo");
    expect(pendingIds()).toEqual(["m33"]);
  });

  test("follows the default, then the longest offset still ahead, then says it is too late", async () => {
    await launch({ now: KICKOFF - 2 * HOUR, settings: GERMANY });
    expect(textOf(bell)).toBe("1 h");
    await press(bell);
    expect(readSaved("reminders")).toEqual({ m33: null });
    await press(bell);
    expect(readSaved("reminders")).toEqual({});

    await leaveFor(75 * MINUTE);
    expect(textOf(bell)).toBe("");
    await press(bell);
    expect(textOf(bell)).toBe("30");
    await leaveFor(35 * MINUTE);
    await press(bell);
    says("It is too late for a reminder.");
    expect(textOf(bell)).toBe("");
  });

  test("is right before reminders have been set, and a tap then does what it shows", async () => {
    jest.doMock("~/shell/services", () => ({ startServices() {} }));
    seedSaved("reminders", { m34: 15 });
    await launch({ now: KICKOFF - 2 * HOUR, settings: GERMANY });
    jest.dontMock("~/shell/services");
    expect([textOf(bell), textOf("schedule-bell-m34"), pendingIds()]).toEqual(["1 h", "15", []]);
    await press("schedule-bell-m34");
    expect([textOf("schedule-bell-m34"), readSaved("reminders")]).toEqual(["", {}]);

    system.permission = "denied";
    jest.doMock("~/shell/services", () => ({ startServices() {} }));
    await launch();
    jest.dontMock("~/shell/services");
    expect(screen.getByTestId(bell)).toHaveAccessibleName(/cannot ring yet/);
  });

  test("asks for permission, and does not look set without it", async () => {
    system.permission = "fresh";
    await launch({ now: KICKOFF - 2 * HOUR, settings: {} });
    await press(bell);
    await press("notify-later");
    says("Notifications are off, so no reminder will come.");
    expect(textOf(bell)).toBe("");
    expect(screen.getByTestId(bell)).toHaveAccessibleName(/cannot ring yet/);

    await press("schedule-bell-m34");
    await press("notify-allow");
    says(/^We will remind you/);
    expect(textOf(bell)).toBe("30");
  });
});

describe("the default and a match's own choice", () => {
  test("the selected default is not pinned by a tap, and an own choice leads back to it", async () => {
    await launch({ now: KICKOFF - 2 * HOUR, url: "/match/m33", settings: GERMANY });
    await press("match-reminder-60");
    expect(readSaved("reminders")).toBeUndefined();
    says("This is your default for Germany.");
    expect(screen.queryByTestId("match-reminder-default")).toBeNull();

    await press("match-reminder-none");
    expect(pendingIds()).not.toContain("m33");
    await press("match-reminder-default");
    expect(screen.getByTestId("match-reminder-60")).toBeChecked();
    expect([readSaved("reminders"), pendingIds()[0]]).toEqual([{}, "m33"]);
  });

  test("the default is green only while the team has a match to come", async () => {
    const color = () => StyleSheet.flatten(screen.getByText("1 h").props.style).color;
    await launch({ now: KICKOFF, url: "/settings", settings: GERMANY });
    const onGreen = color();

    const result = { status: "finished", homeScore: 0, awayScore: 1 } as const;
    const knockout = {
      ...result,
      homeTeamId: "GER",
      awayTeamId: "PAR",
      homePlaceholder: null,
      awayPlaceholder: null,
    };
    const group = FIXTURES.filter((match) => involves(match, "GER")).map(({ number }) => [
      number,
      result,
    ]);
    serveMatches({ ...Object.fromEntries(group), 74: knockout });
    await leaveFor(10 * DAY);
    expect(screen.getByTestId("settings-reminder-60")).toBeChecked();
    expect(color()).not.toBe(onGreen);
  });

  test("another team says how many default reminders moved", async () => {
    seedSaved("reminders", { m27: 15 });
    await launch({ now: "2026-06-10", url: "/settings", settings: GERMANY });
    await press("settings-team");
    await press("picker-team-CAN");
    says("2 default reminders moved to Canada.");
    await press("settings-team");
    await press("picker-team-none");
    says("2 default reminders were removed.");
  });
});

describe("the Reminders screen", () => {
  test("lists what will fire, by time, with when and why; and what waits", async () => {
    seedSaved("reminders", { m34: 15, m35: 30, m104: 60 });
    serveMatches({ 35: { status: "postponed" } });
    await launch({ now: KICKOFF - 2 * HOUR, url: "/settings", settings: GERMANY });
    await press("settings-reminders");
    expect(listedIds()).toEqual([...pendingIds(), "m35"]);
    says("4 reminders");
    expect(textOf("reminders-note-m33")).toBe("Rings at 3:00 PM · your team’s default");
    expect(textOf("reminders-note-m104")).toBe(
      "Rings Sunday, July 19 at 2:00 PM · set for this match",
    );
    expect(textOf("reminders-note-m35")).toMatch(/^Waits for a new date/);

    await leaveFor(61 * MINUTE);
    await press("reminders-bell-m34");
    await press("reminders-reminder-none");
    expect(listedIds()).toEqual(["m104", "m35"]);
    expect(pendingIds()).toEqual(["m104"]);

    system.permission = "denied";
    await leaveFor(1000);
    expect(textOf("reminders-note-m104")).toMatch(/^Waits for notifications to be allowed/);
    expect(screen.getByTestId("reminders-reminder-denied")).toBeOnTheScreen();
  });

  test("when empty does not suggest a default that is already chosen", async () => {
    await launch({ now: KICKOFF + 6 * DAY, url: "/reminders", settings: GERMANY });
    says("Tap the bell beside any upcoming match.");
  });

  test("when empty says how to set one, and sends a test only with permission", async () => {
    system.permission = "fresh";
    await launch({ now: KICKOFF, url: "/reminders", settings: {} });
    says(/^Tap the bell beside any upcoming match/);
    await press("reminders-test");
    await press("notify-later");
    says("Notifications are off, so no reminder will come.");
    await press("reminders-test");
    await press("notify-allow");
    expect(await shownNotifications()).toMatchObject([{ title: "Test reminder" }]);
  });
});

import { FIXTURES } from "@fms/tournament/facts";
import { involves } from "@fms/tournament/match";
import { DAY, HOUR, MINUTE } from "@fms/tournament/time";
import { StyleSheet } from "react-native";

import { act, launch, launchServices, leaveFor, press, screen, textOf } from "../app";
import { serveMatches } from "../backend";
import {
  pendingNotifications,
  shownNotifications,
  system,
  tapNotification,
} from "../notifications";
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
    expect([textOf(bell), (await shownNotifications()).length]).toEqual(["", 1]);
    await press(bell);
    expect(textOf(bell)).toBe("30");
    await leaveFor(35 * MINUTE);
    await press(bell);
    says("It is too late for a reminder.");
    expect(textOf(bell)).toBe("");
  });

  test("is right before reminders have been set, and a tap then does what it shows", async () => {
    await launchServices({ now: KICKOFF - 2 * HOUR, settings: {} });
    jest.doMock("~/shell/services", () => ({ startServices() {} }));
    seedSaved("reminders", { m34: 15 });
    await launch({ settings: GERMANY });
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

  test("Undo brings back every reminder that was cleared while its notice showed", async () => {
    seedSaved("reminders", { m34: 15 });
    await launch({ now: KICKOFF - 2 * HOUR, settings: GERMANY });
    await press(bell);
    await press("schedule-bell-m34");
    says("2 reminders removed");
    await pressButton("Undo");
    expect([pendingIds(), readSaved("reminders")]).toEqual([["m33", "m34", "m56"], { m34: 15 }]);
  });

  test("its notice goes once the match's choice or its time has changed", async () => {
    await launch({ now: KICKOFF - 2 * HOUR, settings: {} });
    await press(bell);
    await press("schedule-row-m33");
    expect(screen.getByRole("button", { name: "Undo" })).toBeOnTheScreen();
    await press("match-reminder-60");
    expect(screen.queryByRole("button", { name: "Undo" })).toBeNull();
    expect(readSaved("reminders")).toEqual({ m33: 60 });

    await press("back");
    await press("schedule-bell-m34");
    says(/^We will remind you/);
    serveMatches({ 34: { status: "postponed" } });
    await leaveFor(1000);
    expect(screen.queryByText(/^We will remind you/)).toBeNull();
  });

  test("never promises a reminder that the system refuses", async () => {
    jest.spyOn(console, "warn").mockImplementation(() => {});
    await launch({ now: KICKOFF - 2 * HOUR, settings: {} });
    const texts = new Set<string>();
    require("~/state/notice").noticeStore.subscribe((all: { text: string }[]) =>
      all.forEach(({ text }) => texts.add(text)),
    );
    system.fails = (_call, id) => id === "reminder-m33";
    await press(bell);
    expect([...texts]).toEqual(["reminders.failed"]);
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

  describe("a default whose time has passed takes the longest offset ahead", () => {
    const now = KICKOFF - 50 * MINUTE;
    async function expectOneReminder(offset: number) {
      for (const _ of [1, 2, 3, 4]) await leaveFor(12 * MINUTE);
      expect(await shownNotifications()).toMatchObject([{ at: KICKOFF - offset * MINUTE }]);
    }

    test("on going back to it", async () => {
      seedSaved("reminders", { m33: 30 });
      await launch({ now, url: "/match/m33", settings: GERMANY });
      await pressButton("Use my default (1 h)");
      expect(screen.getByTestId("match-reminder-30")).toBeChecked();
      expect(textOf("match-reminder-status")).toBe("We will remind you at 3:30 PM.");
      await expectOneReminder(30);
    });

    test("on changing it", async () => {
      await launch({ now, url: "/settings", settings: { ...GERMANY, defaultOffsetMin: 30 } });
      await press("settings-reminder-60");
      await expectOneReminder(30);
    });

    test("on finishing onboarding", async () => {
      await launch({ now: KICKOFF - 20 * MINUTE });
      await press("welcome-team-GER");
      await press("welcome-notify-allow");
      expect(textOf("schedule-bell-m33")).toBe("15");
      await expectOneReminder(15);
    });

    test("but not once it has rung, with the app closed", async () => {
      await launch({ now: KICKOFF - 2 * HOUR, settings: GERMANY });
      await launch({ now });
      await expectOneReminder(60);
    });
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

  test("mounts only the first rows of a reminder for every match, and counts them all", async () => {
    seedSaved("reminders", Object.fromEntries(FIXTURES.map(({ id }) => [id, 30])));
    await launch({ now: Date.parse("2026-06-10T12:00Z"), url: "/reminders", settings: {} });
    says("104 reminders");
    expect(listedIds().slice(0, 2)).toEqual(["m1", "m2"]);
    expect(listedIds().length).toBeLessThan(20);
  });

  test("says tonight of a reminder in the small hours, and so does Match Detail", async () => {
    seedSaved("reminders", { m33: 30 });
    serveMatches({ 33: { kickoffUtc: "2026-06-21T05:00:00Z" } });
    await launch({ now: KICKOFF, url: "/reminders", settings: {} });
    expect(textOf("reminders-note-m33")).toBe("Rings tonight at 12:30 AM · set for this match");
    await press("reminders-row-m33");
    expect(textOf("match-reminder-status")).toBe("Rings tonight at 12:30 AM.");
  });

  test("a tap on the test reminder opens it, and closes a dialog that is in the way", async () => {
    const app = await launch({ now: KICKOFF, url: "/reminders", settings: {} });
    await press("reminders-test");
    const [test] = await shownNotifications();
    await press("back");
    await act(() => tapNotification(test!));
    expect(app.getPathname()).toBe("/reminders");

    await press("reminders-calendar-subscribe");
    await act(() => tapNotification({ ...test!, data: { matchId: "m34" } }));
    expect(app.getPathname()).toBe("/match/m34");
    expect(screen.queryByTestId("subscribe-address", { includeHiddenElements: true })).toBeNull();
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

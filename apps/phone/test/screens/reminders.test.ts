import { HOUR, MINUTE } from "@fms/tournament/time";

import {
  act,
  launch,
  launchServices,
  leaveFor,
  press,
  quit,
  screen,
  startProcess,
  textOf,
  wait,
} from "../app";
import { backend, serveMatches } from "../backend";
import { background, BackgroundTaskResult, runBackgroundTasks } from "../background";
import {
  forceStop,
  pendingNotifications,
  shownNotifications,
  silenceChannel,
  system,
  tapNotification,
  tapToLaunch,
} from "../notifications";
import { device, readSaved, seedSaved, storage } from "../phone";

// Match 33, Germany v Ivory Coast in Toronto, kicks off at 4:00 PM in the device's zone.
const KICKOFF = Date.parse("2026-06-20T20:00:00Z");
const ANDROID = process.env.EXPO_OS === "android";

const iso = (instant: number) => new Date(instant).toISOString().replace(".000", "");
const pending = () =>
  pendingNotifications().map(({ data, at }) => `${String(data.matchId)} ${iso(at)}`);
const shown = async () => (await shownNotifications()).map(({ body }) => body);
const status = () => textOf("match-reminder-status");
const hasBell = (matchId: string) =>
  /reminder/i.test(screen.getByTestId(`schedule-row-${matchId}`).props.accessibilityLabel);
const moveTo = (kickoff: number) => serveMatches({ 33: { kickoffUtc: iso(kickoff) } });
const refresh = () => leaveFor(1000);

function openMatch(before: number, choices?: object) {
  if (choices) seedSaved("reminders", choices);
  return launch({ now: KICKOFF - before, url: "/match/m33", settings: {} });
}

function startBefore(before: number, choices: object) {
  seedSaved("reminders", choices);
  return launchServices({ now: KICKOFF - before, settings: {} });
}

beforeEach(() => {
  system.permission = "granted";
  jest.spyOn(console, "warn").mockImplementation(() => {});
});

describe("on Match Detail", () => {
  test("check 5, reminder: 30 min on a match 2 h away fires 30 minutes before kickoff", async () => {
    await openMatch(2 * HOUR);
    expect(screen.getByTestId("match-reminder-none")).toBeChecked();
    await press("match-reminder-60");
    await press("match-reminder-30");
    expect(screen.getByTestId("match-reminder-30")).toBeChecked();
    expect(status()).toBe("We will remind you at 3:30 PM.");
    await press("back");
    expect(hasBell("m33")).toBe(true);

    await leaveFor(90 * MINUTE - 10_000);
    expect(await shown()).toEqual([]);
    await wait(11_000);
    expect(await shownNotifications()).toMatchObject([
      {
        title: "Germany v Ivory Coast",
        body: "Kick-off at 4:00 PM · Toronto",
        at: KICKOFF - 30 * MINUTE,
        channelId: ANDROID ? "reminders-2" : undefined,
      },
    ]);
    expect(hasBell("m33")).toBe(false);
  });

  test("check 6, past offset: 20 min away, 1 h and 30 min are disabled, and 15 min follows", async () => {
    await openMatch(20 * MINUTE);
    expect(screen.getByTestId("match-reminder-60")).toBeDisabled();
    expect(screen.getByTestId("match-reminder-30")).toBeDisabled();
    await leaveFor(5 * MINUTE - 2000);
    expect(screen.getByTestId("match-reminder-15")).toBeEnabled();
    await wait(3000);
    expect(screen.getByTestId("match-reminder-15")).toBeDisabled();
    expect(screen.getByTestId("match-reminder-none")).toBeEnabled();
    expect(status()).toBe("It is too late for a reminder.");
  });

  test("it works offline, names a later day, and None takes it back", async () => {
    backend.online = false;
    await openMatch(48 * HOUR);
    await wait(5000);
    await press("match-reminder-15");
    expect(status()).toBe("We will remind you on Saturday, June 20 at 3:45 PM.");
    expect(pending()).toEqual(["m33 2026-06-20T19:45:00Z"]);
    await press("match-reminder-none");
    expect(pending()).toEqual([]);
    expect(readSaved("reminders")).toEqual({});
  });

  test("a later offset after a reminder has fired reminds once more", async () => {
    await openMatch(61 * MINUTE, { m33: 60 });
    await leaveFor(2 * MINUTE);
    expect(status()).toBe("The time for this reminder has passed.");
    await press("match-reminder-15");
    await leaveFor(50 * MINUTE);
    expect(await shown()).toHaveLength(2);
  });
});

describe("the default", () => {
  test("covers the followed team, and a new team keeps only the explicit choices", async () => {
    seedSaved("reminders", { m3: 15, m27: null });
    await launch({ now: "2026-06-10", url: "/settings", settings: { followedTeamId: "CAN" } });
    expect(screen.getByTestId("settings-reminder-none")).toBeChecked();
    await press("settings-reminder-60");
    expect(pending()).toEqual(["m3 2026-06-12T18:45:00Z", "m51 2026-06-24T18:00:00Z"]);

    await press("settings-team");
    await press("picker-team-none");
    expect(pending()).toEqual(["m3 2026-06-12T18:45:00Z"]);
  });

  test("a filled slot keeps the reminder, names Canada, and gives its follower the default", async () => {
    seedSaved("reminders", { m90: 30 });
    await launchServices({
      now: "2026-06-26",
      settings: { followedTeamId: "CAN", defaultOffsetMin: 15 },
    });
    expect(pendingNotifications()).toMatchObject([{ title: "Winner Match 73 v Winner Match 75" }]);

    const canada = { homeTeamId: "CAN", homePlaceholder: null };
    serveMatches({ 73: canada, 90: canada });
    await refresh();
    expect(pending()).toEqual(["m73 2026-06-28T18:45:00Z", "m90 2026-07-04T16:30:00Z"]);
    expect(pendingNotifications()[1]!.title).toBe("Canada v Winner Match 75");
  });
});

describe("when things change", () => {
  test("match 29 moves from 21:00 to 20:30: one reminder, naming the new time", async () => {
    serveMatches({ 29: { kickoffUtc: "2026-06-20T01:00:00Z" } });
    seedSaved("reminders", { m29: 30 });
    await launchServices({ now: "2026-06-19", settings: {} });
    expect(pending()).toEqual(["m29 2026-06-20T00:30:00Z"]);
    serveMatches();
    await refresh();
    expect(pending()).toEqual(["m29 2026-06-20T00:00:00Z"]);
    expect(pendingNotifications()[0]!.body).toBe("Kick-off at 8:30 PM · Philadelphia");
  });

  test("a move that puts the reminder in the past is told once, at once", async () => {
    await startBefore(80 * MINUTE, { m33: 30 });
    moveTo(KICKOFF - HOUR);
    await refresh();
    expect(await shown()).toEqual(["Kick-off moved to 3:00 PM · Toronto"]);
    await launchServices();
    await leaveFor(2 * HOUR);
    expect(await shown()).toHaveLength(1);
  });

  test("with storage full, the app itself tells of the move, and no notification comes twice", async () => {
    await openMatch(80 * MINUTE, { m33: 30 });
    storage.full = true;
    moveTo(KICKOFF - HOUR);
    await refresh();
    expect(screen.getByText(/has a new kickoff/)).toBeOnTheScreen();
    expect(await shown()).toEqual([]);
    expect(pending()).toEqual([]);
  });

  test("a postponement cancels the reminder and keeps the choice for the new date", async () => {
    await openMatch(2 * HOUR, { m33: 30 });
    serveMatches({ 33: { status: "postponed" } });
    await refresh();
    expect(pending()).toEqual([]);
    expect(screen.getByTestId("match-reminder-30")).toBeChecked();
    expect(status()).toMatch(/postponed/);
    moveTo(KICKOFF + 24 * HOUR);
    await refresh();
    expect(pending()).toEqual(["m33 2026-06-21T19:30:00Z"]);
  });

  test("the language and the zone rewrite the text", async () => {
    await startBefore(2 * HOUR, { m33: 30 });
    Object.assign(device, {
      languages: ["fr-FR"],
      timeZone: "Europe/Paris",
      uses24hourClock: true,
    });
    await refresh();
    expect(pendingNotifications()).toMatchObject([{ body: "Coup d’envoi à 22:00 · Toronto" }]);
    if (ANDROID) expect(system.channels.get("reminders-2")!.name).toBe("Rappels de coup d’envoi");
  });

  test("a new replay keeps the choice, says that it is one, and tells of no move", async () => {
    await startBefore(80 * MINUTE, { m33: 30, m34: 30 });
    serveMatches({ 33: { kickoffUtc: iso(KICKOFF - HOUR) } }, { replay: "shift-1" });
    await refresh();
    expect(await shown()).toEqual([]);
    expect(pendingNotifications()).toMatchObject([{ title: expect.stringMatching(/^Replay · /) }]);
  });

  test("the background task catches a moved kickoff with no screen", async () => {
    await startBefore(5 * HOUR, { m33: 30 });
    expect([...background.registered.values()]).toEqual([{ minimumInterval: 15 }]);
    moveTo(KICKOFF + HOUR);
    startProcess(KICKOFF - 4 * HOUR);
    expect(await runBackgroundTasks()).toEqual([BackgroundTaskResult.Success]);
    expect(pending()).toEqual(["m33 2026-06-20T20:30:00Z"]);
  });
});

describe("at launch", () => {
  test("three launches with a future and an overdue reminder leave one pending, and fire none", async () => {
    await startBefore(20 * MINUTE, { m33: 30, m51: 30 });
    await launchServices();
    forceStop();
    await launchServices();
    expect(pending()).toEqual(["m51 2026-06-24T18:30:00Z"]);
    expect(await shown()).toEqual([]);
  });

  test("of 104 reminders the soonest 60 are pending, and the rest follow as those pass", async () => {
    const all = backend.schedule.matches;
    seedSaved("reminders", Object.fromEntries(all.map(({ id }) => [id, 15])));
    await launchServices({ now: "2026-06-10", settings: {} });
    const times = all
      .map((match) => Date.parse(match.kickoffUtc) - 15 * MINUTE)
      .sort((a, b) => a - b);
    expect(pendingNotifications().map(({ at }) => at)).toEqual(times.slice(0, 60));
    await leaveFor(14 * 24 * HOUR + 6 * HOUR);
    await leaveFor(30 * 24 * HOUR);
    expect((await shownNotifications()).map(({ at }) => at)).toEqual(times);
  });

  test("a cached list older than the reminder does not move it back", async () => {
    await startBefore(80 * MINUTE, { m33: 60 });
    const oldCache = [...storage.items].filter(([key]) =>
      /^cache:(schedule|refreshedAt)/.test(key),
    );
    moveTo(KICKOFF + HOUR);
    await refresh();
    for (const [key, value] of oldCache) storage.items.set(key, value);
    backend.online = false;
    await launchServices({ now: KICKOFF - 50 * MINUTE });
    expect(pending()).toEqual(["m33 2026-06-20T20:00:00Z"]);
    expect(await shown()).toEqual([]);
  });

  test("choices that cannot be read cancel nothing, and a bad one spoils no other", async () => {
    await startBefore(2 * HOUR, { m33: 30, m34: 45, nonsense: 15 });
    expect(pending()).toEqual(["m33 2026-06-20T19:30:00Z"]);
    storage.failReads = true;
    await launchServices();
    expect(pending()).toEqual(["m33 2026-06-20T19:30:00Z"]);
  });

  test("a tap opens the match, from a cold start and a second time", async () => {
    await openMatch(31 * MINUTE, { m33: 30 });
    await leaveFor(2 * MINUTE);
    const [reminder] = await shownNotifications();
    quit();
    tapToLaunch(reminder!);
    const app = await launch();
    expect(app.getPathname()).toBe("/match/m33");
    await press("back");
    expect(app.getPathname()).toBe("/");
    await act(() => tapNotification(reminder!));
    expect(app.getPathname()).toBe("/match/m33");

    // Android can destroy the screens and keep the process.
    await require("@testing-library/react-native").cleanupAsync();
    tapNotification(reminder!);
    require("expo-router/testing-library").renderRouter("./src/app");
    await act();
    expect(app.getPathname()).toBe("/match/m33");
    expect(require("expo-router").router.canGoBack()).toBe(true);
  });
});

describe("permission", () => {
  test("is asked when first needed, after an explanation", async () => {
    system.permission = "fresh";
    await openMatch(2 * HOUR);
    expect(screen.queryByTestId("match-reminder-denied")).toBeNull();
    await press("match-reminder-30");
    expect(system.prompts).toBe(0);
    await press("notify-allow");
    expect(system.prompts).toBe(1);
    expect(pending()).toEqual(["m33 2026-06-20T19:30:00Z"]);
  });

  test("put off, leaves a banner that can still ask", async () => {
    system.permission = "fresh";
    await openMatch(2 * HOUR);
    await press("match-reminder-30");
    await press("notify-later");
    expect(screen.getByTestId("match-reminder-denied")).toHaveTextContent(/no reminder will come/);
    await press(screen.getByRole("button", { name: "Allow notifications" }));
    expect(status()).toBe("We will remind you at 3:30 PM.");
  });

  test("denied, links to the settings, promises nothing, and keeps the choice until granted", async () => {
    Object.assign(system, { permission: "fresh", answer: "refuse" });
    await openMatch(2 * HOUR);
    const openSettings = jest.spyOn(require("react-native").Linking, "openSettings");
    openSettings.mockResolvedValue(undefined);
    await press("match-reminder-30");
    await press("notify-allow");
    expect(screen.queryByText(/We will remind you/)).toBeNull();
    await press(screen.getByRole("button", { name: "Open system settings" }));
    expect(openSettings).toHaveBeenCalledTimes(1);
    await press("back");
    expect(hasBell("m33")).toBe(false);

    system.permission = "granted";
    await refresh();
    expect(pending()).toEqual(["m33 2026-06-20T19:30:00Z"]);
    expect(hasBell("m33")).toBe(true);
  });

  if (ANDROID) {
    test("a silenced channel counts as denied", async () => {
      await openMatch(2 * HOUR, { m33: 30 });
      silenceChannel("reminders-2");
      await refresh();
      expect(screen.getByTestId("match-reminder-denied")).toBeOnTheScreen();
      expect(screen.queryByText(/We will remind you/)).toBeNull();
    });
  }

  test("one refused reminder is reported, the others stand, and it is tried again", async () => {
    system.fails = (_call, id) => id === "reminder-m33";
    await openMatch(2 * HOUR, { m33: 30, m51: 30 });
    expect(pending()).toEqual(["m51 2026-06-24T18:30:00Z"]);
    expect(screen.getByTestId("match-reminder-refused")).toBeOnTheScreen();
    expect(screen.getByText("A reminder could not be updated.")).toBeOnTheScreen();

    system.fails = () => false;
    await wait(MINUTE);
    expect(status()).toBe("We will remind you at 3:30 PM.");
    expect(screen.queryByText("A reminder could not be updated.")).toBeNull();
  });
});

import { DAY, HOUR, MINUTE, SECOND } from "@fms/tournament/time";

import { act, launch, launchServices, leaveFor, press, screen, startProcess, wait } from "../app";
import { backend, serveMatches } from "../backend";
import { runBackgroundTasks } from "../background";
import { pendingNotifications, shownNotifications, system } from "../notifications";
import { seedSaved, storage } from "../phone";

// Match 33 kicks off at 4:00 PM in the device's zone, and has a reminder an hour before.
const KICKOFF = Date.parse("2026-06-20T20:00:00Z");
const RINGS = KICKOFF - HOUR;
const REMINDER = "Kick-off at 4:00 PM · Toronto";
const POSTPONED = "Postponed. Your reminder waits for the new date.";

const shown = async () => (await shownNotifications()).map(({ body }) => body);
const openAt = (now: number) => launchServices({ now, settings: {} });

beforeEach(() => {
  system.permission = "granted";
  seedSaved("reminders", { m33: 60 });
  jest.spyOn(console, "warn").mockImplementation(() => {});
  // No other match is near, so the app polls at its slowest.
  serveMatches({ 35: { kickoffUtc: "2026-06-21T12:00:00Z" } });
});

const serve = (change: object) =>
  serveMatches({ 35: { kickoffUtc: "2026-06-21T12:00:00Z" }, 33: change });

describe("three minutes before its reminder, with the app open", () => {
  test.each([
    ["moves", { kickoffUtc: "2026-06-20T22:00:00Z" }],
    ["is postponed", { status: "postponed" }],
  ])("a match %s: nothing comes at the old time", async (_, change) => {
    await openAt(RINGS - 3 * MINUTE);
    serve(change);
    await wait(2 * MINUTE + 30 * SECOND);
    expect(pendingNotifications()).toMatchObject([{ at: RINGS }]);
    await wait(MINUTE);
    expect(await shown()).toEqual([]);
  });

  test("the network goes: the reminder comes on time", async () => {
    await openAt(RINGS - 3 * MINUTE);
    backend.online = false;
    await wait(3 * MINUTE);
    expect(await shownNotifications()).toMatchObject([{ body: REMINDER, at: RINGS }]);
  });
});

test("a postponement after the reminder is told once, and so is the match being back on", async () => {
  await openAt(RINGS - MINUTE);
  await leaveFor(2 * MINUTE);
  serve({ status: "postponed" });
  await leaveFor(MINUTE);
  await launchServices();
  expect(await shown()).toEqual([REMINDER, POSTPONED]);

  serve({});
  await leaveFor(MINUTE);
  await launchServices();
  expect(await shown()).toEqual([REMINDER, POSTPONED, "Back on: kick-off at 4:00 PM · Toronto"]);
});

test("a stray `live` in the minutes before a reminder does not stop it", async () => {
  await openAt(RINGS - 4 * MINUTE);
  serve({ status: "live", homeScore: 0, awayScore: 0, minute: 1 });
  await leaveFor(SECOND);
  await wait(4 * MINUTE);
  expect(await shownNotifications()).toMatchObject([{ body: REMINDER, at: RINGS }]);
});

test("during a stray `live`, Match Detail can still clear the reminder", async () => {
  serve({ status: "live", homeScore: 0, awayScore: 0, minute: 1 });
  await launch({ now: RINGS - 4 * MINUTE, url: "/match/m33", settings: {} });
  expect(screen.getByTestId("match-reminder-60")).toBeChecked();
  await press("match-reminder-none");
  expect(pendingNotifications()).toEqual([]);
  expect(screen.queryByTestId("match-reminder-60")).toBeNull();
});

test("during a stray `live`, the row keeps the bell of a reminder that will ring", async () => {
  serve({ status: "live", homeScore: 0, awayScore: 0, minute: 1 });
  await launch({ now: RINGS - 4 * MINUTE, settings: {} });
  expect(screen.getByTestId("schedule-bell-m33")).toHaveTextContent("1 h");
  await press("schedule-bell-m33");
  expect(pendingNotifications()).toEqual([]);
});

test("a launch with no record of what rang still shortens a default", async () => {
  seedSaved("reminders", {});
  const settings = { followedTeamId: "GER", defaultOffsetMin: 60 } as const;
  await launchServices({ now: RINGS + 10 * MINUTE, settings });
  await leaveFor(HOUR);
  expect(await shownNotifications()).toMatchObject([{ at: RINGS + 30 * MINUTE }]);
});

describe("with storage full, a default", () => {
  beforeEach(async () => {
    seedSaved("reminders", {});
    storage.full = true;
    const settings = { followedTeamId: "GER", defaultOffsetMin: 60 } as const;
    await launchServices({ now: RINGS - MINUTE, settings });
  });

  test("rings once across restarts", async () => {
    await leaveFor(2 * MINUTE);
    for (const _ of [1, 2, 3]) {
      await launchServices();
      await leaveFor(19 * MINUTE);
    }
    expect(await shownNotifications()).toMatchObject([{ at: RINGS }]);
  });

  test("rings once for a tie that the restarted app learns of late", async () => {
    const tie = { 74: { homeTeamId: "GER", kickoffUtc: "2026-06-20T23:00:00Z" } };
    serveMatches(tie);
    await leaveFor(SECOND);
    await leaveFor(3 * HOUR + 2 * MINUTE);
    backend.online = false;
    await launchServices();
    backend.online = true;
    await leaveFor(SECOND);
    await leaveFor(HOUR);
    expect(await shownNotifications()).toMatchObject([{ at: RINGS }, { at: RINGS + 3 * HOUR }]);
  });
});

test("with no backend, a delay after the reminder is announced at the feed's next poll", async () => {
  delete process.env.EXPO_PUBLIC_BACKEND_URL;
  const match = {
    date: "2026-06-20",
    time: "20:00 UTC",
    team1: "Germany",
    team2: "Ivory Coast",
    group: "Group E",
    round: "Matchday 10",
    ground: "Toronto",
  };
  backend.routes.feed = () => ({ json: { matches: [match] } });
  await openAt(RINGS - MINUTE);
  await wait(2 * MINUTE);
  match.time = "22:00 UTC";
  await wait(5 * MINUTE);
  expect(await shown()).toEqual([REMINDER, "Kick-off moved to 6:00 PM · Toronto"]);
});

test.each([{ status: "postponed" }, { status: "finished", homeScore: 1, awayScore: 0 }])(
  "a reminder that fell due during a stray `$status` comes when honest replies return",
  async (change) => {
    serve(change);
    await openAt(RINGS - MINUTE);
    await leaveFor(2 * MINUTE);
    expect(await shown()).toEqual([]);
    serve({});
    await leaveFor(SECOND);
    await launchServices();
    expect(await shown()).toEqual([REMINDER]);
  },
);

describe("a delay is announced within a minute, and the reminder comes again", () => {
  const DELAY = { kickoffUtc: "2026-06-20T22:00:00Z" };
  const MOVED = "Kick-off moved to 6:00 PM · Toronto";

  test.each([
    ["after the reminder rang", 20 * MINUTE],
    ["in the reminder's last seconds", -5 * SECOND],
  ])("%s", async (_, after) => {
    await openAt(RINGS - MINUTE);
    await wait(MINUTE + after);
    serve(DELAY);
    await wait(MINUTE);
    expect(await shown()).toEqual([REMINDER, MOVED]);
    await launchServices();
    await leaveFor(3 * HOUR);
    expect(await shown()).toEqual([REMINDER, MOVED, "Kick-off at 6:00 PM · Toronto"]);
  });

  test("when the reminder fires while it is being cancelled", async () => {
    await openAt(RINGS - SECOND);
    system.fails = (call) => {
      if (call.startsWith("cancel")) jest.setSystemTime(RINGS + SECOND);
      pendingNotifications();
      return false;
    };
    serve(DELAY);
    await leaveFor(0);
    await wait(MINUTE);
    expect(await shown()).toEqual([REMINDER, MOVED]);
  });

  test("with its day, if that is not today", async () => {
    await openAt(RINGS - MINUTE);
    await leaveFor(2 * MINUTE);
    serve({ kickoffUtc: "2026-06-21T20:00:00Z" });
    await wait(MINUTE);
    expect((await shown())[1]).toBe("New kick-off: Sunday, June 21 at 4:00 PM · Toronto");
  });
});

test("an older cached list does not bring a postponed match back", async () => {
  await openAt(RINGS - HOUR);
  const oldCache = [...storage.items].filter(([key]) => /^cache:(schedule|refreshedAt)/.test(key));
  serve({ status: "postponed" });
  await leaveFor(MINUTE);
  for (const [key, value] of oldCache) storage.items.set(key, value);
  backend.online = false;
  await launchServices({ now: RINGS + MINUTE });
  expect(await shown()).toEqual([]);
});

test("a clock that jumps a day ahead for a minute still leaves the reminder to fire", async () => {
  await openAt(RINGS - 3 * MINUTE);
  const jump = (by: number) => act(() => jest.setSystemTime(Date.now() + by));
  await jump(DAY);
  await wait(MINUTE);
  (await shownNotifications()).length = 0;
  await jump(-DAY);
  await wait(2 * MINUTE);
  expect(await shownNotifications()).toMatchObject([{ body: REMINDER, at: RINGS }]);
});

test("a clock tuned back a few seconds does not repeat a reminder", async () => {
  await openAt(RINGS - 5 * SECOND);
  await wait(7 * SECOND);
  await leaveFor(-20 * SECOND);
  await wait(MINUTE);
  expect(await shown()).toEqual([REMINDER]);
});

test("a star asks for the permission that its alerts need, once", async () => {
  system.permission = "fresh";
  serve({ status: "live", homeScore: 0, awayScore: 0, minute: 9 });
  await launch({ now: KICKOFF + 9 * MINUTE, url: "/match/m33", settings: {} });
  await press("match-star");
  await press("notify-later");
  await launch({ url: "/match/m34" });
  await press("match-star");
  expect(screen.queryByTestId("notify-allow")).toBeNull();
});

if (process.env.EXPO_OS === "android") {
  test("an update's first background run moves to channels that vibrate, as quiet as before", async () => {
    await openAt(RINGS - HOUR);
    system.channels = new Map([
      [
        "reminders",
        { name: "Kick-off reminders", importance: 6, enableVibrate: false, sound: null },
      ],
      [
        "alerts",
        { name: "Goals and results", importance: 2, enableVibrate: false, sound: "default" },
      ],
    ]);
    startProcess();
    await runBackgroundTasks();
    expect(Object.fromEntries(system.channels)).toEqual({
      "reminders-2": {
        name: "Kick-off reminders",
        importance: 6,
        enableVibrate: true,
        sound: null,
      },
      "alerts-2": {
        name: "Goals and results",
        importance: 2,
        enableVibrate: true,
        sound: "default",
      },
    });
    expect(pendingNotifications()).toMatchObject([{ channelId: "reminders-2" }]);
  });
}

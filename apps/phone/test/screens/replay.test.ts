import { createPlayer, DEFAULT_MOMENT } from "@fms/replay/player";
import { HOUR, MINUTE, SECOND } from "@fms/tournament/time";

import { launch, press, rowsInView, screen, textOf, wait, within } from "../app";
import { backend, serveMatches } from "../backend";
import {
  loadLibrary as mockLoadLibrary,
  pendingNotifications,
  shownNotifications,
  system,
} from "../notifications";
import { storage } from "../phone";
import { AFTER_THE_FINAL as now, serveFinishedFeed } from "../replay";

jest.mock("expo-notifications", () => ({
  ...mockLoadLibrary(),
  addNotificationReceivedListener: () => {},
}));

const titles = async () => (await shownNotifications()).map(({ title }) => title);

async function steer(control: string) {
  await press("replay-bar");
  await press(control);
}

beforeEach(() => {
  system.permission = "granted";
});
afterEach(() => delete process.env.EXPO_PUBLIC_PUSH);

test("on a fresh install with no backend, a reminder rings and a goal comes within a minute", async () => {
  serveFinishedFeed();
  await launch({ now });
  expect(textOf("welcome-hint")).toMatch(/you can replay it/);
  await press("welcome-team-QAT");
  await press("welcome-notify-allow");
  backend.online = false;

  await press("replay-start");
  expect(textOf("replay-bar")).toMatch(/^Replay of June 24, 2026/);
  expect(textOf("replay-next-goal")).toBe("Next goal");
  await press("replay-next-goal");
  expect(rowsInView()).toContain("m52");
  expect(await titles()).toEqual([]);
  await wait(11 * SECOND);
  expect(await titles()).toEqual(["Replay · Goal: Qatar"]);

  await steer("replay-from-opening");
  await press("replay-bar");
  expect(textOf("replay-next-kickoff")).toBe("Next kickoffMexico v South Africa");
  expect(textOf("replay-next-reminder")).toBe("My next reminder30 min before Qatar v Switzerland");
  await press("replay-next-reminder");
  expect(rowsInView()).toContain("m8");
  await wait(11 * SECOND);
  expect((await titles()).slice(1)).toEqual(["Replay · Qatar v Switzerland"]);
  expect(screen.queryByTestId("freshness-banner")).toBeNull();
});

test("it survives a restart, and leaving it offline gives back the real list", async () => {
  serveFinishedFeed();
  await launch({ now, settings: { followedTeamId: "ESP", defaultOffsetMin: 60 } });
  backend.online = false;
  await press("replay-start");
  await press("replay-from-final");
  expect(pendingNotifications()).toMatchObject([{ at: Date.now() + 5 * MINUTE }]);

  await launch({ now: Date.now() + 2 * MINUTE, url: "/match/m104" });
  expect(textOf("replay-bar")).toMatch(/July 19, 2026/);
  expect([textOf("match-countdown-hours"), textOf("match-countdown-minutes")]).toEqual([
    "01",
    "03",
  ]);
  expect(textOf("match-forecast")).toMatch(/Sample values/);

  await steer("replay-leave");
  expect(screen.queryByTestId("replay-bar")).toBeNull();
  expect(textOf("match-score-home")).toBe("1");
  expect([pendingNotifications(), await titles()]).toEqual([[], []]);
  await launch();
  expect(screen.queryByTestId("replay-bar")).toBeNull();
});

test("a match shows only the goals scored so far, and the real scorers are whole afterwards", async () => {
  serveFinishedFeed();
  await launch({ now, settings: {}, url: "/match/m52" });
  await wait(SECOND);
  const real = storage.items.get("cache:goals:m52");
  expect(real).toMatch(/Mahmic/);
  backend.online = false;

  await press("back");
  await press("replay-start");
  await press("replay-next-goal");
  await press("schedule-row-m52");
  expect(textOf("match-goals")).toMatch(/Alajbegovic/);
  expect(textOf("match-goals")).not.toMatch(/Al-Haydos/);
  await wait(11 * SECOND);
  await wait(SECOND);
  expect(textOf("match-goals")).toMatch(/Al-Haydos/);
  expect(textOf("match-goals")).not.toMatch(/Mahmic/);
  expect(storage.items.get("cache:goals:m52")).toBe(real);

  await steer("replay-leave");
  expect(textOf("match-goals")).toMatch(/Mahmic/);
});

test("a control with nothing left is disabled, and says why", async () => {
  serveFinishedFeed();
  await launch({ now, settings: {}, url: "/settings" });
  await press("replay-start");
  expect(screen.getByTestId("replay-next-reminder")).toBeDisabled();
  expect(textOf("replay-next-reminder")).toMatch(/Tap a match’s bell/);

  await press("replay-from-final");
  await steer("replay-next-goal");
  await press("replay-bar");
  const reasons = { goal: "No goals are left.", kickoff: "No matches are left." };
  for (const [kind, reason] of Object.entries(reasons)) {
    expect(screen.getByTestId(`replay-next-${kind}`)).toBeDisabled();
    expect(within(`replay-next-${kind}`).getByText(reason)).toBeOnTheScreen();
  }
});

test("it is not offered before the end, and it ends when a wrong clock is put right", async () => {
  const trueTime = Date.parse("2026-06-24T12:00:00Z");
  const settings = { followedTeamId: "BRA", defaultOffsetMin: 30 } as const;
  await launch({ now: trueTime, settings, url: "/settings" });
  expect(screen.queryByTestId("replay-start")).toBeNull();
  const real = pendingNotifications();

  await launch({ now, url: "/settings" });
  await press("replay-start");
  jest.setSystemTime(trueTime);
  await wait(2 * SECOND);
  expect(screen.queryByTestId("replay-bar")).toBeNull();
  expect(screen.getByText(/real matches are still to come/)).toBeOnTheScreen();
  expect(pendingNotifications()).toEqual(real);
});

test("after the final, Reminders leads to the replay in place of what can do nothing", async () => {
  await launch({ now, settings: { followedTeamId: "BRA" }, url: "/reminders" });
  const idle = /^reminders-(calendar-subscribe|test|reminder-30)$/;
  expect(screen.queryAllByTestId(idle)).toEqual([]);
  await press("replay-start");
  await press("replay-next-kickoff");
  await press("schedule-reminders");
  expect(screen.getAllByTestId(idle).map(({ props }) => props.testID)).toEqual([
    "reminders-reminder-30",
    "reminders-test",
  ]);
});

test("in the server's replay a skip takes this phone off the relay, and Leave returns to the server's moment", async () => {
  process.env.EXPO_PUBLIC_PUSH = "relay";
  const relayCalls: string[] = [];
  backend.routes.devices = (_, init) => (relayCalls.push(init!.method!), { status: 204 });
  const start = DEFAULT_MOMENT + 24 * HOUR;
  const { matches } = createPlayer({ shift: 24 * HOUR, landedAt: start }).scheduleAt(start);
  serveMatches({}, { matches, replay: "+24h" });
  await launch({ now: start, settings: { followedTeamId: "ESP" } });
  await press("replay-bar");
  expect(screen.queryByTestId("replay-leave")).toBeNull();
  const cached = storage.items.get("cache:schedule");

  await press("replay-from-final");
  await steer("replay-next-goal");
  await wait(11 * SECOND);
  expect(await titles()).toEqual(["Replay · Goal: Spain"]);
  expect(relayCalls).toEqual(["PUT", "DELETE"]);
  expect(storage.items.get("cache:schedule")).toBe(cached);

  await steer("replay-leave");
  expect(textOf("replay-bar")).toMatch(/^Replay of June 24/);
  expect(relayCalls).toEqual(["PUT", "DELETE", "PUT"]);
});

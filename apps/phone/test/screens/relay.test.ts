import { DAY, MINUTE } from "@fms/tournament/time";

import { act, launch, leaveFor, press, screen, startProcess, wait } from "../app";
import { backend, serveMatches } from "../backend";
import { deliverPush, rotatePushToken, shownNotifications, system } from "../notifications";
import { network, readSaved, seedSaved, storage } from "../phone";

const now = "2026-06-11T19:30:00Z";
const settings = { followedTeamId: "MEX" };
const MEXICO = ["m1", "m28", "m53"];

/** What the relay holds, by token. */
let devices: Record<string, { matchIds: string[] }>;
let answerIsLost: boolean;
const calls = () => backend.requests.filter((request) => request.includes("/devices/"));

beforeEach(() => {
  process.env.EXPO_PUBLIC_PUSH = "relay";
  system.permission = "granted";
  devices = {};
  answerIsLost = false;
  backend.routes.devices = ({ pathname }, init) => {
    const token = decodeURIComponent(pathname.split("/")[2]!);
    if (init?.method === "PUT") devices[token] = JSON.parse(init.body as string);
    else delete devices[token];
    if (answerIsLost) throw new Error("fetch failed");
    return { status: 204 };
  };
  serveMatches({ 1: { status: "live", homeScore: 0, awayScore: 0 } });
});
afterEach(() => delete process.env.EXPO_PUBLIC_PUSH);

test("it registers once, follows the fan's choices, and raises no alert of its own", async () => {
  await launch({ now, settings, url: "/settings" });
  expect(screen.getByText(/even when the app is closed/)).toBeOnTheScreen();
  const platform = process.env.EXPO_OS;
  expect(devices).toEqual({
    "device-token": { platform, language: "en", goal: true, result: true, matchIds: MEXICO },
  });
  expect(readSaved("settings").pushToken).toBe("device-token");

  serveMatches({ 1: { status: "live", homeScore: 1, awayScore: 0 } });
  await wait(15_000);
  expect([calls().length, await shownNotifications()]).toEqual([1, []]);

  await press("settings-language-ar");
  await press("settings-alerts-goal");
  expect(devices["device-token"]).toMatchObject({ language: "ar", goal: false, result: true });
  await press("settings-alerts-result");
  expect(devices).toEqual({});
});

test("hiding scores takes the phone off the relay, until they show again", async () => {
  await launch({ now, settings, url: "/settings" });
  await press("settings-hide-scores");
  expect(devices).toEqual({});
  await press("settings-hide-scores");
  expect(devices["device-token"]).toMatchObject({ goal: true, result: true, matchIds: MEXICO });
});

describe("with scores hidden while the relay is out of reach", () => {
  beforeEach(async () => {
    jest.spyOn(console, "warn").mockImplementation(() => {});
    // No match is on, so the app polls at its slowest.
    serveMatches();
    seedSaved("reminders", { m1: 15 });
    await launch({ now: "2026-06-11T18:00:00Z", settings, url: "/settings" });
    backend.online = false;
    await act(() => network.report(false));
    await press("settings-hide-scores");
  });

  test.each([
    ["the network returns", () => act(() => network.report(true))],
    ["the fan returns", () => leaveFor(1000)],
    ["the app starts again", () => launch()],
    ["a minute has passed", () => wait(MINUTE)],
  ])("it is told as soon as %s", async (_, happen) => {
    expect(Object.keys(devices)).toEqual(["device-token"]);
    backend.online = true;
    await happen();
    expect(devices).toEqual({});
  });

  test("the open app shows none of its alerts, and still shows a reminder", async () => {
    await act(() => deliverPush("m1", "Goal: Mexico"));
    jest.setSystemTime(Date.parse("2026-06-11T18:45:00Z"));
    expect(await shownNotifications()).toMatchObject([{ id: "reminder-m1" }]);
  });
});

test("hiding scores takes off the relay a phone that joined with its storage full", async () => {
  jest.spyOn(console, "warn").mockImplementation(() => {});
  storage.full = true;
  await launch({ now, settings, url: "/settings" });
  expect(Object.keys(devices)).toEqual(["device-token"]);
  await press("settings-hide-scores");
  expect(devices).toEqual({});
});

test("a phone whose storage has filled rejoins the relay when scores show again", async () => {
  jest.spyOn(console, "warn").mockImplementation(() => {});
  await launch({ now, settings, url: "/settings" });
  storage.full = true;
  await press("settings-hide-scores");
  expect(devices).toEqual({});
  await press("settings-hide-scores");
  expect(Object.keys(devices)).toEqual(["device-token"]);
});

test("a star, a new token and a passing day each register again", async () => {
  await launch({ now, settings, url: "/match/m104" });
  await press("match-star");
  await act(() => rotatePushToken("new:token"));
  expect(devices).toEqual({
    "new:token": expect.objectContaining({ matchIds: [...MEXICO, "m104"] }),
  });
  devices = {};
  await leaveFor(DAY);
  expect(Object.keys(devices)).toEqual(["new:token"]);
});

test("background work registers the followed team's new match", async () => {
  await launch({ now, settings });
  serveMatches({ 79: { homeTeamId: "MEX" } });
  startProcess(Date.now() + 30 * MINUTE);
  await require("~/state/load").loadState();
  await require("~/state/schedule/refresh").refreshSchedule();
  await require("~/features/alerts/service").syncAlerts();
  expect(devices["device-token"]!.matchIds).toEqual([...MEXICO, "m79"]);
});

test("nothing is sent without the permission, and losing it withdraws the device", async () => {
  system.permission = "denied";
  await launch({ now, settings });
  expect(calls()).toEqual([]);
  system.permission = "granted";
  await leaveFor(1000);
  expect(Object.keys(devices)).toEqual(["device-token"]);
  system.permission = "denied";
  await leaveFor(1000);
  expect(devices).toEqual({});
});

test("a change whose answer was lost is tried again after a minute, and can be undone", async () => {
  const warn = jest.spyOn(console, "warn").mockImplementation(() => {});
  await launch({ now, settings, url: "/settings" });
  answerIsLost = true;
  await press("settings-alerts-goal");
  await wait(50_000);
  expect(calls()).toHaveLength(2);
  await wait(20_000);
  expect(calls()).toHaveLength(3);

  answerIsLost = false;
  await press("settings-alerts-goal");
  expect(devices["device-token"]).toMatchObject({ goal: true });
  warn.mockRestore();
});

test.each(["hangs", "throws"])(
  "when asking for the token %s, the app works and tries later",
  async (fault) => {
    const warn = jest.spyOn(console, "warn").mockImplementation(() => {});
    system.pushToken = fault;
    await launch({ now, settings });
    expect([screen.getByTestId("schedule-row-m1"), devices]).toEqual([expect.anything(), {}]);
    system.pushToken = "late-token";
    await wait(80_000);
    expect(Object.keys(devices)).toEqual(["late-token"]);
    warn.mockRestore();
  },
);

test("a message over the open app brings the score up to date", async () => {
  await launch({ now, settings, url: "/match/m1" });
  serveMatches({ 1: { status: "live", homeScore: 1, awayScore: 0 } });
  await act(() => deliverPush("m1", "Goal: Mexico"));
  expect(await shownNotifications()).toMatchObject([{ title: "Goal: Mexico" }]);
  expect(screen.getByTestId("match-score-home")).toHaveTextContent("1");
});

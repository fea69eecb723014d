import { DAY, MINUTE } from "@fms/tournament/time";

import { act, launch, leaveFor, press, screen, startProcess, wait } from "../app";
import { backend, serveMatches } from "../backend";
import {
  loadLibrary as mockLoadLibrary,
  rotatePushToken,
  shownNotifications,
  system,
} from "../notifications";
import { readSaved } from "../phone";

const mockReceivers = new Set<(notification: unknown) => void>();
jest.mock("expo-notifications", () => ({
  ...mockLoadLibrary(),
  addNotificationReceivedListener: (listener: () => void) => void mockReceivers.add(listener),
}));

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
  mockReceivers.clear();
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
  const request = { trigger: { type: "push" }, content: { data: { matchId: "m1" } } };
  await act(() => mockReceivers.forEach((receive) => receive({ request })));
  expect(screen.getByTestId("match-score-home")).toHaveTextContent("1");
});

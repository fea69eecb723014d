import type { Match } from "@fms/tournament/model";
import { HOUR, MINUTE } from "@fms/tournament/time";

import { act, launch, leaveFor, press, screen, wait } from "../app";
import { backend, serveMatches } from "../backend";
import { shownNotifications, system, tapNotification } from "../notifications";
import { readSaved, seedSaved } from "../phone";

// Mexico v South Africa is match 1, and South Korea v Czechia match 2.
const now = "2026-06-11T19:30:00Z";
const settings = { followedTeamId: "MEX" };

const live = (homeScore: number, awayScore: number): Partial<Match> => ({
  status: "live",
  homeScore,
  awayScore,
});
const final = (home: number, away: number): Partial<Match> => ({
  ...live(home, away),
  status: "finished",
});

async function refreshTo(...args: Parameters<typeof serveMatches>) {
  serveMatches(...args);
  await wait(5000);
}

const shown = async () =>
  (await shownNotifications()).map(({ title, body }) => `${title} | ${body}`);

beforeEach(() => {
  system.permission = "granted";
  serveMatches({ 1: live(0, 0), 2: live(0, 0), 3: live(0, 0) });
});

test("the followed team's and a favorite's alerts arrive, a tap opens the match, and nothing is sent", async () => {
  seedSaved("favorites", [{ matchId: "m2", createdAt: now }]);
  const app = await launch({ now, settings });
  await refreshTo({ 1: live(1, 0), 2: live(0, 0), 3: live(1, 0) });
  await refreshTo({ 1: live(1, 0), 2: final(0, 0), 3: final(1, 0) });
  await wait(15_000);
  expect(await shown()).toEqual([
    "Goal: Mexico | Mexico 1, South Africa 0",
    expect.stringMatching(/^Full time \| South Korea 0, Czech/),
  ]);
  expect(new Set(backend.requests)).toEqual(new Set(["GET /matches"]));
  expect(readSaved("settings").pushToken).toBeNull();

  await act(() => tapNotification(system.shown[0]!));
  expect(app.getPathname()).toBe("/match/m1");
});

test("each toggle rules its own kind, and a new language applies at once", async () => {
  await launch({ now, settings, url: "/settings" });
  expect(screen.getByText(/need the app to be open/)).toBeOnTheScreen();
  await press("settings-alerts-goal");
  await press("settings-language-fr");
  expect(readSaved("settings")).toMatchObject({ goalAlerts: false, resultAlerts: true });
  await refreshTo({ 1: live(1, 0) });
  await refreshTo({ 1: final(1, 0) });
  expect(await shown()).toEqual(["Match terminé | Mexique 1, Afrique du Sud 0"]);
});

test("a long absence releases nothing, in the background or closed", async () => {
  await launch({ now, settings });
  serveMatches({ 1: live(2, 0) });
  await leaveFor(30 * MINUTE);
  expect(await shown()).toEqual([]);
  await refreshTo({ 1: live(2, 1) });

  serveMatches({ 1: final(3, 1) });
  await launch({ now: Date.now() + HOUR });
  await wait(5000);
  expect(await shown()).toEqual(["Goal: South Africa | Mexico 2, South Africa 1"]);
});

test("a disallowed goal and two restarts: goal, no goal, goal, each with its own id", async () => {
  await launch({ now, settings });
  await refreshTo({ 1: live(1, 0) });
  await refreshTo({ 1: live(0, 0) });
  await launch({ now: Date.now() + 2 * MINUTE });
  await wait(5000);
  serveMatches({ 1: live(1, 0) });
  await launch();
  await wait(5000);

  const goal = "Goal: Mexico | Mexico 1, South Africa 0";
  expect(await shown()).toEqual([goal, "No goal: Mexico | Mexico 0, South Africa 0", goal]);
  expect(new Set(system.shown.map(({ id }) => id)).size).toBe(3);
});

test("a score that wavers across a restart is one goal, and a false full time is put right", async () => {
  await launch({ now, settings });
  await refreshTo({ 1: live(1, 0) });
  await refreshTo({ 1: live(0, 0) });
  await launch();
  // Match 2 stays in play, which keeps the refreshes five seconds apart.
  for (const state of [live(1, 0), final(1, 0), final(2, 0)]) {
    await refreshTo({ 1: state, 2: live(0, 0) });
  }
  expect(await shown()).toEqual([
    "Goal: Mexico | Mexico 1, South Africa 0",
    "Full time | Mexico 1, South Africa 0",
    "Full time (corrected) | Mexico 2, South Africa 0",
  ]);
});

test("a first launch offline does not take the first real list for news", async () => {
  backend.online = false;
  await launch({ now: "2026-06-11T21:00:00Z", settings });
  backend.online = true;
  await refreshTo({ 1: final(2, 0) });
  expect(backend.requests.length).toBeGreaterThan(1);
  expect(await shown()).toEqual([]);
});

test("a change of replay is no goal, and the replay's goals say what they are", async () => {
  await launch({ now, settings });
  await refreshTo({ 1: live(1, 0) }, { replay: "+1h" });
  await refreshTo({ 1: live(2, 0) }, { replay: "+1h" });
  expect(await shown()).toEqual(["Replay · Goal: Mexico | Mexico 2, South Africa 0"]);
});

test("switching an alert on asks for the permission that it lacks", async () => {
  system.permission = "fresh";
  await launch({ now, settings: { goalAlerts: false, resultAlerts: false }, url: "/settings" });
  expect(screen.queryByTestId("settings-alerts-denied")).toBeNull();
  await press("settings-alerts-result");
  await press("notify-later");
  expect(screen.getByTestId("settings-alerts-denied")).toBeOnTheScreen();
  await press("settings-alerts-goal");
  await press("notify-allow");
  expect([system.permission, screen.queryByTestId("settings-alerts-denied")]).toEqual([
    "granted",
    null,
  ]);
});

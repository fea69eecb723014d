import { HOUR, MINUTE } from "@fms/tournament/time";

import { act, launch, leaveFor, screen, setAppState, wait } from "../app";
import { backend, serveMatches } from "../backend";
import { storage } from "../phone";

const MATCH_DAY = Date.parse("2026-06-24T19:40:00Z");
const QUIET_DAY = Date.parse("2026-06-01T12:00:00Z");
const LIVE = { status: "live", homeScore: 1, awayScore: 0, minute: 37 } as const;
const row = (id: string) => screen.getByTestId(`schedule-row-${id}`);
const polls = () => backend.requests.splice(0).length;

beforeEach(() => void jest.spyOn(console, "warn").mockImplementation(() => {}));

test("check 9, offline: every relaunch shows the cached schedule, its age and running countdowns", async () => {
  serveMatches({ 1: { kickoffUtc: "2026-06-12T12:00:00Z" } });
  await launch({ now: QUIET_DAY, settings: {} });
  expect(screen.queryByText(/Last updated/)).toBeNull();

  backend.online = false;
  await launch({ now: QUIET_DAY + 2 * HOUR });
  expect(screen.getByText("Last updated 2 hours ago")).toBeOnTheScreen();
  await launch({ now: QUIET_DAY + 72 * HOUR });
  expect(screen.getByText("Last updated 3 days ago")).toBeOnTheScreen();
  expect(row("m1")).toHaveTextContent(/8d 00h 00m 00s/);
  await wait(1000);
  expect(row("m1")).toHaveTextContent(/7d 23h 59m 59s/);

  backend.online = true;
  await act(() => screen.UNSAFE_getByProps({ refreshing: false }).props.onRefresh());
  expect(screen.queryByText(/Last updated/)).toBeNull();
  expect(screen.UNSAFE_queryAllByProps({ refreshing: true })).toEqual([]);
});

test("a first launch shows the bundled fixtures when the backend fails, hangs or the cache is corrupt", async () => {
  backend.routes.matches = () => new Promise(() => {});
  storage.items.set("cache:schedule", '{"matches":[{');
  await launch({ now: QUIET_DAY, settings: {} });
  await wait(2000);
  expect(row("m1")).toBeOnTheScreen();

  backend.online = false;
  await launch();
  expect(row("m1")).toBeOnTheScreen();
  expect(screen.getByText(/^Last updated: never/)).toBeOnTheScreen();
});

test("the banner gives the age of a stale backend's schedule, not of the refresh", async () => {
  serveMatches({}, { scheduleStaleSince: "2026-06-01T11:15:00Z" });
  await launch({ now: QUIET_DAY, settings: {} });
  expect(screen.getByText("Last updated 45 minutes ago")).toBeOnTheScreen();
});

test("a cached live match does not stay live for ever, and is live again once confirmed", async () => {
  serveMatches({ 51: LIVE });
  await launch({ now: MATCH_DAY, settings: {} });
  backend.online = false;
  await launch({ now: MATCH_DAY + 5 * HOUR });
  expect(row("m51")).toHaveTextContent(/SwitzerlandCANCanada.*Score unavailable/);
  expect(screen.queryByTestId("live-dot")).toBeNull();
  expect(screen.getByRole("radio", { name: "Live" })).toBeOnTheScreen();

  backend.online = true;
  await wait(5000);
  expect(row("m51")).toHaveAccessibleName(/^Switzerland 1, Canada 0/);
});

test("a full disk keeps the old list with its own age", async () => {
  await launch({ now: QUIET_DAY, settings: {} });
  storage.full = true;
  serveMatches({ 1: { status: "postponed" } });
  await leaveFor(HOUR);
  expect(row("m1")).toHaveTextContent(/Postponed/);
  backend.online = false;
  await launch({ now: QUIET_DAY + 3 * HOUR });
  expect(screen.getByText("Last updated 3 hours ago")).toBeOnTheScreen();
});

test("it polls every 5 s during play, from the first launch on, and not in the background", async () => {
  // A replay's live match is at a time when the bundled fixtures have none.
  serveMatches({ 51: LIVE });
  await launch({ now: QUIET_DAY, settings: {} });
  expect(polls()).toBe(1);
  await wait(20_000);
  expect(polls()).toBe(4);
  await setAppState("background");
  await wait(MINUTE);
  expect(polls()).toBe(0);

  serveMatches();
  await setAppState("active");
  expect(polls()).toBe(1);
  await wait(10 * MINUTE);
  expect(polls()).toBe(2);
});

test("with no backend it reads the feed itself, at most every 5 minutes", async () => {
  delete process.env.EXPO_PUBLIC_BACKEND_URL;
  const opener = {
    date: "2026-06-11",
    time: "13:00 UTC-6",
    team1: "Mexico",
    team2: "South Africa",
    group: "Group A",
    round: "Matchday 1",
    ground: "Mexico City",
    score: { ft: [2, 0] },
  };
  backend.routes.feed = () => ({ json: { matches: [opener] } });
  await launch({ now: "2026-06-12T01:58:00Z", settings: {} });
  expect(row("m1")).toHaveAccessibleName(/^Mexico 2, South Africa 0, Full time/);
  await leaveFor(MINUTE);
  await wait(3 * MINUTE);
  expect(backend.requests).toEqual(["GET /feed"]);
  await wait(2 * MINUTE);
  expect(polls()).toBe(2);
});

test("old data says Updating while an answer may still come, and gives its age after 2 s", async () => {
  await launch({ now: MATCH_DAY - 3 * HOUR, settings: {} });
  backend.routes.matches = () => new Promise(() => {});
  await launch({ now: MATCH_DAY });
  expect(row("m51")).toHaveTextContent(/Updating…/);
  await wait(2000);
  expect(row("m51")).toHaveTextContent(/Score unavailable/);
  expect(screen.getByText("Last updated 3 hours ago")).toBeOnTheScreen();
});

import { HOUR, MINUTE, SECOND } from "@fms/tournament/time";

import { act, launch, leaveFor, press, screen, textOf, wait } from "../app";
import { backend, serveMatches } from "../backend";
import { system } from "../notifications";
import { network, storage } from "../phone";

const QUIET_DAY = Date.parse("2026-06-01T12:00:00Z");
const RESULT = { status: "finished", homeScore: 2, awayScore: 0 } as const;
const banner = () => screen.queryByTestId("freshness-banner") && textOf("freshness-banner");

function schedule() {
  return require("~/state/schedule/store").scheduleStore.getState().schedule;
}

beforeEach(() => void jest.spyOn(console, "warn").mockImplementation(() => {}));

test("a backend with no data leaves the app its results, reminders and their real age", async () => {
  const now = Date.parse("2026-06-29T06:00:00Z");
  const results = Object.fromEntries(Array.from({ length: 73 }, (_, index) => [index + 1, RESULT]));
  serveMatches({ ...results, 76: { homeTeamId: "BRA", homePlaceholder: null } });
  system.permission = "granted";
  await launch({ now, settings: { followedTeamId: "BRA", defaultOffsetMin: 30 } });
  const { matches } = schedule();
  const reminders = [...system.requests.keys()];
  expect(reminders).toEqual([expect.stringContaining("m76")]);

  for (const hours of [2, 5]) {
    const scheduleStaleSince = new Date(now + hours * HOUR).toISOString();
    serveMatches({}, { hasFeedData: false, scheduleStaleSince });
    await launch({ now: now + hours * HOUR });
    await wait(10 * SECOND);
    expect(schedule().matches).toEqual(matches);
    expect([...system.requests.keys()]).toEqual(reminders);
    expect(banner()).toBe(`Last updated ${hours} hours ago`);
  }
  await press("tab-settings");
  expect(screen.getByText(/^Last refresh: Monday, June 29 at 2:00/)).toBeOnTheScreen();
});

test("a first launch on a backend with no data says that the schedule is the built-in one", async () => {
  serveMatches({}, { hasFeedData: false, scheduleStaleSince: "2026-06-01T12:00:00Z" });
  await launch({ now: QUIET_DAY, url: "/favorites", settings: {} });
  expect(banner()).toMatch(/^Last updated: never/);
});

test.each(["1e999", "8e15", '"today"'])("a cached time of %s loses only itself", async (time) => {
  serveMatches({ 1: { ...RESULT, updatedAt: "2026-06-01T09:00:00Z" } });
  storage.items.set("cache:schedule", JSON.stringify(backend.schedule));
  storage.items.set("cache:refreshedAt", time);
  backend.online = false;
  await launch({ now: QUIET_DAY, url: "/favorites", settings: {} });
  expect(schedule().matches[0]).toMatchObject(RESULT);
  expect(banner()).toBe("Last updated 3 hours ago");
  await press("tab-settings");
  expect(screen.getByText(/^Last refresh: Monday, June 1 at 5:00/)).toBeOnTheScreen();
});

test("a bad match or field in the cached list loses only itself", async () => {
  serveMatches({ 1: { ...RESULT, venueId: "atlantis" }, 2: RESULT }, { scheduleStaleSince: "?" });
  storage.items.set("cache:schedule", JSON.stringify(backend.schedule));
  backend.online = false;
  await launch({ now: QUIET_DAY, url: "/favorites", settings: {} });
  expect(schedule().matches.slice(0, 2)).toMatchObject([{ status: "scheduled" }, RESULT]);
});

test("a wrong clock is named, countdowns keep the device's time, and the banner goes once it is right or closed", async () => {
  let error = 3 * HOUR;
  backend.routes.matches = () => ({
    json: backend.schedule,
    headers: { date: new Date(Date.now() - error).toUTCString() },
  });
  await launch({ now: "2026-06-11T18:00:00Z", url: "/match/m1", settings: {} });
  expect(textOf("clock-warning")).toMatch(/about 3 hours ahead.*automatic date and time/);
  expect(textOf("match-countdown-hours")).toBe("01");

  error = -10 * MINUTE;
  await wait(5 * SECOND);
  expect(textOf("clock-warning")).toMatch(/about 10 minutes behind/);
  error = 0;
  await wait(5 * SECOND);
  expect(screen.queryByTestId("clock-warning")).toBeNull();

  error = HOUR;
  await leaveFor(MINUTE);
  await press(screen.getByRole("button", { name: "Dismiss" }));
  await leaveFor(MINUTE);
  expect(screen.queryByTestId("clock-warning")).toBeNull();
});

test.each([
  ["the backend", () => (backend.online = false)],
  ["its feed", () => serveMatches({}, { scheduleStaleSince: "2026-06-01T09:00:00Z" })],
])("the banner goes within 5 s once %s is back, with no match due", async (_, fail) => {
  fail();
  await launch({ now: QUIET_DAY, url: "/favorites", settings: {} });
  await wait(MINUTE);
  expect(banner()).not.toBeNull();
  backend.online = true;
  serveMatches();
  await wait(5 * SECOND);
  expect(banner()).toBeNull();
});

test("with no backend, the feed is asked again when the network returns, and never quickly", async () => {
  delete process.env.EXPO_PUBLIC_BACKEND_URL;
  backend.routes.feed = () => ({ status: 500 });
  network.isReachable = false;
  await launch({ now: QUIET_DAY, url: "/favorites", settings: {} });
  await wait(MINUTE);
  expect(backend.requests).toHaveLength(1);

  // Android repeats its report whenever the signal changes.
  for (let report = 0; report < 3; report++) await act(() => network.report(true));
  await wait(4 * MINUTE);
  expect(backend.requests).toHaveLength(2);
});

test("polls that bring nothing new keep the list, and write only times, once a minute", async () => {
  serveMatches({ 1: { status: "live", homeScore: 0, awayScore: 0 } });
  await launch({ now: QUIET_DAY, url: "/favorites", settings: {} });
  await wait(SECOND);
  const before = schedule();
  const write = jest.spyOn(storage.items, "set");
  await wait(70 * SECOND);
  const written = write.mock.calls.map(([key]) => key).sort();
  expect(written).toEqual(["cache:alerts", "cache:refreshedAt"]);
  expect(schedule()).toBe(before);
  write.mockRestore();
});

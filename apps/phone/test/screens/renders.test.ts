import { launch, press, screen, wait } from "../app";
import { serveMatches } from "../backend";

const mockDrawn = { rows: [] as string[], lists: 0, broken: false };

// A row calls this hook each time that it is drawn.
jest.mock("~/components/match/use-goal-mark", () => ({
  useGoalMark(match: { id: string }) {
    if (mockDrawn.broken) throw new Error("A fault in a row");
    mockDrawn.rows.push(match.id);
    return null;
  },
}));

// Likewise a list calls this one.
jest.mock("~/components/match/use-row-props", () => ({
  useRowProps(name: string) {
    mockDrawn.lists++;
    return jest.requireActual("~/components/match/use-row-props").useRowProps(name);
  },
}));

const LIVE = { status: "live", homeScore: 0, awayScore: 0, minute: 37 } as const;

test("a tick redraws no row, nor does an unchanged poll, and a goal redraws one", async () => {
  serveMatches({ 51: LIVE, 52: LIVE });
  await launch({ now: "2026-06-24T19:40:00Z", settings: { followedTeamId: "BRA" } });
  await wait(500);
  expect(mockDrawn.rows.splice(0)).toContain("m49");

  await wait(12_000);
  expect(screen.getByTestId("schedule-row-m49")).toHaveTextContent(/00DAYS:02HOURS:19MIN:47SEC/);
  expect(mockDrawn.rows).toEqual([]);

  serveMatches({ 51: { ...LIVE, homeScore: 1 }, 52: LIVE });
  await wait(5000);
  expect(mockDrawn.rows).toEqual(["m51"]);
});

test("minutes and polls pass a covered screen by, and it catches up when it is seen", async () => {
  serveMatches({ 51: LIVE, 52: LIVE });
  await launch({ now: "2026-06-24T21:59:40Z", settings: { followedTeamId: "BRA" } });
  await press("tab-settings");
  await wait(1000);
  const drawn = mockDrawn.lists;

  await wait(40_000);
  expect(mockDrawn.lists).toBe(drawn);

  await press("tab-schedule");
  expect(screen.getByTestId("schedule-row-m49")).toHaveTextContent(/Kick-off/i);
});

test("a row is at most 20 host views, its bell included", async () => {
  serveMatches({ 51: LIVE, 52: LIVE });
  await launch({ now: "2026-06-24T19:40:00Z", settings: { followedTeamId: "BRA" } });
  const viewsIn = (id: string) =>
    screen.getByTestId(id).findAll(({ type }) => typeof type === "string").length;
  expect(viewsIn("schedule-row-m50") + viewsIn("schedule-bell-m50")).toBeLessThanOrEqual(20);
});

test("a screen that throws offers a retry", async () => {
  jest.spyOn(console, "error").mockImplementation(() => {});
  mockDrawn.broken = true;
  await launch({ now: "2026-06-24T19:40:00Z", settings: {} });
  expect(screen.getByText("Something went wrong")).toBeOnTheScreen();
  mockDrawn.broken = false;
  await press(screen.getByRole("button", { name: "Try again" }));
  expect(screen.getByTestId("schedule-row-m49")).toBeOnTheScreen();
});

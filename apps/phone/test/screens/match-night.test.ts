import { MINUTE } from "@fms/tournament/time";
import { StyleSheet } from "react-native";

import {
  act,
  fire,
  launch,
  leaveFor,
  press,
  rowsInView,
  screen,
  textOf,
  wait,
  within,
} from "../app";
import { serveMatches } from "../backend";
import { device, seedSaved } from "../phone";

const LIVE = { status: "live", homeScore: 1, awayScore: 0, minute: 37 } as const;
const OVER = { status: "finished", homeScore: 1, awayScore: 0 } as const;
const GERMANY_LEVEL = {
  homeTeamId: "GER",
  awayTeamId: "PAR",
  homeScore: 1,
  awayScore: 1,
  extraTime: true,
} as const;

const currentCell = () => screen.getByRole("button", { selected: true }).props.testID;

test("the followed team's live card carries the other match, until either ends", async () => {
  serveMatches({ 59: LIVE, 60: LIVE });
  const settings = { followedTeamId: "USA" };
  const app = await launch({ now: "2026-06-26T02:30:00Z", settings });
  expect(screen.getByTestId("schedule-also-m60")).toHaveTextContent(/^Also onPAR1–0AUS.*37′/);
  await press("schedule-also-m60");
  expect(app.getPathname()).toBe("/match/m60");

  await press("back");
  serveMatches({ 59: LIVE, 60: OVER });
  await wait(5000);
  expect(screen.queryByTestId("schedule-also-m60")).toBeNull();
});

test("the first cell ticks, and a tap or a long absence returns to now from any filter", async () => {
  serveMatches({ 1: OVER });
  await launch({ now: "2026-06-24T18:00:00Z", settings: {} });
  await wait(1500);
  expect(textOf("schedule-now")).toMatch(/^SUI – CAN59m\s58s$/);

  await press("schedule-filter-finished");
  await press("schedule-now");
  expect(screen.getByTestId("schedule-filter-all")).toBeChecked();
  expect(rowsInView()[0]).toBe("m51");

  await press("schedule-filter-finished");
  await leaveFor(29 * MINUTE);
  expect(screen.getByTestId("schedule-filter-finished")).toBeChecked();
  await leaveFor(30 * MINUTE);
  expect(screen.getByTestId("schedule-filter-all")).toBeChecked();
  expect(rowsInView()[0]).toBe("m51");
});

test("a return to now can ask for a match, from any view", async () => {
  await launch({ now: "2026-06-24T18:00:00Z", settings: {} });
  await press("schedule-view-team");
  await act(() => require("~/state/schedule-view").returnToNow("m60"));
  expect(screen.getByTestId("schedule-view-date")).toBeChecked();
  expect(rowsInView()).toContain("m60");
});

test("when a bar takes some of the list's room, results give way to what is live", async () => {
  serveMatches({ 49: OVER, 50: OVER, 51: OVER, 52: OVER, 53: LIVE, 54: LIVE });
  await launch({ now: "2026-06-25T01:30:00Z", settings: {} });
  await fire("schedule-list", "layout", { nativeEvent: { layout: { height: 800 } } });
  expect(rowsInView()[0]).toBe("m51");
  await fire("schedule-list", "layout", { nativeEvent: { layout: { height: 400 } } });
  expect(rowsInView()[0]).toBe("m53");
});

test.each([
  ["2026-06-24T18:00:00Z", "2026-06-24"],
  ["2026-07-08T18:00:00Z", "2026-07-09"],
])("at %s, with a filter that shows nothing, the strip is on %s", async (now, day) => {
  await launch({ now, settings: {} });
  await press("schedule-filter-live");
  expect(currentCell()).toBe(`schedule-jump-${day}`);
});

test("only the strip that is shown is mounted, with all of its cells", async () => {
  await launch({ now: "2026-06-24T18:00:00Z", settings: {} });
  const cells = () => screen.getAllByTestId(/^schedule-jump-/, { includeHiddenElements: true });
  expect(cells()).toHaveLength(34);
  await wait(3000);
  expect(cells()).toHaveLength(34);
  await press("schedule-view-team");
  expect(cells()).toHaveLength(49);
});

test("Arabic in the strip is in Cairo, on a line tall enough for its dots", async () => {
  await launch({ now: "2026-06-24T18:00:00Z", settings: { languageOverride: "ar" } });
  const caption = within("schedule-jump-2026-06-24").getByText(/^اليوم/);
  const { fontFamily, fontSize, lineHeight } = StyleSheet.flatten(caption.props.style);
  expect(fontFamily).toBe("Cairo-Medium");
  expect(lineHeight / fontSize).toBeGreaterThanOrEqual(1.66);
});

test("the pill has a shoot-out's kicks, and then marks its winner", async () => {
  serveMatches({ 74: { ...GERMANY_LEVEL, status: "live", penalties: [2, 3] } });
  await launch({ now: "2026-06-29T23:05:00Z", settings: { followedTeamId: "GER" } });
  expect(textOf("schedule-pill")).toBe("1 (2)–1 (3)");
  expect(screen.queryByTestId(/^schedule-pill-winner/)).toBeNull();

  serveMatches({ 74: { ...GERMANY_LEVEL, status: "finished", penalties: [3, 4] } });
  await wait(5000);
  expect(textOf("schedule-pill")).toBe("1 (3)–1 (4)");
  expect(screen.getByTestId("schedule-pill-winner-away")).toBeOnTheScreen();
  expect(screen.getByTestId("schedule-pill")).toHaveAccessibleName(/winner: Paraguay$/);
});

test("extra time is named in the row and the detail, and so is an end after penalties", async () => {
  serveMatches({ 74: { ...GERMANY_LEVEL, status: "live", minute: 93 } });
  await launch({ now: "2026-06-29T22:30:00Z", url: "/teams/GER", settings: {} });
  expect(screen.getByTestId("team-next")).toHaveTextContent(/Extra time · .?93′/);
  expect(screen.getByTestId("team-row-m74")).toHaveTextContent(/93′.?Extra time/);
  expect(screen.getByTestId("team-row-m74")).toHaveAccessibleName(/Live, Extra time, minute 93/);
  await press("team-row-m74");
  expect(screen.getByText(/^Extra time · .?93′/)).toBeOnTheScreen();

  serveMatches({ 74: { ...GERMANY_LEVEL, status: "finished", penalties: [3, 4] } });
  await wait(5000);
  expect(screen.getByText("After penalties")).toBeOnTheScreen();
});

test("a favorite says its group or round, and a postponed one is not tomorrow", async () => {
  device.timeZone = "Europe/Paris";
  const createdAt = "2026-06-01T00:00:00Z";
  seedSaved(
    "favorites",
    ["m50", "m55", "m56", "m73"].map((matchId) => ({ matchId, createdAt })),
  );
  serveMatches({ 56: { status: "postponed" } });
  await launch({ now: "2026-06-24T16:00:00Z", url: "/favorites", settings: {} });
  expect(textOf("favorites-row-m50")).toMatch(/Tonight.*Group C$/);
  expect(textOf("favorites-row-m55")).toMatch(/Tomorrow.*Group E$/);
  expect(textOf("favorites-row-m56")).toMatch(/Thu, Jun 25Postponed/);
  expect(textOf("favorites-row-m73")).toMatch(/Round of 32$/);
});

test("in venue mode a row names its city, and a day's word is true at each of its venues", async () => {
  await launch({ now: "2026-06-25T05:00:00Z", settings: { timeZoneMode: "venue" } });
  expect(textOf("schedule-row-m56")).toMatch(/New York\/New Jersey$/);
  expect(screen.queryByText(/^Tomorrow/, { includeHiddenElements: true })).toBeNull();
  await press("schedule-view-group");
  await press("schedule-jump-E");
  expect(textOf("schedule-row-m55")).toMatch(/Today.*Philadelphia$/);
});

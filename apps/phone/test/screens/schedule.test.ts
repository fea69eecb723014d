import { fire, launch, leaveFor, press, rowIds, screen, textOf, wait, within } from "../app";
import { serveMatches } from "../backend";
import { device } from "../phone";

const MATCH_DAY = "2026-06-24T19:40:00Z";
const LIVE = { status: "live", homeScore: 1, awayScore: 0, minute: 37 } as const;
/** The header above the list is a copy, which is hidden from screen readers. */
const heading = (name: string) =>
  within(screen.getByTestId("list-header", { includeHiddenElements: true })).getByText(name, {
    includeHiddenElements: true,
  });
const row = (id: string) => screen.getByTestId(`schedule-row-${id}`);

test("check 2, follow a team: through the picker, Brazil comes first in its day", async () => {
  const app = await launch({ now: MATCH_DAY, url: "/team", settings: {} });
  await press(screen.getByRole("button", { name: "Choose a team" }));
  await fire("picker-search", "changeText", " ITÁL");
  expect(screen.getByText("No nation matches")).toBeOnTheScreen();
  await fire("picker-search", "changeText", " BRÁZ");
  expect(screen.getAllByTestId(/^picker-team-/)).toHaveLength(1);
  await press("picker-team-BRA");
  expect(app.getPathname()).toBe("/team");
  expect(screen.getAllByTestId(/^team-row-/).map((item) => item.props.testID)).toEqual([
    "team-row-m7",
    "team-row-m29",
    "team-row-m49",
  ]);

  await press("tab-schedule");
  expect(rowIds("schedule").join()).toContain("m49,m51,m52,m50,m53,m54");
  expect(row("m49").props.accessibilityLabel).toMatch(
    /^Scotland versus Brazil, Wednesday, June 24 at 6:00 PM, Group C, Miami, your team, Time to kickoff: 2 hours, (19|20) minutes$/,
  );
  expect(textOf("schedule-pill")).toMatch(/^2h\s20m$/);

  await press("schedule-view-team");
  expect(rowIds("schedule").slice(0, 3)).toEqual(["m7", "m29", "m49"]);
});

test("check 3, filter Live: only the live match is shown, with its score", async () => {
  serveMatches({ 51: LIVE });
  await launch({ now: MATCH_DAY, settings: {} });
  await press(screen.getByRole("radio", { name: "Live 1" }));
  expect(rowIds("schedule")).toEqual(["m51"]);
  expect(row("m51")).toHaveTextContent(/SUISwitzerland1CANCanada0.*37′/);
  expect(within(row("m51")).getByTestId("live-dot")).toBeOnTheScreen();
});

test("an empty filter says why, and leads back to all matches", async () => {
  await launch({ now: "2026-06-01T12:00:00Z", settings: {} });
  await press("schedule-filter-finished");
  expect(screen.getByText("No results yet")).toBeOnTheScreen();
  await press(screen.getByRole("button", { name: "Show all matches" }));
  expect(rowIds("schedule")[0]).toBe("m1");
});

test("each state of a match reads as one sentence", async () => {
  const over = { status: "finished", extraTime: true, homeScore: 1 } as const;
  serveMatches({
    74: { ...over, homeTeamId: "GER", awayTeamId: "PAR", awayScore: 1, penalties: [3, 4] },
    75: { ...over, homeTeamId: "NOR", awayTeamId: "ENG", awayScore: 2 },
    76: { ...LIVE, status: "halftime", homeTeamId: "BRA", awayTeamId: "JPN" },
    77: { status: "postponed" },
  });
  await launch({ now: "2026-06-29T12:00:00Z", settings: {} });
  expect(row("m74")).toHaveTextContent(/GERGermany1 \(3\)PARParaguay1 \(4\).*After penalties/);
  expect(row("m74").props.accessibilityLabel).toMatch(
    /^Germany 1, Paraguay 1, After penalties, penalties: Germany 3, Paraguay 4, winner: Paraguay,/,
  );
  expect(row("m75")).toHaveTextContent(/Norway1.*England2.*After extra time/);
  expect(row("m76").props.accessibilityLabel).toMatch(/^Brazil 1, Japan 0, Half-time,/);
  expect(row("m77")).toHaveTextContent(/Winner Group I3rd Group.*Postponed/);
});

test("Today and Tomorrow roll over at the viewer's midnight", async () => {
  await launch({ now: "2026-06-25T03:59:58Z", settings: {} });
  expect(heading("Today Wednesday, June 24")).toBeOnTheScreen();
  expect(screen.getByRole("heading", { name: "Tomorrow Thursday, June 25" })).toBeOnTheScreen();
  await wait(3000);
  expect(screen.getByRole("heading", { name: "Today Thursday, June 25" })).toBeOnTheScreen();
});

test("a night match is under the viewer's day, or in venue mode the venue's", async () => {
  Object.assign(device, { timeZone: "Europe/Berlin", languages: ["en-GB"], uses24hourClock: true });
  await launch({ now: "2026-06-20T01:00:00Z", settings: {} });
  expect(row("m31").props.accessibilityLabel).toContain("Saturday 20 June at 05:00");

  await press("tab-settings");
  await press("settings-zone-venue");
  await press("tab-schedule");
  expect(row("m31").props.accessibilityLabel).toContain(
    "Friday 19 June at 20:00 (San Francisco Bay Area time)",
  );
  expect(heading("Today Friday 19 June")).toBeOnTheScreen();
  expect(screen.getByText("Times are local to each venue")).toBeOnTheScreen();
});

test("the zone is read again on return, and one that the engine rejects gives the device's offset", async () => {
  device.uses24hourClock = true;
  await launch({ now: MATCH_DAY, url: "/match/m49", settings: {} });
  expect(screen.getByText("18:00")).toBeOnTheScreen();
  device.timeZone = "Asia/Kathmandu";
  await leaveFor(1000);
  expect(screen.getByText("03:45")).toBeOnTheScreen();
  device.timeZone = "Etc/Unknown";
  await leaveFor(1000);
  expect(
    screen.getByText(new Date("2026-06-24T22:00:00Z").toTimeString().slice(0, 5)),
  ).toBeOnTheScreen();
});

test("after the final it opens on the final and names the champion", async () => {
  serveMatches({
    104: { status: "finished", homeTeamId: "ESP", awayTeamId: "ARG", homeScore: 1, awayScore: 0 },
  });
  await launch({ now: "2027-01-06T12:00:00Z", settings: {} });
  expect(rowIds("schedule").at(-1)).toBe("m104");
  expect(screen.getByText("Spain are champions")).toBeOnTheScreen();
});

test("a replay is labelled wherever matches show", async () => {
  serveMatches({}, { replay: "shift 1" });
  await launch({ now: MATCH_DAY, settings: {} });
  for (const target of ["tab-team", "tab-favorites", "tab-schedule", "schedule-row-m49"]) {
    await press(target);
    expect(screen.getByTestId("replay-bar")).toHaveTextContent(/^Replay of June 24/);
  }
});

test("an unknown match has a way back, and a link's Back leads to Schedule on a first launch too", async () => {
  let app = await launch({ now: MATCH_DAY, url: "/match/m999" });
  expect(screen.getByText("Match not found")).toBeOnTheScreen();
  await press(screen.getByRole("button", { name: "Go to Schedule" }));
  expect(app.getPathname()).toBe("/");

  app = await launch({ url: "/match/M33" });
  expect(screen.getByText("BMO Field")).toBeOnTheScreen();
  await press("back");
  expect(app.getPathname()).toBe("/");
});

test("an empty filter can be pulled to refresh", async () => {
  await launch({ now: MATCH_DAY, settings: {} });
  await press("schedule-filter-live");
  serveMatches({ 51: LIVE });
  await fire(screen.UNSAFE_getByProps({ refreshing: false }), "refresh");
  expect(rowIds("schedule")).toEqual(["m51"]);
});

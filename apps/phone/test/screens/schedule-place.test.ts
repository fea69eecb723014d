import { HOUR, MINUTE } from "@fms/tournament/time";

import { fire, launch, leaveFor, press, rowsInView, screen, textOf, wait, within } from "../app";
import { serveMatches } from "../backend";
import { device } from "../phone";

const LIVE = { status: "live", homeScore: 1, awayScore: 0, minute: 37 } as const;
const OVER = { status: "finished", homeScore: 1, awayScore: 0 } as const;

const header = () => textOf(screen.getByTestId("list-header", { includeHiddenElements: true }));
const currentCell = () =>
  screen.getAllByRole("button", { selected: true }).map(({ props }) => props.testID);

test("in Berlin after midnight, it opens on Germany's live match under yesterday", async () => {
  device.timeZone = "Europe/Berlin";
  serveMatches({ 74: { ...LIVE, homeTeamId: "GER", awayTeamId: "PAR" }, 76: OVER });
  await launch({ now: "2026-06-29T22:10:00Z", settings: { followedTeamId: "GER" } });
  expect(rowsInView()[0]).toBe("m74");
  expect(header()).toMatch(/^Yesterday/);
  expect(textOf("schedule-pill")).toBe("1–037′");
  await press("schedule-pill");
  expect(screen.getByTestId("match-score-home")).toHaveTextContent("1");
});

test("a short absence over midnight keeps the place, and a long one opens on what is on", async () => {
  device.timeZone = "Europe/London";
  serveMatches({ 49: LIVE, 50: LIVE, 51: OVER, 52: OVER });
  await launch({ now: "2026-06-24T22:55:00Z", settings: {} });
  const before = rowsInView();
  expect(before).toContain("m49");
  await leaveFor(8 * MINUTE);
  expect(rowsInView()).toEqual(before);

  serveMatches({ 49: OVER, 50: OVER, 51: OVER, 52: OVER });
  await wait(5000);
  await leaveFor(36 * HOUR);
  expect(header()).toBe("Today  Friday, June 26");
});

test("late in New York, both live matches and the time to the next kickoff are on screen", async () => {
  serveMatches({ 55: OVER, 56: OVER, 57: OVER, 58: OVER, 59: LIVE, 60: LIVE });
  await launch({ now: "2026-06-26T02:30:00Z", settings: {} });
  expect(rowsInView()).toEqual(expect.arrayContaining(["m59", "m60"]));
  expect(textOf("schedule-now")).toMatch(/^NOR – FRA16h\s(29|30)m\s\d\ds$/);
});

test("the strip reaches the final, Group L and the USA, and each view keeps its place", async () => {
  await launch({ now: "2026-06-24T18:00:00Z", settings: { followedTeamId: "BRA" } });
  expect(currentCell()).toEqual(["schedule-jump-2026-06-24"]);
  expect(screen.getByTestId("schedule-jump-2026-06-19")).toHaveAccessibleName(
    "Friday, June 19, your team",
  );
  await press("schedule-jump-2026-07-19");
  expect(rowsInView()).toEqual(["m104"]);

  await press("schedule-view-group");
  expect(header()).toBe("Group C");
  await press("schedule-jump-L");
  expect(header()).toBe("Group L");
  await press("schedule-view-team");
  await press("schedule-jump-USA");
  expect(rowsInView()[0]).toBe("m4");

  await press("schedule-view-group");
  expect(currentCell()).toEqual(["schedule-jump-L"]);
  await press("schedule-view-date");
  expect(rowsInView()).toEqual(["m104"]);
  await press("schedule-now");
  expect(rowsInView().slice(0, 3)).toEqual(["m49", "m51", "m52"]);
});

test.each(["date", "team"])(
  "in the %s view, near and far jumps land on their section's first match",
  async (view) => {
    await launch({ now: "2026-06-24T18:00:00Z", settings: {} });
    await press(`schedule-view-${view}`);
    const firstMatches =
      view === "date"
        ? {
            "2026-06-12": "m3",
            "2026-07-09": "m97",
            "2026-06-11": "m1",
            "2026-06-28": "m73",
            "2026-07-18": "m103",
          }
        : { ARG: "m19", UZB: "m24", MEX: "m1", undecided: "m73", BRA: "m7" };
    for (const [cell, id] of Object.entries(firstMatches)) {
      await press(`schedule-jump-${cell}`);
      expect([cell, rowsInView()[0]]).toEqual([cell, id]);
    }
  },
);

test("the header and the strip follow a scroll, and a change of zone keeps the match", async () => {
  device.timeZone = "Europe/Berlin";
  await launch({ now: "2026-06-01T12:00:00Z", settings: {} });
  const list = screen.UNSAFE_root.find(
    (node) => node.type === "RCTScrollView" && !node.props.horizontal,
  );
  await wait(300);
  // The large first match, then the next day's header.
  await fire(list, "scroll", {
    nativeEvent: {
      contentOffset: { x: 0, y: 164 + 32 },
      contentSize: { width: 390, height: 8000 },
      layoutMeasurement: { width: 390, height: 556 },
    },
  });
  await wait(300);
  expect(header()).toBe("Friday, June 12");
  expect(currentCell()).toEqual(["schedule-jump-2026-06-12"]);

  await press("tab-settings");
  await press("settings-zone-venue");
  await press("tab-schedule");
  expect(rowsInView()[0]).toBe("m2");
  expect(header()).toBe("Thursday, June 11");
});

test("a cell that the filter has left out shows all matches, and jumps there", async () => {
  serveMatches({ 51: LIVE });
  await launch({ now: "2026-06-24T19:40:00Z", settings: {} });
  await press("schedule-filter-live");
  await press("schedule-jump-2026-07-19");
  expect(screen.getByTestId("schedule-filter-all")).toBeChecked();
  expect(rowsInView()).toEqual(["m104"]);
});

test("a list that fits the screen starts at its first header", async () => {
  serveMatches({ 1: OVER, 2: OVER, 3: OVER });
  await launch({ now: "2026-06-12T22:00:00Z", settings: {} });
  await press("schedule-filter-finished");
  expect(header()).toMatch(/^Yesterday/);
  expect(rowsInView()).toEqual(["m1", "m2", "m3"]);
});

test("Upcoming does not leave a postponed match hidden above", async () => {
  const played = Object.fromEntries(Array.from({ length: 48 }, (_, index) => [index + 1, OVER]));
  serveMatches({ ...played, 33: { status: "postponed" } });
  await launch({ now: "2026-06-24T12:00:00Z", settings: {} });
  await press("schedule-filter-upcoming");
  expect(rowsInView().slice(0, 2)).toEqual(["m33", "m51"]);
});

test("with no live match, Live shows those with no score and the next kickoff, and only then", async () => {
  await launch({ now: "2026-06-24T19:40:00Z", settings: {} });
  await press("schedule-filter-live");
  expect(screen.queryByText("No match is live right now")).toBeNull();
  expect(screen.getAllByText("Score unavailable")).toHaveLength(2);
  expect(screen.getByTestId("schedule-row-m49")).toHaveTextContent(/00DAYS:02HOURS:20MIN:00SEC/);

  serveMatches({ 51: LIVE });
  await wait(5000);
  expect(screen.getAllByTestId(/^schedule-row-/).map(({ props }) => props.testID)).toEqual([
    "schedule-row-m51",
  ]);
});

test("a shoot-out is plainly live, and stoppage time reads 90+4", async () => {
  serveMatches({
    74: { ...LIVE, awayScore: 1, minute: null, extraTime: true, penalties: [2, 3] },
    75: { ...LIVE, minute: 90, stoppage: 4 },
  });
  await launch({ now: "2026-06-29T23:05:00Z", settings: {} });
  const shootOut = screen.getByTestId("schedule-row-m74");
  expect(shootOut).toHaveTextContent(/1–1.*Penalties2–3/);
  expect(within(shootOut).getByTestId("live-dot")).toBeOnTheScreen();
  expect(shootOut).toHaveAccessibleName(/, Live, penalties:/);
  expect(screen.getByTestId("schedule-row-m75")).toHaveTextContent(/90\+4′/);
});

test.each([
  [false, 1],
  [true, 0],
])("with reduced motion %s, a goal is marked %i times, for a moment", async (isReduced, marks) => {
  serveMatches({ 51: LIVE });
  await launch({ now: "2026-06-24T19:40:00Z", settings: {} });
  jest
    .spyOn(require("react-native").AccessibilityInfo, "isReduceMotionEnabled")
    .mockResolvedValue(isReduced);
  expect(screen.queryByText("Goal!")).toBeNull();
  serveMatches({ 51: { ...LIVE, awayScore: 1 } });
  await wait(5100);
  await wait(100);
  expect(within("schedule-row-m51").queryAllByText("Goal!")).toHaveLength(marks);
  await wait(7000);
  expect(screen.queryByText("Goal!")).toBeNull();
});

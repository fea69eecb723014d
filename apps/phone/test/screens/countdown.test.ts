import { launch, leaveFor, press, screen, textOf, wait, within } from "../app";
import { serveMatches } from "../backend";

// Match 33 kicks off at this instant.
const KICKOFF = Date.parse("2026-06-20T20:00:00Z");

const shown = () =>
  ["days", "hours", "minutes", "seconds"]
    .map((unit) => textOf(`match-countdown-${unit}`))
    .join(":");

test("check 4, countdown: 2 d 3 h 4 m 5 s away shows 02:03:04:05 and decreases each second", async () => {
  await launch({ now: "2026-06-18T16:55:55Z", url: "/match/m33", settings: {} });
  expect(shown()).toBe("02:03:04:05");
  await wait(1000);
  expect(shown()).toBe("02:03:04:04");
  await wait(5000);
  expect(shown()).toBe("02:03:03:59");
});

test("five absences of 5 s cost exactly 25 s", async () => {
  await launch({ now: KICKOFF - 600_000, url: "/match/m33", settings: {} });
  for (let absence = 0; absence < 5; absence++) await leaveFor(5000);
  expect(shown()).toBe("00:00:09:35");
});

test("a kickoff missed in the background shows Kick-off, then the score once it is live", async () => {
  await launch({ now: KICKOFF - 3000, url: "/match/m33", settings: {} });
  await leaveFor(10_000);
  expect(screen.getByText("Kick-off")).toBeOnTheScreen();
  expect(screen.queryByTestId("match-countdown-seconds")).toBeNull();

  serveMatches({ 33: { status: "live", homeScore: 1, awayScore: 0, minute: 1 } });
  await wait(5000);
  expect(screen.getByTestId("match-score-home")).toHaveTextContent("1");
  expect(screen.getByTestId("match-score-away")).toHaveTextContent("0");
});

test("a row stops ticking behind another screen, and is right again on return", async () => {
  await launch({ now: KICKOFF - 50_000, settings: {} });
  const row = screen.getByTestId("schedule-row-m33");
  expect(row).toHaveTextContent(/50SEC/);
  await press(row);
  await wait(7000);
  expect(row).toHaveTextContent(/50SEC/);
  await press("back");
  expect(within(row).getByText("43")).toBeOnTheScreen();
});

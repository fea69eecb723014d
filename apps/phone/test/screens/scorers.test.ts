import { OPENER } from "@fms/tournament/feed-rows";
import { startHiding } from "@fms/tournament/hidden-scores";

import { launch, press, screen, textOf, wait } from "../app";
import { backend, serveMatches } from "../backend";
import { ended, named } from "../results";

const NOW = "2026-06-12T12:00Z";
const goal = (scorer, minute, side = "home") => ({
  side,
  scorer,
  minute,
  stoppage: null,
  kind: "regular",
});

function serveScorers(rest = {}, names = ["Quiñones", "Jiménez", "Jiménez", "Lozano"]) {
  serveMatches({ 1: ended(4, 0) }, rest);
  const json = names.map((scorer) => ({ matchId: "m1", teamId: "MEX", scorer }));
  backend.routes.goals = () => ({ json });
}

async function relaunch() {
  await launch({ url: "/scorers" });
  await wait(1000);
  await wait(1000);
}

const lines = () => screen.queryAllByTestId(/^scorers-row-/).map(textOf);
const LINES = [/^1.*Jiménez.*2$/, /^2.*Quiñones.*1$/, /^2.*Lozano.*1$/].map(expect.stringMatching);

test("the top scorers share places, and once seen they show offline, whatever a replay had", async () => {
  serveScorers();
  await launch({ now: NOW, url: "/scorers", settings: { onboarded: true } });
  await wait(1000);
  expect(lines()).toEqual(LINES);
  expect(screen.getByTestId("scorers-row-1")).toHaveAccessibleName(
    "Jiménez, Mexico, 2 goals, place 1",
  );

  serveScorers({ replay: "+1h" }, ["Álvarez"]);
  await relaunch();
  expect(lines()).toEqual([expect.stringContaining("Álvarez")]);

  serveScorers();
  backend.routes.goals = () => ({ status: 503 });
  await relaunch();
  backend.online = false;
  await relaunch();
  expect(lines()).toEqual(LINES);
});

test("a failure says so, and can be tried again", async () => {
  serveScorers();
  backend.routes.goals = () => ({ status: 503 });
  await launch({ now: NOW, url: "/scorers", settings: { onboarded: true } });
  await wait(1000);
  expect(screen.getByText("The scorers could not be loaded")).toBeOnTheScreen();
  serveScorers();
  await press(screen.getByRole("button", { name: "Try again" }));
  await wait(1000);
  expect(lines()).toEqual(LINES);
});

test.each([
  ["/bracket", "bracket-scorers"],
  ["/search", "search-scorers"],
  ["/", "schedule-scorers"],
])("%s leads to them", async (url, link) => {
  serveMatches({ 104: { ...named("ESP", "ARG"), ...ended(1, 0) } });
  const app = await launch({ now: "2026-07-20T12:00Z", url, settings: { onboarded: true } });
  await wait(1000);
  await press(link);
  expect(app.getPathname()).toBe("/scorers");
});

test("after a hidden final, Schedule says why it lists nobody", async () => {
  serveMatches({ 104: { ...named("ESP", "ARG"), ...ended(1, 0) } });
  backend.routes.goals = () => ({ status: 503 });
  const now = Date.parse("2026-07-20T02:00Z");
  await launch({ now, settings: { hiding: startHiding(now) } });
  expect(screen.getByText("Top scorers wait until no score is hidden")).toBeOnTheScreen();
  await press("hidden-show-all");
  await wait(1000);
  expect(screen.getByText("The scorers could not be loaded")).toBeOnTheScreen();
});

test("a live match lists its goals as they come, and says when one is missing", async () => {
  const live = (homeScore) => ({ 1: { status: "live", homeScore, awayScore: 0, minute: 70 } });
  serveMatches(live(1));
  backend.goals.m1 = { halfTime: null, goals: [goal("Quiñones", 9)] };
  await launch({ now: "2026-06-11T20:30Z", url: "/match/m1", settings: { onboarded: true } });
  await wait(1000);
  expect(textOf("match-goals")).toMatch(/Quiñones.*9′/);

  serveMatches(live(2));
  await wait(6000);
  expect(textOf("match-goals")).toContain("One goal is missing");
  backend.goals.m1.goals.push(goal("Jiménez", 67));
  await wait(6000);
  expect(textOf("match-goals")).toMatch(/Quiñones.*Jiménez.*67′[^a-z]*$/);
});

test("a build with no backend ranks the feed's scorers", async () => {
  process.env.EXPO_PUBLIC_BACKEND_URL = "";
  const goals1 = [
    { name: "Quiñones", minute: "9" },
    { name: "Mbokazi", minute: "67", owngoal: true },
  ];
  backend.routes.feed = () => ({ json: { matches: [{ ...OPENER, score: [2, 0], goals1 }] } });
  await launch({ now: NOW, url: "/scorers", settings: { onboarded: true } });
  await wait(1000);
  expect(lines()).toEqual([expect.stringContaining("Quiñones")]);
});

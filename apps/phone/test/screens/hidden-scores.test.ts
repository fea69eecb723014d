import { startHiding } from "@fms/tournament/hidden-scores";
import { madeUpTournament } from "@fms/tournament/testing";
import { HOUR } from "@fms/tournament/time";

import { act, fire, launch, leaveFor, press, screen, textOf, wait } from "../app";
import { backend, serveMatches } from "../backend";
import {
  pendingNotifications,
  resetNotifications,
  shownNotifications,
  system,
} from "../notifications";
import { device, resetPhone } from "../phone";
import { AFTER_THE_FINAL, serveFinishedFeed } from "../replay";

const go = (path: string) => act(() => require("expo-router").router.navigate(path));

/** Every text and label that is drawn, on covered screens too. */
function words(node = screen.toJSON()): string[] {
  if (!node || typeof node === "string") return node ? [node] : [];
  if (Array.isArray(node)) return node.flatMap((child) => words(child));
  const { accessibilityLabel, "aria-label": label, testID } = node.props;
  return [accessibilityLabel, label, testID, ...words(node.children)].filter(Boolean);
}

async function allThatShows(now: number, seed: number, teamId: string, matchIds: string[]) {
  resetPhone();
  resetNotifications(process.env.EXPO_OS);
  const hiding = { since: now - 30 * HOUR, shownIds: [] };
  backend.schedule.matches = madeUpTournament(now, hiding.since, seed);
  const playing = backend.schedule.matches.find(({ id }) => id === matchIds[0])!;
  const teams = { followedTeamId: teamId, reminderTeamIds: [playing.homeTeamId] };
  system.permission = "granted";
  await launch({ now, settings: { hiding, ...teams, defaultOffsetMin: 30 } });

  const seen: Record<string, unknown> = { schedule: words() };
  for (const id of ["view-group", "view-team", "filter-live", "filter-finished"]) {
    await press(`schedule-${id}`);
    seen[id] = words();
  }
  const paths = ["/team", "/bracket", "/scorers", "/groups/thirds", "/reminders", "/settings"];
  for (const path of [...paths, ...matchIds.map((id) => `/match/${id}`), "/search"]) {
    await go(path);
    seen[path] = words();
  }
  await fire("search-field", "changeText", String(playing.number));
  await wait(1000);
  seen.found = textOf(`search-row-${playing.id}`);
  const { cardOf, readTimeline } = require("~/features/widget/card");
  return { ...seen, widget: readTimeline(now).map(cardOf), reminders: pendingNotifications() };
}

test.each([
  ["the last group night", "2026-06-28T02:30Z", "ARG", ["m69", "m86"]],
  ["the semi-finals", "2026-07-15T21:30Z", "BRA", ["m102", "m104"]],
  ["the final", "2026-07-19T21:30Z", "BRA", ["m104"]],
])("two tournaments that differ only in hidden results read alike: %s", async (_, at, ...rest) => {
  const one = await allThatShows(Date.parse(at), 1234, ...rest);
  const served = backend.schedule.matches;
  const other = await allThatShows(Date.parse(at), 98765, ...rest);
  expect(backend.schedule.matches).not.toEqual(served);
  expect(one.schedule).toContain("Score hidden");
  // After the final's kickoff no match is left to ring for.
  expect(one.reminders.length > 0).toBe(at < "2026-07-19");
  expect(other).toEqual(one);
});

const NOW = "2026-06-20T21:00:00Z";
const live = (homeScore: number) => ({ status: "live", homeScore, awayScore: 0, minute: 50 });

test("a score is hidden and not alerted, is shown from its row, and later ones hide again", async () => {
  serveMatches({ 33: live(0) });
  await launch({ now: NOW, url: "/settings", settings: { followedTeamId: "GER" } });
  await press("settings-hide-scores");
  expect(screen.getByText("These alerts are off while scores are hidden.")).toBeTruthy();
  serveMatches({ 33: live(7) });
  await wait(30_000);
  await go("/");
  expect(textOf("schedule-row-m33")).toContain("Score hidden");
  expect(textOf("schedule-row-m33")).not.toContain("7");

  await press("schedule-reveal-m33");
  expect(textOf("schedule-row-m33")).toContain("7");
  await press("hidden-show-all");
  expect(screen.queryByTestId("hidden-show-all")).toBeNull();

  // Match 34 kicks off at midnight.
  await leaveFor(3.1 * HOUR);
  expect(textOf("hidden-show-all")).toContain("1 score is hidden");
  await launch({ url: "/match/m34" });
  await press("match-reveal");
  expect(screen.queryByText("Score hidden")).toBeNull();
  expect(await shownNotifications()).toEqual([]);
});

test.each([
  ["fr", "Score masqué", "scores sont masqués"],
  ["es", "Marcador oculto", "marcadores ocultos"],
  ["pt", "Placar oculto", "placares ocultos"],
  ["ar", "النتيجة مخفية", "نتيجتان مخفيتان"],
])("a hidden match says so in %s", async (language, row, line) => {
  device.languages = [language];
  serveMatches({ 33: live(1) });
  await launch({ now: NOW, settings: { hiding: startHiding(Date.parse(NOW)) } });
  expect(textOf("schedule-row-m33")).toContain(row);
  expect(textOf("hidden-show-all")).toContain(line);
});

test("a reminder names the placeholders, a tie says why it has no score, and Subscribe warns", async () => {
  const now = Date.parse("2026-07-01T06:00Z");
  const hiding = { since: now - 48 * HOUR, shownIds: [] };
  backend.schedule.matches = madeUpTournament(now, 0, 1);
  const followedTeamId = backend.schedule.matches[88]!.homeTeamId;
  system.permission = "granted";
  await launch({
    now,
    url: "/bracket",
    settings: { hiding, followedTeamId, defaultOffsetMin: 30 },
  });
  expect(pendingNotifications()).toMatchObject([{ title: "Winner Match 74 v Winner Match 77" }]);
  expect(screen.getByTestId("bracket-tie-m74")).toHaveAccessibleName(/Score hidden/);
  expect(textOf("bracket-tie-m74")).not.toContain("Jun");

  await go("/reminders");
  await press("reminders-calendar-subscribe");
  expect(screen.getByText(/^A subscription names the teams/)).toBeTruthy();
});

test("after a hidden final, a finalist's page offers no reminders", async () => {
  const now = Date.parse("2026-07-20T02:00Z");
  backend.schedule.matches = madeUpTournament(now, 0, 1);
  const followedTeamId = backend.schedule.matches[103]!.homeTeamId;
  await launch({ now, url: "/team", settings: { hiding: startHiding(now), followedTeamId } });
  expect(textOf("team-next")).toContain("Score hidden");
  expect(screen.queryByTestId("team-remind")).toBeNull();
});

test("each skip of a replay hides afresh, and the real scores stay hidden after it", async () => {
  const now = Date.parse("2026-07-20T12:00Z");
  const hiding = { since: now - 24 * HOUR, shownIds: [] };
  backend.schedule.matches = madeUpTournament(now, 0, 1);
  await launch({ now, settings: { hiding } });
  await press("replay-start");
  await press("replay-from-qf");
  expect(screen.queryByTestId("hidden-show-all")).toBeNull();

  await press("replay-bar");
  await press("replay-next-goal");
  await press("hidden-show-all");
  await launch();
  expect(screen.queryByTestId("hidden-show-all")).toBeNull();

  await press("replay-bar");
  await press("replay-next-goal");
  expect(textOf("schedule-row-m97")).toContain("Score hidden");
  await press("replay-bar");
  await press("replay-leave");
  expect(textOf("schedule-row-m104")).toContain("Score hidden");
});

test("the replay's controls name a match by its placeholders, until the scores are shown", async () => {
  serveFinishedFeed();
  system.permission = "granted";
  const hiding = startHiding(Date.parse(AFTER_THE_FINAL));
  await launch({
    now: AFTER_THE_FINAL,
    settings: { hiding, followedTeamId: "ARG", defaultOffsetMin: 30 },
  });
  await press("replay-start");
  await press("replay-from-sf");
  for (const semiFinal of ["France v Spain", "England v Argentina"]) {
    await press("replay-bar");
    expect(textOf("replay-next-kickoff")).toContain(semiFinal);
    await press("replay-next-kickoff");
  }
  await leaveFor(4 * HOUR);

  await press("replay-bar");
  expect(textOf("replay-next-kickoff")).toContain("France v Loser Match 102");
  expect(textOf("replay-next-reminder")).toContain("30 min before France v Loser Match 102");

  await launch();
  await press("hidden-show-all");
  await press("replay-bar");
  expect(textOf("replay-next-kickoff")).toContain("France v England");
  expect(textOf("replay-next-reminder")).toContain("30 min before Spain v Argentina");
});

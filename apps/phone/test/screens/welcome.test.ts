import { act, launch, press, screen, textOf, wait } from "../app";
import { backend, serveMatches } from "../backend";
import { device, readSaved } from "../phone";

const MATCH_DAY = "2026-06-24T19:40:00Z";
const AFTER_THE_FINAL = "2026-07-19T22:30:00Z";
const MONTHS_LATER = "2027-01-06T10:00:00Z";
const PROMISE = /countdown|remind|kickoff/i;

const teamIds = () =>
  screen.getAllByTestId(/^welcome-team-/).map((team) => team.props.testID.slice(-3));

test.each([
  ["en-GB", ["ENG", "SCO", "ALG"]],
  ["pt-BR", ["BRA", "RSA"]],
  ["en-IT", ["ALG"]],
  ["en", ["ALG"]],
])("a device set to %s is offered %j first, and each nation once", async (tag, first) => {
  device.languages = [tag];
  await launch({ now: MATCH_DAY });
  expect(screen.getByText("Football Match Schedule")).toBeOnTheScreen();
  expect(teamIds().slice(0, first.length)).toEqual(first);
  expect(teamIds()).toHaveLength(48);
  expect(new Set(teamIds()).size).toBe(48);
});

test("the prompt names the team, and its way back undoes the pick", async () => {
  const app = await launch({ now: MATCH_DAY });
  expect(textOf("welcome-hint")).toMatch(/^Pick a team .* countdown/);
  await press("welcome-team-BEL");
  expect(screen.getByText("Your team: Belgium")).toBeOnTheScreen();
  expect(screen.getByText(/reminder 30 minutes before/)).toBeOnTheScreen();
  await press(screen.getByRole("button", { name: "Choose another team" }));
  expect(screen.queryByTestId("welcome-notify-allow")).toBeNull();
  expect(readSaved("settings")).toMatchObject({ followedTeamId: null, onboarded: false });

  await press("welcome-team-BRA");
  await press("welcome-notify-later");
  expect(app.getPathname()).toBe("/");
  expect(readSaved("settings")).toMatchObject({ followedTeamId: "BRA", onboarded: true });
});

test.each(["/match/m49", "/favorites"])(
  "after a first launch by a link to %s, onboarding never shows",
  async (url) => {
    expect((await launch({ now: MATCH_DAY, url })).getPathname()).toBe(url);
    expect((await launch()).getPathname()).toBe("/");
  },
);

test("onboarding shows again if the fan left it unanswered", async () => {
  await launch({ now: MATCH_DAY, url: "/welcome" });
  expect((await launch()).getPathname()).toBe("/welcome");
});

test("after the final it says so, and promises nothing, even while the list loads", async () => {
  serveMatches({ 104: { status: "finished", homeScore: 1, awayScore: 0 } });
  let answer = () => {};
  const answered = new Promise<void>((resolve) => (answer = resolve));
  backend.routes.matches = () => answered.then(() => ({ json: backend.schedule }));
  const app = await launch({ now: AFTER_THE_FINAL });
  await press("welcome-team-BRA");
  expect(screen.getByTestId("welcome-notify-allow")).toBeOnTheScreen();
  expect(screen.queryAllByText(PROMISE)).toEqual([]);
  expect(screen.queryAllByText(/is over/)).toEqual([]);

  await act(answer);
  expect(screen.getAllByText(/^The tournament is over/)).toHaveLength(2);
  expect(screen.queryAllByText(PROMISE)).toEqual([]);
  await press("welcome-notify-allow");
  expect(app.getPathname()).toBe("/");
});

test("offline, the date alone tells that it is over", async () => {
  backend.online = false;
  await launch({ now: MONTHS_LATER });
  expect(screen.queryAllByText(PROMISE)).toEqual([]);
  await wait(3000);
  expect(textOf("welcome-hint")).toMatch(/^The tournament is over/);
});

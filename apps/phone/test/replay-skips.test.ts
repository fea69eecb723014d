// Random skips, restarts and leaves, against what the real results say must be shown.
import * as engine from "@fms/replay/player";
import { REPLAYED } from "@fms/replay/tournament";
import { kickoffOf } from "@fms/tournament/match";
import { seeded } from "@fms/tournament/random";
import { HOUR, MINUTE, SECOND } from "@fms/tournament/time";

import { act, launchServices, wait } from "./app";
import { backend } from "./backend";
import { shownNotifications, system } from "./notifications";
import { readSaved, seedSaved, storage } from "./phone";
import { AFTER_THE_FINAL, serveFinishedFeed } from "./replay";

const STEPS = 30;
const OFFSET = 30 * MINUTE;
const ALL_IDS = REPLAYED.map(({ fixture }) => fixture.id);
const SERVER_SHIFT =
  Math.round((Date.parse(AFTER_THE_FINAL) - engine.DEFAULT_MOMENT) / HOUR) * HOUR;

/** The reminders, goals and results between two moments of the real tournament. */
function eventsBetween(from: number, to: number) {
  return REPLAYED.flatMap(({ fixture, goalsAfter, timeline }) => {
    const after = (minutes: number) => kickoffOf(fixture) + minutes * MINUTE;
    const times = {
      reminder: [kickoffOf(fixture) - OFFSET],
      goal: goalsAfter.map(after),
      result: [after(timeline.length - 1)],
    };
    return Object.entries(times).flatMap(([kind, all]) =>
      all.filter((at) => at > from && at <= to).map(() => `${kind} ${fixture.id}`),
    );
  }).sort();
}

async function takeShown() {
  const shown = (await shownNotifications()).splice(0);
  return shown.map(({ id }) => /^\w+[ -]m\d+/.exec(id)?.[0].replace("-", " ") ?? id).sort();
}

function serveServersReplay() {
  const server = engine.createPlayer({ shift: SERVER_SHIFT, landedAt: 0 });
  backend.routes.matches = () => ({ json: { ...server.scheduleAt(Date.now()), replay: "+0h" } });
}

const realCache = () => [
  storage.items.get("cache:schedule"),
  JSON.parse(storage.items.get("cache:feed")!).matches,
  JSON.parse(storage.items.get("cache:alerts")!).matches,
];

test.each([
  ["real sources", 1],
  ["real sources", 2],
  ["the server's replay", 3],
])("on %s (seed %i) only what happens is notified, once", async (sources, seed) => {
  const random = seeded(seed * 7919);
  const pick = <T>(all: readonly T[]) => all[Math.floor(random() * all.length)]!;
  const isReal = sources === "real sources";
  if (isReal) serveFinishedFeed();
  else serveServersReplay();
  system.permission = "granted";
  const stars = ALL_IDS.map((matchId) => ({ matchId, createdAt: AFTER_THE_FINAL }));
  seedSaved("favorites", stars);
  seedSaved("reminders", Object.fromEntries(ALL_IDS.map((id) => [id, OFFSET / MINUTE])));
  await launchServices({ now: AFTER_THE_FINAL, settings: {} });
  const cached = isReal && realCache();

  const servedShift = isReal ? 0 : SERVER_SHIFT;
  let shift = servedShift;
  const seen = new Set<string>();

  function randomStop() {
    const { matches } = require("~/state/schedule/store").scheduleStore.getState().schedule;
    const { coming } = require("~/state/reminders/outcome").outcomeStore.getState();
    const round = engine.startOf(pick(engine.ROUNDS));
    const goal = engine.nextGoal(matches, Date.now());
    const reminder = engine.nextReminder(matches, coming, Date.now());
    const kickoff = engine.nextKickoff(matches, null, Date.now());
    return pick([round, kickoff, goal, goal, reminder, reminder]) ?? round;
  }

  for (let step = 0; step < STEPS; step++) {
    const replay = require("~/state/replay");
    const move = pick(["skip", "skip", "skip", "restart", "leave"]);
    if (isReal) backend.online = random() < 0.5;
    if (move === "restart") {
      await launchServices();
    } else if (move === "leave") {
      await act(replay.leaveReplay);
      shift = servedShift;
    } else {
      const { moment } = randomStop();
      await act(() => replay.skipTo(engine, moment));
      shift = Date.now() - moment;
    }
    expect([step, move, await takeShown()]).toEqual([step, move, []]);

    // A stay ends before or well after a minute turns, since a poll may be five seconds behind.
    const from = Date.now() - shift;
    await wait(pick([0, 20 * SECOND, 80 * SECOND, 200 * SECOND]));
    while ([shift, servedShift].some((each) => (Date.now() - each) % MINUTE < 7 * SECOND)) {
      await wait(SECOND);
    }
    const events = eventsBetween(from, Date.now() - shift);
    expect([step, move, await takeShown()]).toEqual([step, move, events]);
    for (const event of events) seen.add(event.split(" ")[0]!);
  }

  expect([...seen]).toEqual(expect.arrayContaining(["reminder", "goal"]));
  expect(readSaved("favorites")).toEqual(stars);
  expect(isReal && realCache()).toEqual(cached);
});

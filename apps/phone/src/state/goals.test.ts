import { OPENER } from "@fms/tournament/feed-rows";
import { fixture } from "@fms/tournament/testing";
import { MINUTE } from "@fms/tournament/time";

import { backend, fetchDouble } from "../../test/backend";

process.env.RNTL_SKIP_AUTO_CLEANUP = "true";

const FINISHED = fixture(1, { status: "finished", homeScore: 1, awayScore: 0 });
const scoredBy = (scorer) => ({
  halfTime: [1, 0],
  goals: [{ side: "home", scorer, minute: 9, stoppage: null, kind: "regular" }],
});

let library;
afterEach(() => library.cleanup());

/** Opens a match in a new process, after `prepare`. Storage stays as it is. */
async function open(match, prepare = async () => {}) {
  library?.cleanup();
  jest.resetModules();
  jest.useFakeTimers({ now: Date.parse("2026-06-12"), doNotFake: ["nextTick", "queueMicrotask"] });
  library = require("@testing-library/react-native");
  globalThis.fetch = fetchDouble;
  await prepare();
  const { result, rerender } = library.renderHook(require("./goals").useGoals, {
    initialProps: match,
  });
  const wait = (milliseconds) => library.act(() => jest.advanceTimersByTimeAsync(milliseconds));
  await wait(1);
  return { result, rerender, wait };
}

test("scorers are asked for once there is a goal, and until the backend has them", async () => {
  const { result, rerender, wait } = await open({ ...FINISHED, status: "live", homeScore: 0 });
  expect(backend.requests).toEqual([]);
  rerender({ ...FINISHED, status: "live" });
  await wait(1);
  expect(result.current.goals).toEqual([]);

  backend.goals.m1 = scoredBy("Julián Quiñones");
  await wait(4 * MINUTE);
  expect(result.current).toEqual(backend.goals.m1);
  expect(backend.requests).toEqual(["GET /matches/m1/goals", "GET /matches/m1/goals"]);
});

test("a goal that is taken back leaves the list at once", async () => {
  backend.goals.m1 = scoredBy("Julián Quiñones");
  const { result, rerender } = await open({ ...FINISHED, status: "live" });
  rerender({ ...FINISHED, status: "live", homeScore: 0, awayScore: 1 });
  expect(result.current.goals).toEqual([]);
});

test("a live hour with no scorers to be had asks less and less often", async () => {
  const { wait } = await open({ ...FINISHED, status: "live" });
  await wait(60 * MINUTE);
  expect(backend.requests.length).toBeLessThanOrEqual(16);
});

test("once seen they show offline, but never beside another result", async () => {
  backend.goals.m1 = scoredBy("Raúl Jiménez");
  await open(FINISHED);
  backend.goals.m1 = scoredBy("Julián Quiñones");
  expect((await open(FINISHED)).result.current).toEqual(backend.goals.m1);

  backend.online = false;
  expect((await open(FINISHED)).result.current).toEqual(backend.goals.m1);
  expect((await open({ ...FINISHED, homeScore: 2 })).result.current.goals).toEqual([]);
});

test("a build with no backend has them from the feed, offline too", async () => {
  process.env.EXPO_PUBLIC_BACKEND_URL = "";
  const score = { ft: [1, 0], ht: [1, 0] };
  const goals1 = [{ name: "Julián Quiñones", minute: "9" }];
  backend.routes.feed = () => ({ json: { matches: [{ ...OPENER, score, goals1 }] } });
  const { result } = await open(FINISHED, async () => {
    await require("./schedule/refresh").refreshSchedule();
    backend.online = false;
  });
  expect(result.current).toEqual(scoredBy("Julián Quiñones"));
});

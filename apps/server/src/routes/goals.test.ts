import { topScorers } from "@fms/tournament/goals/scorers";
import { expect, test } from "vitest";

import { eventually, startBackend } from "../../test/backend";
import { OPENER, reply, startUpstream } from "../../test/upstream";

const scoredBy = (name) =>
  reply({
    ...OPENER,
    team1: "South Africa",
    team2: "Mexico",
    score: { ft: [0, 1], ht: [0, 1] },
    goals2: [{ name, minute: "9" }],
  });

test("scorers follow the served sides, and correcting one leaves /matches as it is", async () => {
  const feed = await startUpstream(scoredBy("Raúl Jiménez"));
  const { get, json } = await startBackend({
    env: { FEED_URL: feed.url },
    at: "2026-06-11T22:00:00Z",
  });
  const list = await get("/matches");
  expect((await list.json()).matches[0]).toMatchObject({ awayTeamId: "MEX", awayScore: 1 });
  expect(await json("/matches/m1/goals")).toEqual({
    halfTime: [0, 1],
    goals: [{ side: "away", scorer: "Raúl Jiménez", minute: 9, stoppage: null, kind: "regular" }],
  });

  feed.answer = scoredBy("Julián Quiñones");
  await eventually(async () => {
    expect((await json("/matches/M1/goals")).goals[0].scorer).toBe("Julián Quiñones");
  });
  expect((await get("/matches", { "if-none-match": list.headers.get("etag") })).status).toBe(304);
});

test("/goals has every goal of the tournament but the own goals, compressed", async () => {
  const at = "2026-07-20T12:00:00Z";
  const { get, json } = await startBackend({ env: { REPLAY_AT: at }, replay: true, at });
  const response = await get("/goals", { "accept-encoding": "gzip" });
  expect(response.headers.get("content-encoding")).toBe("gzip");
  const scorers = topScorers((await json("/matches")).matches, await response.json());
  expect(scorers.slice(0, 4).map(({ place, name, goals }) => [place, name, goals])).toEqual([
    [1, "Kylian Mbappé", 10],
    [2, "Lionel Messi", 8],
    [3, "Erling Haaland", 7],
    [3, "Jude Bellingham", 7],
  ]);
  expect((await json("/matches/m79/goals")).halfTime).toBeNull();
  expect((await json("/matches/m102/goals")).goals.at(-1)).toMatchObject({
    minute: 90,
    stoppage: 2,
  });
});

test.each([
  ["m1", "no scorers"],
  ["m105", "unknown match"],
])("%s is a 404 that says why", async (id, reason) => {
  const response = await (await startBackend()).get(`/matches/${id}/goals`);
  expect([response.status, await response.json()]).toEqual([
    404,
    { error: expect.stringContaining(reason) },
  ]);
});

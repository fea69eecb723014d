import { readdirSync } from "node:fs";

import { FIXTURES } from "@fms/tournament/facts";
import { championOf, kickoffOf } from "@fms/tournament/match";
import { HOUR, MINUTE } from "@fms/tournament/time";
import { expect, test } from "vitest";

import { eventually, scratchFolder, startBackend } from "../../test/backend";
import { startUpstream } from "../../test/upstream";
import { readSettings } from "../settings";
import { replaySources } from "./replay";
import { REPLAYED } from "@fms/replay/tournament";

const timeline = (number) => REPLAYED[number - 1].timeline;

test("two matches are in play at the default moment, whatever the minute of the hour", async () => {
  for (let minute = 0; minute < 60; minute++) {
    const { scores } = replaySources(readSettings({}), () => Date.UTC(2030, 0, 1, 9, minute));
    const inPlay = JSON.parse(await scores.download()).matches.filter(
      ({ status }) => status !== "finished",
    );
    expect(inPlay.map(({ number }) => number)).toEqual([51, 52]);
  }
});

test("every scorer is served", async () => {
  const env = { REPLAY_AT: "2026-07-20T00:00:00Z" };
  const { json } = await startBackend({ env, replay: true });
  const all = await Promise.all(FIXTURES.map(({ id }) => json(`/matches/${id}/goals`)));
  expect(all.flatMap(({ goals }) => goals)).toHaveLength(308);
  expect(all[7]).toEqual({
    halfTime: [0, 1],
    goals: [
      { side: "away", scorer: "Breel Embolo", minute: 17, stoppage: null, kind: "penalty" },
      { side: "home", scorer: "Miro Muheim", minute: 90, stoppage: 4, kind: "ownGoal" },
    ],
  });
});

test("a shoot-out plays through on a fast clock, and nothing real is touched", async () => {
  const real = await startUpstream("");
  const env = {
    REPLAY_AT: "2026-06-29T20:00:00Z",
    DATA_DIR: scratchFolder(),
    FEED_URL: real.url,
    SCORES_URL: real.url,
    WEATHER_URL: real.url,
  };
  const at = "2026-06-30T20:00:00Z";
  const { schedule, clock, json, log } = await startBackend({ env, replay: true, at });
  const match = () => schedule.current().matches[73];
  expect(match()).toMatchObject({ status: "scheduled", kickoffUtc: "2026-06-30T20:30:00Z" });

  for (const [minutes, play] of timeline(74).entries()) {
    clock.now = kickoffOf(match()) + minutes * MINUTE;
    await eventually(() => expect(match()).toMatchObject(play));
  }
  expect(match()).toMatchObject({ homeScore: 1, awayScore: 1, extraTime: true, penalties: [3, 4] });
  expect((await json("/forecast?venueId=boston&date=2026-07-01")).credit).toBe("Sample values");

  clock.now += 30 * 24 * HOUR;
  await eventually(() => expect(championOf(schedule.current().matches)).toBe("ESP"));
  expect(schedule.current().replay).toBe("+24h");
  expect([real.requests, readdirSync(env.DATA_DIR), log]).toEqual([[], [], []]);
});

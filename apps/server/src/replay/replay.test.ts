import { readdirSync } from "node:fs";

import { FIXTURES } from "@fms/tournament/facts";
import { readFeed } from "@fms/tournament/feed/read";
import { applyFeed } from "@fms/tournament/feed/state";
import { championOf, kickoffOf } from "@fms/tournament/match";
import { mergeMatches } from "@fms/tournament/merge";
import { HOUR, MINUTE } from "@fms/tournament/time";
import { expect, test } from "vitest";

import { eventually, scratchFolder, startBackend } from "../../test/backend";
import { startUpstream } from "../../test/upstream";
import { readSettings } from "../settings";
import { feedReply } from "./replies";
import { replaySources } from "./sources";
import { REPLAYED } from "./tournament";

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

test("every match ends with its real result, and no sooner than the feed may say so", () => {
  for (const { played, timeline: plays } of REPLAYED) {
    expect(plays.length).toBeGreaterThan(105);
    expect(plays.at(-1)).toEqual({
      status: "finished",
      homeScore: played.homeGoals.length,
      awayScore: played.awayGoals.length,
      minute: null,
      stoppage: null,
      extraTime: played.extraTime,
      penalties: played.penalties,
    });
  }
});

test("goals fall at their real minutes, on the right side of each break", () => {
  const firstWith = (number, score) =>
    timeline(number).find(({ homeScore, awayScore }) => `${homeScore}-${awayScore}` === score);
  expect([firstWith(1, "1-0").minute, firstWith(1, "2-0").minute]).toEqual([9, 67]);
  expect(timeline(4).find(({ status }) => status === "halftime").homeScore).toBe(3);
  expect(firstWith(99, "1-2")).toMatchObject({ minute: 93, extraTime: true });
  expect(firstWith(102, "1-2")).toMatchObject({ minute: 90, extraTime: false });
});

test("stoppage time counts on, and every scorer is served", async () => {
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
  expect(timeline(8).find(({ homeScore }) => homeScore === 1)).toMatchObject({
    minute: 90,
    stoppage: 4,
  });
});

test("a slot fills only once it is decided", () => {
  const placement = (number, moment) => {
    const feed = applyFeed({}, readFeed(feedReply(moment, 0)).records, moment);
    return mergeMatches({ feed, scores: {} }, [], moment)[number - 1];
  };
  const whistle = kickoffOf(FIXTURES[72]) + (timeline(73).length - 1) * MINUTE;
  expect(placement(90, whistle - 1).homePlaceholder).toBe("Winner Match 73");
  expect(placement(90, whistle)).toMatchObject({ homeTeamId: "CAN", awayTeamId: null });
  // Group E is over, but the third-placed teams are not ranked yet.
  expect(placement(74, Date.parse("2026-06-27T00:00:00Z"))).toMatchObject({
    homeTeamId: "GER",
    awayTeamId: null,
  });
  for (const fixture of FIXTURES.filter(({ group }) => group === null)) {
    const { homeTeamId, awayTeamId } = REPLAYED[fixture.number - 1].played;
    expect(placement(fixture.number, kickoffOf(fixture))).toMatchObject({
      homeTeamId,
      awayTeamId,
      homePlaceholder: null,
      awayPlaceholder: null,
    });
  }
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

import { APP_ID } from "@fms/tournament/app-ids";
import { fixture } from "@fms/tournament/testing";
import { LANGUAGES } from "@fms/tournament/model";
import { MINUTE } from "@fms/tournament/time";
import { expect, test } from "vitest";

import { eventually, startBackend } from "../../test/backend";
import { DOCUMENTED_SETTINGS, putDevice, startGateway } from "../../test/gateway";
import { startLiveMatch } from "../../test/relay";
import { status } from "../../test/upstream";
import { playAt, REPLAYED } from "@fms/replay/tournament";

test("a replayed match with extra time and a shoot-out gives each subscriber the right alerts", async () => {
  const gateway = await startGateway();
  const at = fixture(74).kickoffUtc;
  const env = { PUSH_GATEWAY_URL: gateway.url, REPLAY_AT: at, PUSH_IOS_TOPIC: "app.test" };
  const { url, clock, schedule, json } = await startBackend({ replay: true, at, env });
  const subscribers = {
    both: { platform: "ios" },
    goals: { result: false },
    results: { goal: false },
    neither: { goal: false, result: false },
    elsewhere: { matchIds: ["m7", "m4", "m104"] },
    arabic: { language: "ar", result: false },
    gone: {},
  };
  for (const [token, changes] of Object.entries(subscribers)) {
    await putDevice(url, token, { matchIds: ["m74"], ...changes });
  }
  await fetch(`${url}/devices/gone`, { method: "DELETE" });

  for (let minute = 0; minute < REPLAYED[73].timeline.length + 5; minute++) {
    clock.now += MINUTE;
    const play = playAt(REPLAYED[73], clock.now);
    await eventually(() => expect(schedule.current().matches[73]).toMatchObject(play));
    // Otherwise the clock could outrun the gateway, and an alert would expire.
    if (minute % 10 === 0) {
      await eventually(async () => expect((await json("/health")).relay.waiting).toBe(0));
    }
  }

  const goals = [
    "Replay · Goal: Paraguay | Germany 0, Paraguay 1",
    "Replay · Goal: Germany | Germany 1, Paraguay 1",
  ];
  const result =
    "Replay · Full time, after extra time | Germany 1, Paraguay 1. Penalties: Germany 3, Paraguay 4";
  await eventually(() => expect(gateway.linesFor("both")).toEqual([...goals, result]));
  expect(gateway.linesFor("goals")).toEqual(goals);
  expect(gateway.linesFor("results")).toEqual([result]);
  expect(gateway.linesFor("arabic")).toEqual([
    "إعادة · هدف: باراغواي | ألمانيا 0، باراغواي 1",
    "إعادة · هدف: ألمانيا | ألمانيا 1، باراغواي 1",
  ]);
  expect([...gateway.inboxes.keys()].sort()).toEqual(["arabic", "both", "goals", "results"]);
  expect(gateway.inboxes.get("both")[0]).toMatchObject({
    platform: 1,
    topic: "app.test",
    data: { body: { matchId: "m74" } },
  });
});

test("each of 10,000 devices gets a goal exactly once", { timeout: 120_000 }, async () => {
  const { url, gateway, score } = await startLiveMatch();
  const tokens = Array.from({ length: 10_000 }, (_, index) => `${index}:`.padEnd(160, "x"));
  const waiting = tokens.entries();
  const registerSome = async () => {
    for (const [index, token] of waiting) {
      // Most are alike, so that entries reach their limit.
      const changes = index % 7 ? {} : { platform: "ios", language: LANGUAGES[index % 5] };
      expect((await putDevice(url, token, changes)).status).toBe(204);
    }
  };
  await Promise.all(Array.from({ length: 8 }, registerSome));

  // Both goals are on their way at once.
  await score(2);
  await score(3);
  const goalsFor = (token) =>
    gateway.inboxes.get(token)?.map(({ message }) => /\d/.exec(message)[0]);
  await eventually(() => expect(goalsFor(tokens.at(-1))).toContain("3"));
  await eventually(() =>
    expect(tokens.filter((token) => goalsFor(token).join() !== "2,3")).toEqual([]),
  );
});

test("a dead token is removed, another failure's is kept, and neither is logged", async () => {
  const { url, gateway, score, log, health } = await startLiveMatch();
  gateway.errors.set("secret-apple", "Unregistered");
  gateway.errors.set("secret-google", "Requested entity was not found.");
  gateway.errors.set("secret-unlucky", "could not reach secret-unlucky");
  for (const token of gateway.errors.keys()) await putDevice(url, token);

  await score(2);
  await eventually(() =>
    expect(log).toEqual([
      "relay: the gateway could not deliver: could not reach …",
      "relay: a goal in m1 missed 3 of 3 devices, 2 dead",
    ]),
  );
  await eventually(async () => expect(await health()).toMatchObject({ sent: 0, dropped: 1 }));
  gateway.errors.clear();
  await score(3);
  await eventually(() => expect([...gateway.inboxes.keys()]).toEqual(["secret-unlucky"]));
});

test("a goal that met a failing gateway arrives once, ahead of the next", async () => {
  const { url, gateway, score } = await startLiveMatch();
  await putDevice(url, "fan");
  gateway.answer = status(503);
  await score(2);
  await eventually(() => expect(gateway.requests).not.toHaveLength(0));
  gateway.answer = gateway.working;
  await score(3);
  await eventually(() =>
    expect(gateway.linesFor("fan")).toEqual([
      "Goal: Mexico | Mexico 2, South Africa 0",
      "Goal: Mexico | Mexico 3, South Africa 0",
    ]),
  );
});

test("/matches and /devices go on while the gateway holds a request", async () => {
  const { url, gateway, score, json } = await startLiveMatch();
  await putDevice(url, "fan");
  gateway.answer = () => {};
  await score(2);
  await eventually(() => expect(gateway.requests).toHaveLength(1));
  await score(3);
  expect((await json("/matches")).matches[0].homeScore).toBe(3);
  expect((await putDevice(url, "another")).status).toBe(204);
  gateway.requests[0].destroy();
});

test("each push expires, sounds, and names the app and a channel that the phone has", async () => {
  const { url, gateway, score, clock } = await startLiveMatch();
  await putDevice(url, "iphone", { platform: "ios" });
  await putDevice(url, "android", { channelId: "alerts-2" });
  await putDevice(url, "no-channel");
  await score(2);
  await eventually(() => expect(gateway.inboxes.size).toBe(3));

  const entryFor = (token) => gateway.inboxes.get(token)[0];
  const expiration = (clock.now + 15 * MINUTE) / 1000;
  expect(entryFor("iphone")).toMatchObject({ topic: APP_ID, sound: "default", expiration });
  expect(entryFor("android")).toMatchObject({
    android: { ttl: "900s", priority: "high", notification: { sound: "default" } },
    data: { body: { matchId: "m1" }, channelId: "alerts-2" },
  });
  expect(entryFor("no-channel").data.channelId).toBe("alerts-2");
});

test.each([
  ["ios.enabled", /platform disabled/],
  ["ios.production", /BadDeviceToken/],
])("with no %s, an iPhone gets nothing, and /health says so", async (name, reason) => {
  expect(DOCUMENTED_SETTINGS[name]).toBe(true);
  const gateway = await startGateway({ ...DOCUMENTED_SETTINGS, [name]: false });
  const { url, score, health } = await startLiveMatch({ gateway });
  await putDevice(url, "iphone", { platform: "ios" });
  await putDevice(url, "android");
  await score(2);
  const lastError = { message: expect.stringMatching(reason) };
  await eventually(async () =>
    expect(await health()).toMatchObject({ sent: 1, dropped: 1, lastError }),
  );
  expect(gateway.arrivals).toEqual(["android"]);
});

import { MINUTE } from "@fms/tournament/time";
import { expect, test } from "vitest";

import { eventually } from "../../test/backend";
import { putDevice } from "../../test/gateway";
import { startLiveMatch } from "../../test/relay";
import { status } from "../../test/upstream";

const GOAL = "Goal: Mexico | Mexico 2, South Africa 0";

test("a disallowed goal, a restart, then the goal again: goal, no goal, goal", async () => {
  const first = await startLiveMatch();
  const lines = () => first.gateway.linesFor("fan");
  await putDevice(first.url, "fan");
  await first.score(2);
  await first.score(1);
  first.clock.now += 2 * MINUTE;
  await eventually(() => expect(lines()).toHaveLength(2));
  await first.stop();

  await (await first.startAgain()).score(2);
  const noGoal = "No goal: Mexico | Mexico 1, South Africa 0";
  await eventually(() => expect(lines()).toEqual([GOAL, noGoal, GOAL]));
});

test("a stop waits for the gateway's answer, so that request is not repeated", async () => {
  const { url, gateway, score, stop, startAgain } = await startLiveMatch();
  await putDevice(url, "fan");
  let answer;
  gateway.answer = (...exchange) => (answer = () => gateway.working(...exchange));
  await score(2);
  await eventually(() => expect(answer).toBeDefined());
  await Promise.all([stop(), answer()]);

  expect(await (await startAgain()).health()).toMatchObject({ waiting: 0, sent: 1 });
  expect([gateway.requests.length, gateway.linesFor("fan")]).toEqual([1, [GOAL]]);
});

test("/health shows an alert that waits, and counts it if it expires during a stop", async () => {
  const { url, gateway, score, health, clock, stop, startAgain } = await startLiveMatch();
  await putDevice(url, "fan");
  gateway.answer = status(503);
  await score(2);
  const lastError = { message: "the gateway answered 503" };
  await eventually(async () => expect(await health()).toMatchObject({ waiting: 1, lastError }));
  await stop();

  gateway.answer = gateway.working;
  clock.now += 15 * MINUTE;
  const second = await startAgain();
  const totals = { waiting: 0, sent: 0, dropped: 1 };
  await eventually(async () => expect(await second.health()).toMatchObject(totals));
  expect(gateway.inboxes.size).toBe(0);
});

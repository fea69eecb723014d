import { MINUTE, SECOND } from "@fms/tournament/time";
import { expect, onTestFinished, test, vi } from "vitest";

import { openRelayFile } from "../../test/relay";
import { createMonitor } from "../sources/health";
import { GatewayError } from "./gateway";
import { createSender } from "./sender";

// The fake clock would race ahead while a write waited for a real turn of the event loop.
vi.mock("node:timers/promises", async (original) => ({
  ...(await original()),
  setImmediate: async () => {},
}));

// Every third id is taken, as after many devices have come and gone. One in 50 also follows m2.
const ADD_DEVICES = `
  WITH RECURSIVE counter(n) AS (SELECT 1 UNION ALL SELECT n + 1 FROM counter WHERE n < :count)
  INSERT INTO devices (id, token, platform, language, goal, result, match_ids, seen_at)
  SELECT n * 3, n, iif(n % 2, 'ios', 'android'), 'en', 1, 1,
    iif(n % 50, '["m1"]', '["m1","m2"]'), :now
  FROM counter`;

/**
 * A sender on a fake clock. `answer` runs for each request before the gateway delivers it, and may
 * give the tokens that fail for now.
 */
async function start(count, answer) {
  vi.useFakeTimers({ toFake: ["Date", "setTimeout", "clearTimeout"], now: 0 });
  const running = new AbortController();
  const file = await openRelayFile({
    clock: {
      get now() {
        return Date.now();
      },
    },
  });
  onTestFinished(() => {
    running.abort();
    vi.useRealTimers();
  });
  await file.database.write({ sql: ADD_DEVICES, args: { count, now: 0 } });

  const inboxes = new Map();
  const lastArrival = {};
  const gateway = vi.fn(async (entries) => {
    const retryTokens = (await answer(entries)) ?? [];
    for (const { tokens, title } of entries) {
      lastArrival[title] = Date.now();
      for (const token of tokens.filter((token) => !retryTokens.includes(token))) {
        inboxes.set(token, `${inboxes.get(token) ?? ""}${title} `);
      }
    }
    return { deadTokens: [], retryTokens, dropped: 0, problem: null };
  });
  const monitor = createMonitor("relay", file.runtime);
  const { signal } = running;
  const sender = createSender({ ...file, gateway, iosTopic: "app.test", monitor, signal });

  async function raise(...alert) {
    await file.add(...alert);
    await sender.sendWaiting();
  }
  /** How many devices got each sequence of alerts. */
  function tally() {
    const counts = {};
    for (const inbox of inboxes.values()) counts[inbox.trim()] = (counts[inbox.trim()] ?? 0) + 1;
    return counts;
  }
  return { ...file, gateway, monitor, raise, tally, lastArrival };
}

const delay = (ms) => new Promise((resolve) => setTimeout(resolve, ms));
const downUntil = (time) => async () => {
  if (Date.now() < time) throw new GatewayError("could not be reached", "down");
};

test("at 4 s a request, 100,000 devices get a goal and then the result, each within a minute", async () => {
  const { raise, tally, lastArrival, outbox } = await start(100_000, () => delay(4 * SECOND));
  await raise("goal");
  await vi.advanceTimersByTimeAsync(20 * SECOND);
  await raise("result");
  await vi.advanceTimersByTimeAsync(MINUTE);

  expect(tally()).toEqual({ "goal result": 100_000 });
  expect(lastArrival).toEqual({ goal: 16 * SECOND, result: 36 * SECOND });
  expect(await outbox.totals()).toEqual({ waiting: 0, sent: 200_000, dropped: 0 });
});

test("a device's alerts keep their order when requests overtake each other or fail", async () => {
  let requests = 0;
  const { raise, tally } = await start(10_000, async () => {
    const number = ++requests;
    await delay((7 - (number % 7)) * SECOND);
    if (number % 4 === 0) throw new GatewayError("answered 503", "down");
  });
  await raise("goal");
  await raise("noGoal", "m2");
  await raise("result");
  await vi.advanceTimersByTimeAsync(2 * MINUTE);
  expect(tally()).toEqual({ "goal result": 9800, "goal noGoal result": 200 });
});

test("after an outage of 20 s everyone is told within 5 s, and the outage is on record", async () => {
  const { raise, tally, outbox, monitor, log } = await start(5000, downUntil(20 * SECOND));
  await raise("goal");
  await vi.advanceTimersByTimeAsync(19 * SECOND);
  await raise("result");
  expect(await outbox.totals()).toEqual({ waiting: 10_000, sent: 0, dropped: 0 });
  await vi.advanceTimersByTimeAsync(6 * SECOND);

  expect(tally()).toEqual({ "goal result": 5000 });
  expect(monitor.health().lastError.message).toBe("the gateway could not be reached");
  expect(log).toEqual(["relay: the gateway could not be reached", "relay: answering again"]);
});

test("an alert that has waited 15 minutes is dropped and counted, and the next still goes", async () => {
  const { raise, tally, outbox, log, gateway } = await start(10, downUntil(16 * MINUTE));
  await raise("goal");
  await vi.advanceTimersByTimeAsync(10 * MINUTE);
  await raise("result");
  await vi.advanceTimersByTimeAsync(7 * MINUTE);

  expect(tally()).toEqual({ result: 10 });
  expect(await outbox.totals()).toEqual({ waiting: 0, sent: 10, dropped: 10 });
  expect(log).toContainEqual(expect.stringContaining("dropped for 10 devices: it waited too long"));
  // The push gets only what is left of the alert's time.
  expect(gateway.mock.lastCall[0][0].android.ttl).toMatch(/^5[34]\ds$/);
});

test("two minutes of 504 lose nothing, and the waits between tries grow", async () => {
  const triedAt = [];
  const { raise, tally } = await start(10, async () => {
    triedAt.push(Date.now() / SECOND);
    if (Date.now() < 2 * MINUTE) throw new GatewayError("answered 504", "unanswered");
  });
  await raise("goal");
  await vi.advanceTimersByTimeAsync(5 * MINUTE);
  expect(triedAt).toEqual([0, 1, 3, 7, 15, 31, 61, 91, 121]);
  expect(tally()).toEqual({ goal: 10 });
});

test("a request that is refused is made once, and counted as dropped", async () => {
  const { raise, gateway, outbox } = await start(10, async () => {
    throw new GatewayError("answered 400", "refused");
  });
  await raise("goal");
  await vi.advanceTimersByTimeAsync(5 * MINUTE);
  expect(gateway).toHaveBeenCalledTimes(1);
  expect(await outbox.totals()).toEqual({ waiting: 0, sent: 0, dropped: 10 });
});

/** Fails one token in each batch. */
const someFailUntil = (time) => async (entries) =>
  entries.flatMap(({ tokens }) => tokens).filter((token) => Date.now() < time && token % 2000 < 1);

test("tokens that fail for a while delay no other, and get their alerts afterwards, in order", async () => {
  const { raise, tally, outbox } = await start(40_000, someFailUntil(MINUTE));
  await raise("goal");
  await raise("result");
  await vi.advanceTimersByTimeAsync(0);
  expect(tally()).toEqual({ "goal result": 39_980 });
  expect(await outbox.totals()).toEqual({ waiting: 40, sent: 79_960, dropped: 0 });

  await vi.advanceTimersByTimeAsync(2 * MINUTE);
  expect(tally()).toEqual({ "goal result": 40_000 });
  expect(await outbox.totals()).toEqual({ waiting: 0, sent: 80_000, dropped: 0 });
});

test("a token that fails until the alert expires is counted as dropped", async () => {
  const { raise, outbox } = await start(2000, someFailUntil(Infinity));
  await raise("goal");
  await vi.advanceTimersByTimeAsync(16 * MINUTE);
  expect(await outbox.totals()).toEqual({ waiting: 0, sent: 1999, dropped: 1 });
});

test("a device that is removed while an alert waits does not get it", async () => {
  const { raise, tally, remove } = await start(3, downUntil(SECOND));
  await raise("goal");
  await remove(["2"]);
  await vi.advanceTimersByTimeAsync(MINUTE);
  expect(tally()).toEqual({ goal: 2 });
});

import { SECOND } from "@fms/tournament/time";
import pRetry from "p-retry";

import type { Runtime } from "../runtime";
import type { Monitor } from "../sources/health";
import { entriesFor } from "./entries";
import { type Gateway, GatewayError, type Receipt } from "./gateway";
import type { Batch, Outbox, Outcome } from "./outbox";
import type { Registry } from "./registry";

/** 100,000 devices are 50 requests, so an alert takes four rounds. */
const REQUESTS_AT_ONCE = 16;
/**
 * A batch is tried until it expires, with a wait that doubles from a second up to one of these.
 * A gateway that is down loses nothing by being asked often. After any other failure, a try may
 * sound again on a phone, or press a service that is already overloaded.
 */
const LONGEST_WAIT = { down: 5 * SECOND, other: 30 * SECOND };

interface SenderOptions {
  outbox: Outbox;
  registry: Registry;
  gateway: Gateway;
  iosTopic: string;
  monitor: Monitor;
  runtime: Runtime;
  signal: AbortSignal;
}

export interface Sender {
  /** Starts whichever batches can go now. Each one that ends starts the next. */
  sendWaiting: () => Promise<void>;
  /** Resolves when the batches now under way have ended. */
  whenDone: () => Promise<unknown>;
}

type Result = Outcome & Pick<Receipt, "deadTokens">;

const NOTHING: Result = { sent: 0, dropped: 0, owed: [], deadTokens: [] };

/** Hands the outbox to the gateway until the signal aborts. */
export function createSender(options: SenderOptions): Sender {
  const { outbox, registry, gateway, iosTopic, monitor, signal } = options;
  const { now, log } = options.runtime;
  const underWay = new Map<number, Promise<void>>();
  // A batch that waits for its next try gives up its place, so one stuck token delays no other.
  const resting = new Set<number>();
  const tries = new Map<number, number>();

  /** Rejects if the whole request should be made again. */
  async function send(batch: Batch): Promise<Result> {
    const name = `relay: a ${batch.kind} in ${batch.matchId}`;
    if (now() >= batch.expiresAt) {
      log(`${name} was dropped for ${batch.devices} devices: it waited too long for the gateway`);
      return { ...NOTHING, dropped: batch.devices };
    }
    const groups = await outbox.recipientsOf(batch);
    const held = new Set(await outbox.heldTokens(batch));
    const owed = groups.flatMap(({ tokens }) => tokens.filter((token) => held.has(token)));
    for (const group of groups) group.tokens = group.tokens.filter((token) => !held.has(token));
    const entries = entriesFor(batch, groups, { iosTopic, now: now() });
    const devices = entries.reduce((sum, { tokens }) => sum + tokens.length, 0);
    if (devices === 0) return { ...NOTHING, owed };

    const { deadTokens, retryTokens, dropped, problem } = await gateway(entries).catch(
      (error: unknown): Receipt => {
        if (!(error instanceof GatewayError) || error.kind !== "refused") throw error;
        return { deadTokens: [], retryTokens: [], dropped: devices, problem: error.message };
      },
    );
    const missed = dropped + deadTokens.length;
    const sent = devices - missed - retryTokens.length;
    if (sent > 0 || !problem) monitor.succeeded();
    if (problem) monitor.failed(problem);
    if (missed > 0)
      log(`${name} missed ${missed} of ${devices} devices, ${deadTokens.length} dead`);
    return { sent, dropped, owed: [...owed, ...retryTokens], deadTokens };
  }

  /** Only this is repeated when the file is at fault, so that the batch is not sent again. */
  function record(batch: Batch, result: Result): Promise<void> {
    return pRetry(
      async () => {
        if (result.deadTokens.length > 0) await registry.remove(result.deadTokens);
        await outbox.settle(batch, result);
      },
      {
        retries: Infinity,
        maxTimeout: LONGEST_WAIT.down,
        // An answer that comes during a stop is still recorded, but only tried once.
        shouldRetry: () => !signal.aborted,
        unref: true,
        onFailedAttempt: ({ error }) => monitor.failed(error),
      },
    );
  }

  function rest({ id }: Batch, longestWait: number): void {
    const count = tries.get(id) ?? 0;
    tries.set(id, count + 1);
    resting.add(id);
    const wake = (): void => {
      resting.delete(id);
      sendWaiting().catch(monitor.failed);
    };
    setTimeout(wake, Math.min(SECOND * 2 ** count, longestWait)).unref();
  }

  async function deliver(batch: Batch): Promise<void> {
    let result: Result;
    try {
      result = await send(batch);
    } catch (error) {
      monitor.failed(error);
      const isDown = error instanceof GatewayError && error.kind === "down";
      return rest(batch, LONGEST_WAIT[isDown ? "down" : "other"]);
    }
    await record(batch, result);
    if (result.owed.length > 0) rest(batch, LONGEST_WAIT.other);
    else tries.delete(batch.id);
  }

  async function sendWaiting(): Promise<void> {
    if (signal.aborted) return;
    const batches = await outbox.nextBatches(REQUESTS_AT_ONCE, [...underWay.keys(), ...resting]);
    for (const batch of batches) {
      // Another call may have started it during the read.
      const isStarted = underWay.has(batch.id) || resting.has(batch.id);
      if (isStarted || underWay.size >= REQUESTS_AT_ONCE) continue;
      const delivery = deliver(batch)
        .finally(() => underWay.delete(batch.id))
        .then(sendWaiting)
        .catch((error: unknown) => {
          if (!signal.aborted) monitor.failed(error);
        });
      underWay.set(batch.id, delivery);
    }
  }

  return { sendWaiting, whenDone: () => Promise.all(underWay.values()) };
}

import { SECOND } from "@fms/tournament/time";
import pRetry from "p-retry";

import { messageOf, type Runtime } from "../runtime";
import type { Monitor } from "../sources/health";
import { entriesFor } from "./entries";
import { type Gateway, GatewayError } from "./gateway";
import type { Batch, Outbox } from "./outbox";
import type { Registry } from "./registry";

/** 100,000 devices are 50 requests, so an alert takes four rounds. */
const REQUESTS_AT_ONCE = 16;
/** A batch is tried until it expires, with a wait that doubles between these. */
const RETRY = { retries: Infinity, minTimeout: SECOND, maxTimeout: 5 * SECOND };

/** An unanswered request may have been delivered, so it is repeated seldom and only a few times. */
const UNANSWERED = { tries: 3, pause: 15 * SECOND };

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

interface Outcome {
  sent: number;
  dropped: number;
  deadTokens: string[];
}

/** Hands the outbox to the gateway until the signal aborts. */
export function createSender(options: SenderOptions): Sender {
  const { outbox, registry, gateway, iosTopic, monitor, signal } = options;
  const { now, log } = options.runtime;
  const underWay = new Map<number, Promise<void>>();

  /** Rejects if the batch should be tried again. */
  async function send(batch: Batch, mayRepeat: boolean): Promise<Outcome> {
    const name = `relay: a ${batch.kind} in ${batch.matchId}`;
    if (now() >= batch.expiresAt) {
      log(`${name} was dropped for ${batch.devices} devices: it waited too long for the gateway`);
      return { sent: 0, dropped: batch.devices, deadTokens: [] };
    }
    const entries = entriesFor(batch, await outbox.recipientsOf(batch), { iosTopic, now: now() });
    const devices = entries.reduce((sum, { tokens }) => sum + tokens.length, 0);
    if (devices === 0) return { sent: 0, dropped: 0, deadTokens: [] };

    try {
      const { failures, deadTokens } = await gateway(entries);
      monitor.succeeded();
      const dead = deadTokens.length;
      if (failures > 0) log(`${name} missed ${failures} of ${devices} devices, ${dead} dead`);
      return { sent: devices - failures, dropped: failures - dead, deadTokens };
    } catch (error) {
      if (!(error instanceof GatewayError) || error.kind === "down") throw error;
      if (error.kind === "unanswered" && mayRepeat) throw error;
      monitor.failed(error);
      log(`${name} may have missed ${devices} devices: ${messageOf(error)}`);
      return { sent: 0, dropped: devices, deadTokens: [] };
    }
  }

  function deliver(batch: Batch): Promise<void> {
    // Kept between tries, so that a batch is not sent again when only the file was at fault.
    let outcome: Outcome | undefined;
    let unanswered = 0;

    async function attempt(): Promise<void> {
      outcome ??= await send(batch, unanswered + 1 < UNANSWERED.tries);
      if (outcome.deadTokens.length > 0) await registry.remove(outcome.deadTokens);
      await outbox.finish(batch, outcome);
    }

    async function onFailedAttempt({ error }: { error: Error }): Promise<void> {
      monitor.failed(error);
      if (!(error instanceof GatewayError) || error.kind !== "unanswered") return;
      unanswered++;
      await new Promise((resolve) => setTimeout(resolve, UNANSWERED.pause).unref());
    }

    return pRetry(attempt, { ...RETRY, signal, onFailedAttempt });
  }

  async function sendWaiting(): Promise<void> {
    if (signal.aborted) return;
    // A batch that ends during the read may still be in its answer, and must not start again.
    const wasUnderWay = new Set(underWay.keys());
    for (const batch of await outbox.nextBatches(REQUESTS_AT_ONCE)) {
      const isStarted = wasUnderWay.has(batch.id) || underWay.has(batch.id);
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

import { join } from "node:path";

import { findAlerts } from "@fms/tournament/alerts";
import { expect, onTestFinished } from "vitest";

import { openDatabase } from "../src/relay/database";
import { createOutbox, type Message } from "../src/relay/outbox";
import { createRegistry } from "../src/relay/registry";
import { eventually, scratchFolder, startBackend, testEnv } from "./backend";
import { startGateway } from "./gateway";
import { OPENER_LIVE, reply, startUpstream } from "./upstream";

type Gateway = Awaited<ReturnType<typeof startGateway>>;

/** A gateway, a score source with match 1 live at 1-0, and the settings that point at them. */
export async function startRelaySources(given?: Gateway, DATA_DIR = scratchFolder()) {
  const gateway = given ?? (await startGateway());
  const scores = await startUpstream(reply(OPENER_LIVE));
  const env = await testEnv({ PUSH_GATEWAY_URL: gateway.url, SCORES_URL: scores.url, DATA_DIR });
  return { gateway, scores, env };
}

/** The server on those sources, with ways to change Mexico's goals and to start its successor. */
export async function startLiveMatch(options: { gateway?: Gateway; dataDir?: string } = {}) {
  const { gateway, scores, env } = await startRelaySources(options.gateway, options.dataDir);

  async function start(at?: string) {
    const backend = await startBackend({ env, at });
    return {
      ...backend,
      gateway,
      scores,
      dataDir: env.DATA_DIR,
      health: async () => (await backend.json("/health")).relay,
      score: async (homeScore: number) => {
        scores.answer = reply({ ...OPENER_LIVE, homeScore });
        await eventually(async () => {
          expect((await backend.json("/matches")).matches[0].homeScore).toBe(homeScore);
        });
      },
      startAgain: () => start(new Date(backend.clock.now).toISOString()),
    };
  }
  return start();
}

/** The relay's file with no server around it. */
export async function openRelayFile({
  dataDir = join(scratchFolder(), "a #1 folder"),
  capacity = undefined as number | undefined,
  lockWaitMs = undefined as number | undefined,
  clock = { now: Date.parse("2026-06-11T00:00:00Z") },
} = {}) {
  const now = () => clock.now;
  const log: string[] = [];
  const runtime = { now, log: (line: string) => void log.push(line) };
  const database = await openDatabase(dataDir, runtime, lockWaitMs);
  onTestFinished(database.close);
  const registry = createRegistry(database, now, capacity);
  const outbox = createOutbox(database, now);

  /** Puts an alert in the outbox. Its title is its kind. */
  function add(kind: Message["kind"], matchId = "m1") {
    const text = { title: kind, body: matchId };
    const texts = { en: text, fr: text, es: text, ar: text, pt: text };
    const list = { matches: [], replay: null, scheduleStaleSince: null, hasFeedData: true };
    const { memory } = findAlerts(null, list, now());
    return outbox.add([{ kind, matchId, texts, expiresAt: now() + 900_000 }], memory);
  }

  async function tokensFor(number: number) {
    await add("goal", `m${number}`);
    const batches = await outbox.nextBatches(100, []);
    for (const batch of batches) await outbox.settle(batch, { sent: 0, dropped: 0, owed: [] });
    const groups = await Promise.all(batches.map(outbox.recipientsOf));
    return groups.flat().flatMap(({ tokens }) => tokens);
  }

  return { ...registry, registry, database, outbox, runtime, dataDir, clock, log, add, tokensFor };
}

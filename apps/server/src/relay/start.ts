import { once } from "node:events";
import { setTimeout as sleep } from "node:timers/promises";

import { loadPack } from "@fms/locales/languages";
import { createWording } from "@fms/locales/wording";
import { LANGUAGES } from "@fms/tournament/model";
import { HOUR, SECOND } from "@fms/tournament/time";

import type { Runtime } from "../runtime";
import type { ScheduleService } from "../schedule/service";
import type { Settings } from "../settings";
import { createMonitor, type SourceHealth } from "../sources/health";
import { createCollector } from "./collector";
import { openDatabase } from "./database";
import { createGateway } from "./gateway";
import { createOutbox, type Totals } from "./outbox";
import { createRegistry, type Registry } from "./registry";
import { createSender } from "./sender";

/** How long a stop waits for the gateway's answers. An unanswered request is sent again later. */
const STOP_WAIT = 3 * SECOND;
const LONGEST_CHECK_INTERVAL = 5 * SECOND;

export interface RelayHealth extends SourceHealth, Totals {
  /** The name under which a ruined `devices.db` was kept. */
  setAside: string | null;
}

export interface Relay {
  registry: Registry;
  health: () => RelayHealth;
  /** Resolves after the signal aborts, once the relay has closed its file. */
  stopped: Promise<void>;
}

/**
 * Sends the schedule's alerts to registered devices until the signal aborts. Null with no gateway
 * set. On its very first start nothing in the schedule is news, so start it after the first polls.
 */
export async function startRelay(
  { pushGatewayUrl, pushIosTopic: iosTopic, dataDir, scoresPollMs }: Settings,
  schedule: ScheduleService,
  runtime: Runtime,
  signal: AbortSignal,
): Promise<Relay | null> {
  if (pushGatewayUrl === null) return null;

  const wordings = (await Promise.all(LANGUAGES.map(loadPack))).map(createWording);
  const monitor = createMonitor("relay", runtime);
  const database = openDatabase(dataDir, runtime);
  const registry = createRegistry(database, runtime.now);
  const outbox = createOutbox(database, runtime.now);
  const gateway = createGateway(pushGatewayUrl);
  const sender = createSender({ outbox, registry, gateway, iosTopic, monitor, runtime, signal });
  const collect = createCollector(outbox, wordings, runtime.now);

  const check = (): void =>
    void collect(schedule.current()).finally(sender.sendWaiting).catch(monitor.failed);
  const removeIdle = (): void => void registry.removeIdle().catch(monitor.failed);

  removeIdle();
  check();
  const unsubscribe = schedule.subscribe(check);
  // An unchanged list is checked too, since a goal is taken back only once the score has stood.
  const checkEvery = Math.min(scoresPollMs, LONGEST_CHECK_INTERVAL);
  const timers = [setInterval(check, checkEvery), setInterval(removeIdle, HOUR)];

  async function stopOnAbort(): Promise<void> {
    await once(signal, "abort");
    unsubscribe();
    timers.forEach(clearInterval);
    await Promise.race([sender.whenDone(), sleep(STOP_WAIT, null, { ref: false })]);
    database.close();
  }

  return {
    registry,
    health: () => ({ ...monitor.health(), ...outbox.totals(), setAside: database.setAside() }),
    stopped: stopOnAbort(),
  };
}

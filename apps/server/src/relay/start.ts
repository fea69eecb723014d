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
import { NewerFileError } from "./connection";
import { openDatabase, type RelayDatabase } from "./database";
import { createGateway } from "./gateway";
import { createOutbox, NO_TOTALS, type Totals } from "./outbox";
import { createRegistry, type Registry } from "./registry";
import { createSender } from "./sender";

/** How long a stop waits for the gateway's answers. An unanswered request is sent again later. */
const STOP_WAIT = 3 * SECOND;
const LONGEST_CHECK_INTERVAL = 5 * SECOND;

interface RelayHealth extends SourceHealth, Totals {
  /** The name under which a ruined `devices.db` was kept. */
  setAside: string | null;
}

export interface Relay {
  /** Null when a newer release wrote `devices.db`, which turns the relay off. */
  registry: Registry | null;
  health: () => Promise<RelayHealth>;
  /** Resolves after the signal aborts, once the relay has closed its file. */
  stopped: Promise<void>;
}

/**
 * Sends the schedule's alerts to registered devices until the signal aborts. Null with no gateway
 * set. Start it after the first polls: on a new file, it alerts only what changes from then on.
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
  let database: RelayDatabase;
  try {
    database = await openDatabase(dataDir, runtime);
  } catch (error) {
    if (!(error instanceof NewerFileError)) throw error;
    monitor.failed(`${error.message}, so it is left as it is and no alerts are sent`);
    const health = { ...monitor.health(), ...NO_TOTALS, setAside: null };
    return { registry: null, health: () => Promise.resolve(health), stopped: Promise.resolve() };
  }

  const registry = createRegistry(database, runtime.now);
  const outbox = createOutbox(database, runtime.now);
  const gateway = createGateway(pushGatewayUrl);
  const sender = createSender({ outbox, registry, gateway, iosTopic, monitor, runtime, signal });
  const collect = await createCollector(outbox, wordings, runtime.now);

  const check = (): void =>
    void collect(schedule.current()).finally(sender.sendWaiting).catch(monitor.failed);
  const removeIdle = (): void => void registry.removeIdle().catch(monitor.failed);

  removeIdle();
  check();
  const unsubscribe = schedule.subscribe(check);
  // An unchanged list is checked too, since "no goal" is sent only once the score has stood a while.
  const checkEvery = Math.min(scoresPollMs, LONGEST_CHECK_INTERVAL);
  const timers = [setInterval(check, checkEvery), setInterval(removeIdle, HOUR)];

  async function stopOnAbort(): Promise<void> {
    await once(signal, "abort");
    unsubscribe();
    timers.forEach(clearInterval);
    await Promise.race([sender.whenDone(), sleep(STOP_WAIT, null, { ref: false })]);
    await database.close().catch(monitor.failed);
  }

  return {
    registry,
    async health() {
      const totals = await outbox.totals().catch(monitor.failed);
      return { ...monitor.health(), ...(totals ?? NO_TOTALS), setAside: database.setAside() };
    },
    stopped: stopOnAbort(),
  };
}

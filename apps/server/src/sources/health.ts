import { createLogOnce } from "@fms/tournament/sources/log-once";
import { isoInstant } from "@fms/tournament/time";

import { messageOf, type Runtime } from "../runtime";

export interface SourceHealth {
  lastSuccess: string | null;
  lastError: { at: string; message: string } | null;
}

export interface Monitor {
  health: () => SourceHealth;
  /** What was left out of the last good reply, as it was logged. */
  ignored: () => string[];
  succeeded: (errors?: string[]) => void;
  failed: (error: unknown) => void;
}

/** Keeps a source's health, and logs each fault once for as long as it lasts. */
export function createMonitor(name: string, { now, log }: Runtime): Monitor {
  const health: SourceHealth = { lastSuccess: null, lastError: null };
  let ignored: string[] = [];
  let failure: string | null = null;
  const logErrors = createLogOnce(log);

  return {
    health: () => ({ ...health }),
    ignored: () => ignored,
    succeeded(errors = []) {
      health.lastSuccess = isoInstant(now());
      if (failure !== null) log(`${name}: answering again`);
      failure = null;
      ignored = errors.map((line) => `${name}: ${line}`);
      logErrors(ignored);
    },
    failed(error) {
      const message = messageOf(error);
      health.lastError = { at: isoInstant(now()), message };
      if (message !== failure) log(`${name}: ${message}`);
      failure = message;
    },
  };
}

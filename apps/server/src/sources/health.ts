import { createLogOnce } from "@fms/tournament/sources/log-once";
import { isoInstant } from "@fms/tournament/time";

import { messageOf, type Runtime } from "../runtime";

export interface SourceHealth {
  lastSuccess: string | null;
  lastError: { at: string; message: string } | null;
}

export interface Monitor {
  health: () => SourceHealth;
  succeeded: (complaints?: string[]) => void;
  failed: (error: unknown) => void;
}

/** Keeps a source's health, and logs each fault once for as long as it lasts. */
export function createMonitor(name: string, { now, log }: Runtime): Monitor {
  const health: SourceHealth = { lastSuccess: null, lastError: null };
  let failure: string | null = null;
  const logComplaints = createLogOnce((line) => log(`${name}: ${line}`));

  return {
    health: () => ({ ...health }),
    succeeded(complaints = []) {
      health.lastSuccess = isoInstant(now());
      if (failure !== null) log(`${name}: answering again`);
      failure = null;
      logComplaints(complaints);
    },
    failed(error) {
      const message = messageOf(error);
      health.lastError = { at: isoInstant(now()), message };
      if (message !== failure) log(`${name}: ${message}`);
      failure = message;
    },
  };
}

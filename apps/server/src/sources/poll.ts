import { errorsOf, type Reading } from "@fms/tournament/sources/records";

import { type Download, retryAfterOf } from "./download";
import type { Monitor } from "./health";

/** The longest wait after a failure, in poll intervals. With the request's own time it stays under ten. */
const LONGEST_BACKOFF = 8;

export interface PolledSource {
  download: Download;
  intervalMs: number;
}

interface PollOptions<T> extends PolledSource {
  read: (text: string) => Reading<T>;
  /** Gets each poll's good records, or null when the poll failed. */
  onPoll: (records: T[] | null) => void;
  monitor: Monitor;
  signal: AbortSignal;
}

/** Polls until the signal aborts, one request at a time. Resolves after the first poll. */
export function startPolling<T>(options: PollOptions<T>): Promise<void> {
  const { download, intervalMs, read, onPoll, monitor, signal } = options;
  let failures = 0;
  let timer: NodeJS.Timeout | undefined;

  async function poll(): Promise<void> {
    let records: T[] | null = null;
    let wait = intervalMs;
    try {
      const reading = read(await download(signal));
      records = reading.records;
      monitor.succeeded(errorsOf(reading));
      failures = 0;
    } catch (error) {
      if (!signal.aborted) monitor.failed(error);
      const backoff = intervalMs * Math.min(2 ** failures++, LONGEST_BACKOFF);
      wait = Math.max(backoff, retryAfterOf(error));
    }
    if (signal.aborted) return;
    timer = setTimeout(() => void poll(), wait);
    onPoll(records);
  }

  signal.addEventListener("abort", () => clearTimeout(timer));
  return poll();
}

import { useRef } from "react";

import { showNotice } from "~/state/notice";

import type * as Exporter from "./export";

/** A press handler that runs the task. The calendar writer is large, so it loads on first use. */
export function useExport(task: (exporter: typeof Exporter) => Promise<void>): () => void {
  // The system refuses a second editor or sheet while the first is open.
  const isRunning = useRef(false);

  function run(): void {
    if (isRunning.current) return;
    isRunning.current = true;
    import("./export")
      .then(task)
      .catch((error) => {
        console.warn("Could not add to the calendar", error);
        showNotice({ text: "calendar.failed", action: { label: "app.retry", run } });
      })
      .finally(() => (isRunning.current = false));
  }
  return run;
}

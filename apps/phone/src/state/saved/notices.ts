import { reloadApp } from "~/device/reload";

import { dismissNotice, showNotice } from "../notice";

type Retry = () => Promise<boolean>;

/** A retry for each record with unsaved changes. One notice covers them all. */
const retries = new Set<Retry>();

export function reportSaved(retry: Retry): void {
  if (retries.delete(retry) && retries.size === 0) dismissNotice("app.saveFailed");
}

export function reportFailedSave(retry: Retry): void {
  retries.add(retry);
  const run = (): void => retries.forEach((each) => void each());
  showNotice({ text: "app.saveFailed", action: { label: "app.retry", run }, lasting: true });
}

export function reportNewerRecord(): void {
  showNotice(
    reloadApp
      ? { text: "newer.reload", action: { label: "newer.action", run: reloadApp }, lasting: true }
      : { text: "newer.update", lasting: true },
  );
}

import type { Match } from "@fms/tournament/model";
import { createStore, type StoreApi, useStore } from "zustand";

import { readCache, writeCache } from "~/device/cache";
import type { Channel } from "~/device/notification-types";

import { askPermission, permissionStore } from "./permission";
import { settings } from "./saved/settings";

interface Prompt {
  channel: Channel;
  answer: (isAllowed: boolean) => void;
}

/** The open prompt. The root layout draws it. */
export const promptStore: StoreApi<Prompt | null> = createStore<Prompt | null>(() => null);

const canPrompt = (channel: Channel): boolean =>
  permissionStore.getState()[channel] === "askable" && promptStore.getState() === null;

/**
 * Call it when the fan switches something on. The system asks only once, so the app first says what
 * the permission is for. It resolves once the fan has answered, or at once if the system cannot ask.
 */
export async function promptForPermission(channel: Channel): Promise<void> {
  if (!canPrompt(channel)) return;
  const isAllowed = await new Promise((answer) => promptStore.setState({ channel, answer }, true));
  promptStore.setState(null, true);
  if (isAllowed) await askPermission();
}

/** Call it when the fan stars a match. A star is not a request for alerts, so it asks only once. */
export async function promptOnStar(match: Match): Promise<void> {
  const { goalAlerts, resultAlerts, hiding } = settings.store.getState();
  const wantsAlerts = (goalAlerts || resultAlerts) && !hiding;
  if (match.status === "finished" || !wantsAlerts || !canPrompt("alerts")) return;
  if (await readCache("promptedOnStar")) return;
  await Promise.all([writeCache("promptedOnStar", true), promptForPermission("alerts")]);
}

export function useIsPrompting(): boolean {
  return useStore(promptStore, (prompt) => prompt !== null);
}

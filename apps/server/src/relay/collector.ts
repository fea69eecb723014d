import { isDeepStrictEqual } from "node:util";

import { alertText } from "@fms/locales/alert-text";
import type { Wording } from "@fms/locales/wording";
import { type Alert, findAlerts } from "@fms/tournament/alerts";
import type { Schedule } from "@fms/tournament/model";
import { MINUTE } from "@fms/tournament/time";

import type { Message, Outbox } from "./outbox";

/** After this an alert is old news: the relay drops it, and so do Apple and Google. */
const ALERT_LIFETIME = 15 * MINUTE;

function toMessage(alert: Alert, wordings: Wording[], now: number): Message {
  const texts = wordings.map((wording) => [wording.language, alertText(alert, wording)]);
  return {
    kind: alert.kind,
    matchId: alert.match.id,
    texts: Object.fromEntries(texts) as Message["texts"],
    expiresAt: now + ALERT_LIFETIME,
  };
}

/**
 * Gives a function that puts a list's alerts in the outbox. If that fails it rejects, and its next
 * call stores them.
 */
export async function createCollector(
  outbox: Outbox,
  wordings: Wording[],
  now: () => number,
): Promise<(schedule: Schedule) => Promise<void>> {
  let memory = await outbox.readMemory();
  let storedMemory = memory;
  const unstored: Message[] = [];
  let isStoring = false;

  return async (schedule) => {
    const found = findAlerts(memory, schedule, now());
    memory = found.memory;
    unstored.push(...found.alerts.map((alert) => toMessage(alert, wordings, now())));

    // One write at a time, or a later alert could be stored ahead of one whose write failed.
    if (isStoring) return;
    isStoring = true;
    try {
      while (unstored.length > 0 || !isDeepStrictEqual(memory, storedMemory)) {
        const [messages, latest] = [[...unstored], memory];
        await outbox.add(messages, latest);
        unstored.splice(0, messages.length);
        storedMemory = latest;
      }
    } finally {
      isStoring = false;
    }
  };
}

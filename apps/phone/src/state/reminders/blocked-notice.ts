import { notifier } from "~/device/notifications";

import type { Notice } from "../notice";
import { permissionStore } from "../permission";

/** Why no reminder can come, or null if the system allows them. */
export function blockedNotice(): Notice | null {
  const permission = permissionStore.getState().reminders;
  if (permission === "granted") return null;
  if (permission === "unsupported") return { text: "reminders.unsupported" };
  const text = "reminders.blocked.reminders";
  const run = permission === "denied" && notifier.openSettings;
  return run ? { text, action: { label: "reminders.openSettings", run } } : { text };
}

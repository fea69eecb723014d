import { afterAnnouncing, type Announcement } from "@fms/tournament/reminders/plan";

import { notifier } from "~/device/notifications";

import type { Locale } from "../locale/create-locale";
import { describeReminder } from "./describe";
import { type Ledger, writeLedger } from "./ledger";
import { succeeds } from "./pending";

/** Notifies the fan at once. It is recorded first, or the next launch would announce it again. */
export async function announce(
  announcement: Announcement,
  ledger: Ledger,
  locale: Locale,
): Promise<"announced" | "unrecorded" | "refused"> {
  const before = { ...ledger };
  Object.assign(ledger, afterAnnouncing(ledger, announcement, Date.now()));
  if (!(await writeLedger(ledger))) return "unrecorded";

  const { kind, match } = announcement;
  // Every tab gives one change the same id, and a later change another.
  const id = `${kind}-${match.id}-${match.kickoffUtc}-${match.updatedAt}`;
  const text = describeReminder(kind, match, locale, ledger.replay !== null);
  if (await succeeds(notifier.showNow({ id, ...text }, "reminders"))) return "announced";
  Object.assign(ledger, before);
  return "refused";
}

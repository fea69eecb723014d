import { notifier } from "~/device/notifications";
import { localeStore } from "~/state/locale/store";
import { showNotice } from "~/state/notice";
import { promptForPermission } from "~/state/permission-prompt";
import { blockedNotice } from "~/state/reminders/blocked-notice";
import { succeeds } from "~/state/reminders/pending";

const topic = "test-reminder";

/** Shows a notification on the reminders' own channel, or says why none can come. */
export async function sendTestReminder(): Promise<void> {
  await promptForPermission("reminders");
  const blocked = blockedNotice();
  if (blocked) return showNotice({ topic, ...blocked });

  const { t } = localeStore.getState();
  const notification = {
    id: `test-${Date.now()}`,
    title: t("reminders.test.title"),
    body: t("reminders.test.body"),
    matchId: "",
  };
  const isSent = await succeeds(notifier.showNow(notification, "reminders"));
  showNotice({ topic, text: isSent ? "reminders.test.sent" : "reminders.test.failed" });
}

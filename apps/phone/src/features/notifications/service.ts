import { matchIdSchema } from "@fms/tournament/schemas";

import { notifier } from "~/device/notifications";
import { localeStore } from "~/state/locale/store";
import { nameChannels, syncPermission } from "~/state/permission";
import { settings } from "~/state/saved/settings";
import { watch } from "~/state/watch";

import { tapStore } from "./tap";

function openTapped(tapped: unknown): void {
  const { data: matchId } = matchIdSchema.safeParse(tapped);
  if (matchId || tapped === "") tapStore.setState({ matchId }, true);
}

export function startNotifications(): void {
  // The relay may not have heard yet that scores are hidden.
  notifier.listen(openTapped, () => settings.store.getState().hiding === null);

  watch(localeStore, ({ language }) => language, nameChannels);

  void syncPermission();
  notifier.onPermissionChange(() => void syncPermission());
}

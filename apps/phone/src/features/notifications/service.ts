import { matchIdSchema } from "@fms/tournament/schemas";

import { notifier } from "~/device/notifications";
import { localeStore } from "~/state/locale/store";
import { nameChannels, syncPermission } from "~/state/permission";
import { watch } from "~/state/watch";

import { tapStore } from "./tap";

export function startNotifications(): void {
  notifier.listen((tapped) => {
    const { data: matchId } = matchIdSchema.safeParse(tapped);
    if (matchId || tapped === "") tapStore.setState({ matchId }, true);
  });

  watch(localeStore, ({ language }) => language, nameChannels);

  void syncPermission();
  notifier.onPermissionChange(() => void syncPermission());
}

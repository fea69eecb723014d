import { IconButton } from "@fms/kit";
import RefreshCw from "lucide-react-native/icons/refresh-cw";
import type { ReactElement } from "react";
import { Platform } from "react-native";

import { useLocale } from "~/state/locale/store";

import { useRefresh } from "../list/use-refresh";

/** Only in a browser, which has no pull-to-refresh. */
export function RefreshButton(): ReactElement | null {
  const { t } = useLocale();
  const { refreshing, refresh } = useRefresh();
  if (Platform.OS !== "web") return null;
  return (
    <IconButton
      glyph={RefreshCw}
      color={refreshing ? "accent" : "muted"}
      label={t("a11y.refresh")}
      aria-busy={refreshing}
      onPress={refresh}
    />
  );
}

import { Badge } from "@fms/kit";
import type { ReactElement } from "react";

import { useLocale } from "~/state/locale/store";
import { useReplay } from "~/state/schedule/store";

export function ReplayLabel(): ReactElement | null {
  const { t } = useLocale();
  return useReplay() === null ? null : <Badge label={t("app.replay")} tint="notice" />;
}

import { Button, EmptyState, KitProvider } from "@fms/kit";
import type { ErrorBoundaryProps } from "expo-router";
import TriangleAlert from "lucide-react-native/icons/triangle-alert";
import type { ReactElement } from "react";

import { reloadApp } from "~/device/reload";
import { useLocale } from "~/state/locale/store";

/** It replaces the root layout, so it has to provide the theme itself. */
export function CrashScreen({ error, retry }: ErrorBoundaryProps): ReactElement {
  const { t, direction } = useLocale();
  // React never asks again for a lazy screen whose script failed, so only a reload can bring it.
  const tryAgain = (error.name === "AsyncRequireError" && reloadApp) || retry;
  return (
    <KitProvider direction={direction}>
      <EmptyState
        fillsScreen
        glyph={TriangleAlert}
        title={t("app.crashTitle")}
        hint={t("app.crashHint")}
      >
        <Button label={t("app.retry")} onPress={tryAgain} />
      </EmptyState>
    </KitProvider>
  );
}

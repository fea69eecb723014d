import { Box, colors } from "@fms/kit";
import type { ReactElement } from "react";
import { ActivityIndicator } from "react-native";

import { useLocale } from "~/state/locale/store";

export function Loading(): ReactElement {
  const { t } = useLocale();
  return (
    <Box flex={1} justifyContent="center">
      <ActivityIndicator size="large" color={colors.accent} aria-label={t("a11y.loading")} />
    </Box>
  );
}

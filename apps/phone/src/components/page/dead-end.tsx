import { Box, Button, EmptyState } from "@fms/kit";
import Unlink from "lucide-react-native/icons/unlink";
import type { ReactElement } from "react";

import { goToSchedule } from "~/device/navigation";
import { useLocale } from "~/state/locale/store";

export function DeadEnd({ title, hint }: { title: string; hint: string }): ReactElement {
  const { t } = useLocale();
  return (
    <Box role="main" testID="dead-end" flex={1}>
      <EmptyState fillsScreen glyph={Unlink} title={title} hint={hint}>
        <Button label={t("app.toSchedule")} onPress={goToSchedule} />
      </EmptyState>
    </Box>
  );
}

export function NotFoundScreen(): ReactElement {
  const { t } = useLocale();
  return <DeadEnd title={t("app.notFoundTitle")} hint={t("app.notFoundHint")} />;
}

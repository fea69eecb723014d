import { IconButton } from "@fms/kit";
import ChevronLeft from "lucide-react-native/icons/chevron-left";
import type { ReactElement } from "react";

import { goBack } from "~/device/navigation";
import { useLocale } from "~/state/locale/store";

export function BackButton(): ReactElement {
  const { t } = useLocale();
  return (
    <IconButton testID="back" glyph={ChevronLeft} mirrors label={t("a11y.back")} onPress={goBack} />
  );
}

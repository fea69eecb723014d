import { Button } from "@fms/kit";
import Network from "lucide-react-native/icons/network";
import type { ReactElement } from "react";

import { openBracket } from "~/device/navigation";
import { useLocale } from "~/state/locale/store";

export function BracketButton(): ReactElement {
  const { t } = useLocale();
  return (
    <Button
      variant="plain"
      glyph={Network}
      label={t("team.bracket.open")}
      testID="team-bracket"
      paddingHorizontal="xs"
      onPress={openBracket}
    />
  );
}

import { Button } from "@fms/kit";
import Network from "lucide-react-native/icons/network";
import type { ReactElement } from "react";

import { openBracket } from "~/device/navigation";
import { ReplayInvitation } from "~/features/replay/invitation";
import { useLocale } from "~/state/locale/store";

/** Under the final: says that the tournament is over, and leads back into it. */
export function Ending(): ReactElement {
  const { t } = useLocale();
  return (
    <ReplayInvitation testID="schedule-over">
      <Button
        variant="secondary"
        glyph={Network}
        label={t("schedule.bracket")}
        onPress={openBracket}
      />
    </ReplayInvitation>
  );
}

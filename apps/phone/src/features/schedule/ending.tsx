import { Box, Button, sizes } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import Network from "lucide-react-native/icons/network";
import type { ReactElement } from "react";

import { openBracket } from "~/device/navigation";
import { ReplayInvitation } from "~/features/replay/invitation";
import { LeadingScorers } from "~/features/scorers/leaders";
import { useLocale } from "~/state/locale/store";

/** Under the final: says that the tournament is over, leads back into it, and names its scorers. */
export function Ending({ matches }: { matches: Match[] }): ReactElement {
  const { t } = useLocale();
  // The scorers come later. Without room for them, the list could not open with the final on top.
  return (
    <Box gap="xs" minHeight={8 * sizes.touch}>
      <ReplayInvitation testID="schedule-over">
        <Button
          variant="secondary"
          glyph={Network}
          label={t("schedule.bracket")}
          onPress={openBracket}
        />
      </ReplayInvitation>
      <LeadingScorers matches={matches} />
    </Box>
  );
}

import { Box, Column, Icon, Row, Text, Touchable, useWidthClass } from "@fms/kit";
import { hiddenMatches } from "@fms/tournament/hidden-scores";
import type { Match } from "@fms/tournament/model";
import EyeOff from "lucide-react-native/icons/eye-off";
import type { ReactElement } from "react";

import { showScores } from "~/state/hidden-scores";
import { useLocale } from "~/state/locale/store";

/** Says how many scores are hidden, and shows them all. Without any, it draws nothing. */
export function HiddenLine({ matches }: { matches: Match[] }): ReactElement | null {
  const { t } = useLocale();
  const hasRoomForIcon = useWidthClass() !== "cramped";
  const hidden = hiddenMatches(matches);
  if (hidden.length === 0) return null;
  return (
    <Box backgroundColor="control" marginTop="xs">
      <Column>
        <Touchable testID="hidden-show-all" onPress={() => showScores(hidden)}>
          <Row gap="sm" minHeight="touch">
            {hasRoomForIcon && <Icon glyph={EyeOff} size="small" />}
            <Row wraps flex={1} columnGap="sm" justifyContent="space-between">
              <Text size="label">{t("hidden.count", { count: hidden.length })}</Text>
              <Text size="label" bold>
                {t("hidden.showAll")}
              </Text>
            </Row>
          </Row>
        </Touchable>
      </Column>
    </Box>
  );
}

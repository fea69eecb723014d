import { ChoiceGroup, colors, HostTouchable, HostView, Icon, radii, sizes } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import Network from "lucide-react-native/icons/network";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

import { openBracket } from "~/device/navigation";
import { useLocale } from "~/state/locale/store";

import { JumpCells, type JumpCellsProps } from "./jump-cells";
import { NowButton } from "./now-button";

/** The strip at the foot of Schedule, which follows the list's scroll. */
export function JumpStrip({
  matches,
  ...cells
}: JumpCellsProps & { matches: Match[] }): ReactElement {
  const { t } = useLocale();
  const { grouping } = cells;
  return (
    <HostView style={styles.strip}>
      <ChoiceGroup
        role="toolbar"
        label={t(`schedule.strip.label.${grouping}`)}
        movesOnly
        flexDirection="row"
        gap="xs"
        alignSelf="center"
        width="100%"
        maxWidth="column"
        paddingStart="sm"
        paddingVertical="xs"
      >
        {grouping === "date" && <NowButton matches={matches} />}
        {grouping === "group" && (
          <HostTouchable
            testID="schedule-bracket"
            aria-label={t("schedule.bracket")}
            tabIndex={-1}
            style={styles.bracket}
            onPress={openBracket}
          >
            <Icon glyph={Network} />
          </HostTouchable>
        )}
        <JumpCells {...cells} />
      </ChoiceGroup>
    </HostView>
  );
}

const styles = StyleSheet.create({
  strip: { borderTopWidth: 1, borderColor: colors.line, backgroundColor: colors.panel },
  bracket: {
    alignItems: "center",
    justifyContent: "center",
    width: sizes.touch,
    borderRadius: radii.control,
    backgroundColor: colors.control,
  },
});

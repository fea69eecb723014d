import { colors, HostTouchable, HostView, Icon, radii, sizes, space, Text } from "@fms/kit";
import { findTeam } from "@fms/tournament/facts";
import ChevronRight from "lucide-react-native/icons/chevron-right";
import { memo, type ReactElement } from "react";
import { StyleSheet } from "react-native";

import { Flag } from "~/components/flag/flag";
import { openTeam } from "~/device/navigation";
import { useLocale } from "~/state/locale/store";

export const TeamRow = memo(function TeamRow({ teamId }: { teamId: string }): ReactElement {
  const { teamName, stageName } = useLocale();
  return (
    <HostTouchable
      testID={`search-team-${teamId}`}
      style={styles.row}
      onPress={() => openTeam(teamId)}
    >
      <Flag teamId={teamId} size={30} />
      <HostView style={styles.texts}>
        <Text bold>{teamName(teamId)}</Text>
        <Text size="caption" color="muted">
          {stageName({ stage: "group", group: findTeam(teamId)?.group ?? null })}
        </Text>
      </HostView>
      <Icon glyph={ChevronRight} color="muted" size="small" mirrors />
    </HostTouchable>
  );
});

const styles = StyleSheet.create({
  row: {
    flexDirection: "row",
    alignItems: "center",
    gap: space.md,
    width: "100%",
    minHeight: sizes.touch,
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    borderWidth: 1,
    borderColor: colors.line,
    borderRadius: radii.card,
    backgroundColor: colors.panel,
  },
  texts: {
    flex: 1,
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    justifyContent: "space-between",
    columnGap: space.sm,
  },
});

import { HostView, Icon, space, Text } from "@fms/kit";
import Trophy from "lucide-react-native/icons/trophy";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

import { useLocale } from "~/state/locale/store";

export function Champions({ teamId }: { teamId: string }): ReactElement {
  const { t, teamName } = useLocale();
  return (
    <HostView testID="champions" style={styles.line}>
      <Icon glyph={Trophy} color="warning" size="large" />
      <Text size="rowScore" color="warning" bold align="center">
        {t("schedule.champion", { team: teamName(teamId) })}
      </Text>
    </HostView>
  );
}

const styles = StyleSheet.create({
  line: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    justifyContent: "center",
    gap: space.sm,
  },
});

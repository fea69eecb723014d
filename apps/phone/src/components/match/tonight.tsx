import { HostView, Icon, space, Text, type TextProps } from "@fms/kit";
import Moon from "lucide-react-native/icons/moon";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

import { useLocale } from "~/state/locale/store";

/** Marks a kickoff in the small hours of the coming night. `locale.nearDayOf` says which those are. */
export function Tonight({ size }: Pick<TextProps, "size">): ReactElement {
  return (
    <HostView style={styles.line}>
      <Icon glyph={Moon} color="night" size="tiny" />
      <Text size={size} color="night">
        {useLocale().t("schedule.tonight")}
      </Text>
    </HostView>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: "row", alignItems: "center", gap: space.xs },
});

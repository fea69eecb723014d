import { HostTouchable, HostView, sizes, space, Text } from "@fms/kit";
import type { TableRow } from "@fms/tournament/tables/table";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

import { openBestThirds } from "~/device/navigation";
import { useLocale } from "~/state/locale/store";

import { VerdictSign } from "./verdict-sign";

function Legend({ lines }: { lines: TableRow[] }): ReactElement[] {
  const { t } = useLocale();
  return (["through", "out"] as const)
    .filter((verdict) => lines.some((line) => line.verdict === verdict))
    .map((verdict) => (
      <HostView key={verdict} aria-hidden style={styles.key}>
        <VerdictSign verdict={verdict} />
        <Text size="micro" color="muted">
          {t(`team.table.${verdict}`)}
        </Text>
      </HostView>
    ));
}

/** A group's foot leads to the thirds. Once a row has a sign, the signs take the rule's place. */
export function GroupFoot({ lines, testID }: { lines: TableRow[]; testID: string }): ReactElement {
  const { t } = useLocale();
  return (
    <HostTouchable testID={testID} style={styles.foot} onPress={openBestThirds}>
      {lines.some(({ verdict }) => verdict) ? (
        <Legend lines={lines} />
      ) : (
        <Text size="micro" color="muted">
          {t("team.table.rule")}
        </Text>
      )}
      <Text size="micro" color="accent" bold style={styles.last}>
        {t("team.table.thirds")}
      </Text>
    </HostTouchable>
  );
}

export function ThirdsFoot({ lines, rule }: { lines: TableRow[]; rule: string }): ReactElement {
  return (
    <HostView style={styles.foot}>
      <Text size="micro" color="muted">
        {rule}
      </Text>
      <Legend lines={lines} />
    </HostView>
  );
}

const styles = StyleSheet.create({
  foot: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    alignContent: "center",
    columnGap: space.md,
    minHeight: sizes.touch,
    padding: space.xs,
  },
  key: { flexDirection: "row", alignItems: "center", gap: space.xs },
  last: { marginStart: "auto" },
});

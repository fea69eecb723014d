import { HostView, space, Text } from "@fms/kit";
import type { Side } from "@fms/tournament/model";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

import { SideFlag } from "./side-flag";
import type { RowProps } from "./row-props";

/** One team of the large card. With less room, its name moves under its flag. */
export function CardTeam({ row, side }: { row: RowProps; side: Side }): ReactElement {
  const { match, locale, widthClass } = row;
  const teamId = match[`${side}TeamId`];
  const isMirrored = side === "away" && widthClass !== "cramped";
  const align = isMirrored ? "end" : "start";
  const line = [styles.line, isMirrored && styles.mirrored];
  const code = teamId && (
    <Text size="heading" align={align} bold numeric>
      {teamId}
    </Text>
  );
  const name = (
    <Text size="caption" color={teamId ? "mutedOnCard" : "text"} align={align}>
      {locale.sideName(match, side)}
    </Text>
  );

  if (widthClass === "narrow") {
    return (
      <HostView style={styles.fill}>
        <HostView style={line}>
          <SideFlag row={row} side={side} size={28} />
          {code}
        </HostView>
        {name}
      </HostView>
    );
  }
  return (
    <HostView style={[line, widthClass === "wide" && styles.fill]}>
      <SideFlag row={row} side={side} size={34} />
      <HostView style={styles.fill}>
        {code}
        {name}
      </HostView>
    </HostView>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: "row", alignItems: "center", gap: space.sm },
  mirrored: { flexDirection: "row-reverse" },
  fill: { flex: 1 },
});

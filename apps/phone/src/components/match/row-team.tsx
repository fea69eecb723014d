import { Badge, HostView, Icon, sizes, space, Text } from "@fms/kit";
import { winnerOf } from "@fms/tournament/match";
import type { Side } from "@fms/tournament/model";
import Heart from "lucide-react-native/icons/heart";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

import { MarkedFlag } from "../flag/marked-flag";
import { goalsLabel, showsScore } from "./describe-match";
import { SideFlag } from "./side-flag";
import type { RowProps } from "./row-props";

/** Wide enough for CUW and MAR, so that the names line up. */
const CODE_WIDTH = 41;

interface RowTeamProps {
  row: RowProps;
  side: Side;
  hasJustScored: boolean;
}

/** One of a row's two lines: flag, code, name and goals. The loser's is dimmed and not bold. */
export function RowTeam({ row, side, hasJustScored }: RowTeamProps): ReactElement {
  const { match, phase, locale, widthClass, followedTeamId } = row;
  const teamId = match[`${side}TeamId`];
  const winner = winnerOf(match);
  const hasLost = winner !== null && winner !== side;
  const color = hasLost ? "mutedOnCard" : "text";
  const name = locale.sideName(match, side);
  const isWide = widthClass === "wide";
  const code = teamId && (
    <Text color={color} bold={!hasLost} numeric style={isWide && styles.code}>
      {isWide ? teamId : `${teamId} `}
    </Text>
  );
  const heart = teamId !== null && teamId === followedTeamId && (
    <Icon glyph={Heart} color="accent" size="tiny" filled />
  );

  return (
    <HostView style={styles.line}>
      <MarkedFlag flag={<SideFlag row={row} side={side} size={22} />} marks={!isWide && heart} />
      {/* With less room the name runs on from the code, so that it can wrap under it. */}
      {isWide && code}
      <Text size="caption" color="mutedOnCard">
        {!isWide && code}
        {name}
      </Text>
      {isWide && heart}
      {hasJustScored && <Badge label={locale.t("status.goal")} tint="accent" />}
      {showsScore(match, phase) && (
        <Text
          size="rowScore"
          color={hasJustScored ? "accent" : color}
          bold={!hasLost}
          numeric
          style={styles.goals}
        >
          {goalsLabel(match, side)}
        </Text>
      )}
    </HostView>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: "row", alignItems: "center", gap: space.sm, minHeight: sizes.teamLine },
  code: { minWidth: CODE_WIDTH },
  goals: { marginStart: "auto" },
});

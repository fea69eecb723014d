import { colors, HostView, Icon, radii, space, Text } from "@fms/kit";
import { winnerOf } from "@fms/tournament/match";
import type { Match, Side } from "@fms/tournament/model";
import type { Phase } from "@fms/tournament/phase";
import Check from "lucide-react-native/icons/check";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

import { Flag } from "~/components/flag/flag";
import { goalsLabel, minuteLabel } from "~/components/match/describe-match";
import { LiveDot } from "~/components/match/live-dot";
import { useLocale } from "~/state/locale/store";

export const PILL_FLAG_SIZE = 18;

/** The score between its two flags. A shoot-out adds its kicks, and a tick on its winner's flag. */
export function PillScore({ match, phase }: { match: Match; phase: Phase }): ReactElement {
  const winner = winnerOf(match);
  const minute = minuteLabel(match, phase, useLocale());
  const size = match.penalties ? "micro" : "label";

  const flag = (side: Side): ReactElement => (
    <HostView style={styles.flag}>
      <Flag teamId={match[`${side}TeamId`]} size={PILL_FLAG_SIZE} />
      {match.penalties && winner === side && (
        <HostView testID={`schedule-pill-winner-${side}`} style={styles.tick}>
          <Icon glyph={Check} color="ground" size="dot" />
        </HostView>
      )}
    </HostView>
  );
  function goals(side: Side): ReactElement {
    const hasLost = winner !== null && winner !== side;
    return (
      <Text size={size} color={hasLost ? "muted" : "text"} bold={!hasLost} numeric>
        {goalsLabel(match, side)}
      </Text>
    );
  }

  return (
    <>
      {flag("home")}
      <HostView style={styles.score}>
        {goals("home")}
        <Text size={size} numeric>
          –
        </Text>
        {goals("away")}
      </HostView>
      {flag("away")}
      {minute ? (
        <Text size="caption" color="live" bold numeric>
          {minute}
        </Text>
      ) : (
        phase === "live" && <LiveDot />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  score: { flexDirection: "row", gap: space.xxs },
  flag: { position: "relative" },
  tick: {
    position: "absolute",
    bottom: -space.xs,
    end: -space.xs,
    padding: space.xxs,
    borderRadius: radii.pill,
    backgroundColor: colors.accent,
  },
});

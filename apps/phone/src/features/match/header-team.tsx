import { Badge, HostTouchable, HostView, space, Text, useWidthClass } from "@fms/kit";
import { FORMAT } from "@fms/tournament/2026/format";
import { possibleTeamsFor } from "@fms/tournament/knockouts/contenders";
import { winnerOf } from "@fms/tournament/match";
import type { Match, Side } from "@fms/tournament/model";
import { slotOf } from "@fms/tournament/slots";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

import { Flag, FlagPair } from "~/components/flag/flag";
import { candidatesText } from "~/components/match/candidates-text";
import { openGroup, openSlot, openTeam } from "~/device/navigation";
import { useLocale } from "~/state/locale/store";

interface HeaderTeamProps {
  match: Match;
  side: Side;
  matches: Match[];
}

/** A team leads to its page, and an open side to what decides it. With two teams left, it names them. */
export function HeaderTeam({ match, side, matches }: HeaderTeamProps): ReactElement {
  const locale = useLocale();
  const widthClass = useWidthClass();
  const teamId = match[`${side}TeamId`];
  const candidates = possibleTeamsFor(match, side, matches, FORMAT);
  const flagSize = widthClass === "wide" ? 72 : 56;

  function open(): void {
    const slot = slotOf(match, side);
    if (teamId) openTeam(teamId);
    else if (match.group) openGroup(match.group);
    else if (slot) openSlot(slot);
  }

  return (
    <HostView style={[styles.side, widthClass !== "cramped" && styles.fill]}>
      <HostTouchable testID={`match-team-${side}`} style={styles.link} onPress={open}>
        {candidates ? (
          <FlagPair teamIds={candidates} size={flagSize} />
        ) : (
          <Flag teamId={teamId} size={flagSize} />
        )}
        <Text size={widthClass === "wide" && teamId ? "body" : "label"} bold align="center">
          {locale.sideName(match, side)}
        </Text>
      </HostTouchable>
      {candidates && (
        <Text testID={`match-candidates-${side}`} size="caption" color="mutedOnCard" align="center">
          {candidatesText(candidates, locale)}
        </Text>
      )}
      {/* After a shoot-out the score is level, so it does not show who won. */}
      {match.penalties && winnerOf(match) === side && (
        <Badge label={locale.t("match.winner")} tint="accent" />
      )}
    </HostView>
  );
}

const styles = StyleSheet.create({
  side: { alignItems: "center", gap: space.xs },
  fill: { flex: 1 },
  link: { alignItems: "center", gap: space.sm, maxWidth: "100%" },
});

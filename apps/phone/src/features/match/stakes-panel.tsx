import { HostView, Panel, space, Text } from "@fms/kit";
import { FORMAT } from "@fms/tournament/2026/format";
import type { Match } from "@fms/tournament/model";
import { stakesOf } from "@fms/tournament/team/stakes";
import Flame from "lucide-react-native/icons/flame";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

import { Flag } from "~/components/flag/flag";
import { useLocale } from "~/state/locale/store";
import { usePhase } from "~/state/slow-clock";

interface StakesPanelProps {
  match: Match;
  matches: Match[];
}

/** Before a group match, what each result is certain to mean. Nothing when nothing is certain. */
export function StakesPanel({ match, matches }: StakesPanelProps): ReactElement | null {
  const { t, teamName } = useLocale();
  const isAhead = ["countdown", "kickoff", "postponed"].includes(usePhase(match));
  const stakes = isAhead ? stakesOf(match, matches, FORMAT) : [];
  if (stakes.length === 0) return null;
  return (
    <Panel glyph={Flame} title={t("match.stakes.title")} testID="match-stakes">
      {stakes.map(({ teamId, kind }) => (
        <HostView key={`${teamId} ${kind}`} style={styles.line}>
          <Flag teamId={teamId} size={20} />
          <Text size="label" fill>
            {t(`match.stakes.${kind}`, { team: teamName(teamId) })}
          </Text>
        </HostView>
      ))}
    </Panel>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: "row", alignItems: "center", gap: space.sm },
});

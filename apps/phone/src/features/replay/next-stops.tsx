import { Box, type Glyph, Icon, Row, Text, Touchable } from "@fms/kit";
import type { Stop } from "@fms/replay/player";
import { kickoffOf } from "@fms/tournament/match";
import type { Match, ReminderOffset } from "@fms/tournament/model";
import { MINUTE } from "@fms/tournament/time";
import BellRing from "lucide-react-native/icons/bell-ring";
import ChevronRight from "lucide-react-native/icons/chevron-right";
import Timer from "lucide-react-native/icons/timer";
import Volleyball from "lucide-react-native/icons/volleyball";
import type { ReactElement } from "react";
import { useStore } from "zustand";

import { useClock } from "~/state/clock";
import { useLocale } from "~/state/locale/store";
import { outcomeStore } from "~/state/reminders/outcome";
import type { ReplayEngine } from "~/state/replay";
import { useSetting } from "~/state/saved/settings";
import { useMatches } from "~/state/schedule/store";

interface NextStopsProps {
  engine: ReplayEngine;
  onSkip: (stop: Stop) => void;
}

interface StopRowProps extends Pick<NextStopsProps, "onSkip"> {
  kind: "goal" | "kickoff" | "reminder";
  stop: Stop | null;
  /** What the stop is, or why there is none. */
  detail: string | null;
}

const GLYPHS: Record<StopRowProps["kind"], Glyph> = {
  goal: Volleyball,
  kickoff: Timer,
  reminder: BellRing,
};

function StopRow({ kind, stop, detail, onSkip }: StopRowProps): ReactElement {
  const { t } = useLocale();
  return (
    <Touchable
      testID={`replay-next-${kind}`}
      disabled={!stop}
      minHeight="bar"
      paddingVertical="sm"
      borderTopWidth={kind === "goal" ? 0 : 1}
      borderColor="line"
      onPress={() => stop && onSkip(stop)}
    >
      <Row gap="md">
        <Icon glyph={GLYPHS[kind]} color={stop ? "notice" : "disabled"} />
        <Box flex={1}>
          <Text size="label" color={stop ? "text" : "muted"} bold>
            {t(`replay.${kind}`)}
          </Text>
          {detail && (
            <Text size="caption" color="muted">
              {detail}
            </Text>
          )}
        </Box>
        {stop && <Icon glyph={ChevronRight} color="muted" size="small" mirrors />}
      </Row>
    </Touchable>
  );
}

/** The next goal, kickoff and reminder. The goal names no match, so as to give nothing away. */
export function NextStops({ engine, onSkip }: NextStopsProps): ReactElement {
  const { t, sideNames } = useLocale();
  const matches = useMatches() ?? [];
  const now = useClock((time) => time);
  const { coming, waiting } = useStore(outcomeStore);

  const goal = engine.nextGoal(matches, now);
  const kickoff = engine.nextKickoff(matches, useSetting("followedTeamId"), now);
  const reminder = engine.nextReminder(matches, coming, now);

  const kickoffMatch = matches.find(({ id }) => id === kickoff?.matchId);
  const nameOf = (match: Match): string => t("match.versus", sideNames(match));

  function describeReminder(): string {
    const match = matches.find(({ id }) => id === reminder?.matchId);
    if (match) {
      const offset = ((kickoffOf(match) - (coming[match.id] ?? 0)) / MINUTE) as ReminderOffset;
      return t("replay.before", { offset: t(`reminders.offset.${offset}`), match: nameOf(match) });
    }
    if (!kickoff) return t("replay.noKickoff");
    const isBlocked = Object.values(waiting).some(({ reason }) => reason === "permission");
    return t(isBlocked ? "reminders.blocked.reminders" : "replay.noReminder");
  }

  return (
    <Box>
      <StopRow kind="goal" stop={goal} detail={goal ? null : t("replay.noGoal")} onSkip={onSkip} />
      <StopRow
        kind="kickoff"
        stop={kickoff}
        detail={kickoffMatch ? nameOf(kickoffMatch) : t("replay.noKickoff")}
        onSkip={onSkip}
      />
      <StopRow kind="reminder" stop={reminder} detail={describeReminder()} onSkip={onSkip} />
    </Box>
  );
}

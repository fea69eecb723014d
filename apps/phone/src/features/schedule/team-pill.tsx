import { Icon, Row, Text, type Tint, tints, Touchable, useWidthClass } from "@fms/kit";
import { headlineMatchOf } from "@fms/tournament/focus";
import { kickoffOf } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import { type Phase, phaseOf } from "@fms/tournament/phase";
import EyeOff from "lucide-react-native/icons/eye-off";
import type { ReactElement } from "react";

import { CountdownLine } from "~/components/countdown/countdown-line";
import { Flag } from "~/components/flag/flag";
import {
  describeNextMatch,
  describePlay,
  PHASE_TINTS,
  showsScore,
} from "~/components/match/describe-match";
import { openMatch } from "~/device/navigation";
import { useLocale } from "~/state/locale/store";
import { useSlowClock } from "~/state/slow-clock";
import { useSetting } from "~/state/saved/settings";
import { useMatches } from "~/state/schedule/store";

import { PILL_FLAG_SIZE, PillScore } from "./pill-score";

interface PillContentProps {
  match: Match;
  phase: Phase;
  teamId: string | null;
  tint: Tint;
}

function PillContent({ match, phase, teamId, tint }: PillContentProps): ReactElement {
  const locale = useLocale();
  const size = useWidthClass() === "wide" ? "label" : "caption";
  const color = tints[tint].text;
  if (showsScore(match, phase)) return <PillScore match={match} phase={phase} />;
  return (
    <>
      <Flag teamId={teamId} size={PILL_FLAG_SIZE} />
      {phase === "countdown" ? (
        <CountdownLine
          kickoff={kickoffOf(match)}
          locale={locale}
          units={2}
          size={size}
          color={color}
          bold
        />
      ) : phase === "hidden" ? (
        <Icon glyph={EyeOff} color={color} size="small" />
      ) : (
        <Text size="caption" color={color} bold>
          {locale.t(phase === "unavailable" ? "schedule.noScore" : `status.${phase}`)}
        </Text>
      )}
    </>
  );
}

/** The followed team's state, always in view: its countdown, its live score, then its result. */
export function TeamPill(): ReactElement | null {
  const locale = useLocale();
  const moment = useSlowClock();
  const teamId = useSetting("followedTeamId");
  const match = headlineMatchOf(useMatches() ?? [], teamId, moment);
  if (!match) return null;

  const phase = phaseOf(match, moment.now, moment.refreshedAt);
  const tint = phase === "countdown" ? "accent" : PHASE_TINTS[phase];
  return (
    <Touchable
      testID="schedule-pill"
      summary={
        phase === "countdown"
          ? describeNextMatch(match, locale)
          : describePlay(match, phase, locale)
      }
      onPress={() => openMatch(match.id)}
    >
      <Row
        gap="xs"
        minHeight="control"
        paddingHorizontal="sm"
        borderRadius="pill"
        backgroundColor={tints[tint].ground}
      >
        <PillContent match={match} phase={phase} teamId={teamId} tint={tint} />
      </Row>
    </Touchable>
  );
}

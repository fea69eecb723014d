import { Badge, colors, isolateLtr, Pulse, type Tint } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import type { Phase } from "@fms/tournament/phase";
import type { ReactElement } from "react";
import Svg, { Circle } from "react-native-svg";
import { useStore } from "zustand";

import { useLocale } from "~/state/locale/store";
import { scheduleStore } from "~/state/schedule/store";

import { showsScore, statusText } from "./describe-match";
import { Score } from "./score";

interface StatusBadgeProps {
  match: Match;
  phase: Exclude<Phase, "countdown">;
  large?: boolean;
}

const TINTS: Record<StatusBadgeProps["phase"], Tint> = {
  kickoff: "notice",
  live: "live",
  halftime: "live",
  finished: "neutral",
  postponed: "warning",
  unavailable: "warning",
};

export function StatusBadge({ match, phase, large }: StatusBadgeProps): ReactElement {
  const locale = useLocale();
  const status = statusText(match, phase, locale);
  // A score that is about to arrive is not yet unavailable.
  const updating = useStore(
    scheduleStore,
    ({ connection }) => phase === "unavailable" && connection === "catchingUp",
  );

  if (updating) return <Badge label={locale.t("status.updating")} large={large} />;
  if (match.penalties && showsScore(match, phase)) {
    const [home, away] = match.penalties;
    return (
      <Badge label={locale.t("status.penalties")} tint={TINTS[phase]} large={large}>
        <Score home={home} away={away} size={large ? "body" : "micro"} gap={1} />
      </Badge>
    );
  }
  if (phase !== "live") return <Badge label={status} tint={TINTS[phase]} large={large} />;

  const minute = match.minute === null ? null : isolateLtr(`${match.minute}’`);
  return (
    <Badge
      label={minute && large ? `${status} · ${minute}` : (minute ?? status)}
      tint="live"
      large={large}
    >
      <Pulse>
        <Svg width={8} height={8} testID="live-dot">
          <Circle cx={4} cy={4} r={4} fill={colors.live} />
        </Svg>
      </Pulse>
    </Badge>
  );
}

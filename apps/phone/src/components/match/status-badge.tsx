import { Badge } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import type { Phase } from "@fms/tournament/phase";
import type { ReactElement } from "react";
import { useStore } from "zustand";

import { useLocale } from "~/state/locale/store";
import { scheduleStore } from "~/state/schedule/store";

import { fullPlayLabel, periodLabel, PHASE_TINTS, showsScore } from "./describe-match";
import { LiveDot } from "./live-dot";
import { Score } from "./score";

interface StatusBadgeProps {
  match: Match;
  phase: Exclude<Phase, "countdown">;
  large?: boolean;
}

/** The state of play, under a large score. */
export function StatusBadge({ match, phase, large }: StatusBadgeProps): ReactElement {
  const locale = useLocale();
  const isUpdating = useStore(scheduleStore, ({ connection }) => connection === "updating");
  // A score that may be about to arrive is not yet unavailable.
  if (isUpdating && phase === "unavailable") {
    return <Badge label={locale.t("status.updating")} large={large} />;
  }

  const label = fullPlayLabel(match, phase, locale);
  const live = locale.t("status.live");
  const needsLive = phase === "live" && label !== live && !periodLabel(match, phase, locale);
  const kicks = showsScore(match, phase) && match.penalties;
  return (
    <Badge
      label={needsLive ? `${live} · ${label}` : label}
      tint={PHASE_TINTS[phase]}
      large={large}
      trailing={
        kicks && <Score home={kicks[0]} away={kicks[1]} size={large ? "body" : "caption"} />
      }
    >
      {phase === "live" && <LiveDot />}
    </Badge>
  );
}

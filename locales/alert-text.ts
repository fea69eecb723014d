import type { Alert } from "@fms/tournament/alerts";
import type { Match } from "@fms/tournament/model";

import type { Wording } from "./wording";

export interface AlertText {
  title: string;
  body: string;
}

function headline({ kind, match, scorer, isCorrection }: Alert, { t, sideName }: Wording): string {
  if (kind !== "result") {
    return scorer ? t(`alerts.${kind}`, { team: sideName(match, scorer) }) : t(`alerts.${kind}s`);
  }
  const title = t(match.extraTime ? "alerts.resultExtraTime" : "alerts.result");
  return isCorrection ? t("alerts.corrected", { title }) : title;
}

/** Each number follows its team's name, since a right-to-left line turns a bare "2–1" around. */
function tally(match: Match, goals: (number | null)[], { t, sideNames }: Wording): string {
  return t("alerts.score", { ...sideNames(match), homeGoals: goals[0], awayGoals: goals[1] });
}

/** An alert in words, for the app and the relay alike. */
export function alertText(alert: Alert, wording: Wording): AlertText {
  const { kind, match, isReplay } = alert;
  const { t, markReplay } = wording;
  const score = tally(match, [match.homeScore, match.awayScore], wording);
  return {
    title: markReplay(headline(alert, wording), isReplay),
    body:
      kind === "result" && match.penalties
        ? t("alerts.withPenalties", { score, penalties: tally(match, match.penalties, wording) })
        : score,
  };
}

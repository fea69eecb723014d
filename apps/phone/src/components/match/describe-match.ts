import type { Tint } from "@fms/kit";
import { isShootOut, winnerOf } from "@fms/tournament/match";
import type { Match, Side } from "@fms/tournament/model";
import type { Phase } from "@fms/tournament/phase";

import type { Locale } from "~/state/locale/create-locale";

export function showsScore(match: Match, phase: Phase): boolean {
  const started = phase === "live" || phase === "halftime" || phase === "finished";
  return started && match.homeScore !== null && match.awayScore !== null;
}

function statusText(match: Match, phase: Exclude<Phase, "countdown">, { t }: Locale): string {
  if (phase === "finished" && match.penalties) return t("status.afterPenalties");
  if (phase === "finished" && match.extraTime) return t("status.afterExtraTime");
  return t(`status.${phase}`);
}

/** "52" or "90+4". */
function minuteOf({ minute, stoppage }: Match): string | null {
  if (minute === null) return null;
  return stoppage ? `${minute}+${stoppage}` : String(minute);
}

export const PHASE_TINTS: Record<Exclude<Phase, "countdown">, Tint> = {
  kickoff: "notice",
  live: "live",
  halftime: "live",
  finished: "neutral",
  postponed: "warning",
  unavailable: "warning",
  hidden: "neutral",
};

/** "52′" or "90+4′", while the ball is in play. */
export function minuteLabel(match: Match, phase: Phase, locale: Locale): string | null {
  const minute = phase === "live" && !isShootOut(match) && minuteOf(match);
  return minute ? locale.isolate(`${minute}′`) : null;
}

/** A side's goals, and in brackets its kicks in a shoot-out. */
export function goalsLabel(match: Match, side: Side): string {
  const kicks = match.penalties?.[side === "home" ? 0 : 1];
  return `${match[`${side}Score`]}${kicks === undefined ? "" : ` (${kicks})`}`;
}

/** The state of play in a word or two: the minute, "Half-time", "Penalties" and so on. */
export function playLabel(
  match: Match,
  phase: Exclude<Phase, "countdown">,
  locale: Locale,
): string {
  if (isShootOut(match) && showsScore(match, phase)) return locale.t("status.shootOut");
  return minuteLabel(match, phase, locale) ?? statusText(match, phase, locale);
}

/** "Extra time" while it is played, since a minute such as 93 would otherwise read as stoppage. */
export function periodLabel(match: Match, phase: Phase, { t }: Locale): string | null {
  const isPlaying = phase === "live" || phase === "halftime";
  return isPlaying && match.extraTime && !isShootOut(match) ? t("status.inExtraTime") : null;
}

/** The period and the state of play together, where there is room: "Extra time · 93′". */
export function fullPlayLabel(
  match: Match,
  phase: Exclude<Phase, "countdown">,
  locale: Locale,
): string {
  const parts = [periodLabel(match, phase, locale), playLabel(match, phase, locale)];
  return parts.filter(Boolean).join(" · ");
}

/** The phrases that are there, as one sentence for a screen reader. */
export function sentence(phrases: (string | false | null)[], { t }: Locale): string {
  return phrases.filter(Boolean).join(`${t("a11y.separator")} `);
}

/** The teams and the state of play. It leaves the countdown out, so that it does not change each second. */
export function describePlay(match: Match, phase: Phase, locale: Locale): string {
  const { t } = locale;
  const names = locale.sideNames(match);
  const score = (homeGoals: number | null, awayGoals: number | null): string =>
    t("a11y.score", { ...names, homeGoals, awayGoals });
  const scored = showsScore(match, phase);
  const winner = winnerOf(match);
  const minute = phase === "live" && !isShootOut(match) && minuteOf(match);
  return sentence(
    [
      scored ? score(match.homeScore, match.awayScore) : t("a11y.versus", names),
      phase !== "countdown" && statusText(match, phase, locale),
      periodLabel(match, phase, locale),
      minute && t("a11y.minute", { minute }),
      scored && match.penalties && t("a11y.penalties", { score: score(...match.penalties) }),
      winner && t("a11y.winner", { team: names[winner] }),
    ],
    locale,
  );
}

export function describeKickoff(match: Match, locale: Locale): string {
  const day = locale.formatDay(locale.dayOf(match), "long");
  const when = locale.t("match.dayAndTime", { day, time: locale.kickoffTime(match) });
  return locale.withZoneNote(when, match);
}

export function describeNextMatch(match: Match, locale: Locale): string {
  const { t } = locale;
  return t("a11y.nextMatch", {
    match: t("a11y.versus", locale.sideNames(match)),
    when: describeKickoff(match, locale),
  });
}

import type { AlertMemory, MatchMemory, Score } from "./alert-memory";
import { isInPlay, kickoffOf, otherSide } from "./match";
import { type Match, type Schedule, type Side, SIDES } from "./model";
import { SILENCE_LIMIT } from "./phase";
import { SLOW_POLL } from "./polling";
import { exactMinuteOf } from "./sources/minute";
import { swapScore } from "./sources/sides";
import { SHORTEST_MATCH } from "./sources/trust";
import { HOUR, MINUTE } from "./time";

export interface Alert {
  /** The same in every tab. A score that was taken back and then scored again gets a new one. */
  id: string;
  kind: "goal" | "noGoal" | "result";
  match: Match;
  /** The side whose goal was scored or taken back. Null for a result, and for both sides at once. */
  scorer: Side | null;
  /** Whether this result replaces another, with no play between them. */
  isCorrection: boolean;
  isReplay: boolean;
}

/** Sources waver, so a score that undoes an alert must stand this long before it is alerted. */
export const SETTLING_TIME = MINUTE;
/** The same for a result. It must outlast one old copy of the feed, and a failed poll after it. */
const RESULT_SETTLING_TIME = 2 * SLOW_POLL + MINUTE;
/** No match ends before this minute of play. */
const CLOSING_MINUTES = 80;
/** A first score this early is still worth an alert. A later one is a match joined late. */
const OPENING_MINUTES = SILENCE_LIMIT / MINUTE;
/** From kickoff, long enough for a shoot-out and for the feed to publish it. */
const RESULT_IS_FRESH = 4 * HOUR;
/** A kickoff can be brought forward within its day before the feed says so, but not by more. */
const EARLIEST_START = 12 * HOUR;

const NO_GOALS: Score = { home: 0, away: 0 };

/** One match in a new list, beside what was known of it. */
interface Update {
  match: Match;
  before: MatchMemory;
  now: number;
  /** The list shows another score than the last, or the match has ended or resumed. */
  hasChanged: boolean;
  /** How long the source has kept to this score. It is 0 while the source is not reporting. */
  steadyFor: number;
  /** Nothing was heard of the match for a long time, so what changed may be old. */
  followsSilence: boolean;
}

/** What a rule adds to the match's memory, and the alert that it raises, if any. */
interface Finding extends Partial<MatchMemory> {
  alert?: Pick<Alert, "kind"> & Partial<Pick<Alert, "scorer" | "isCorrection">>;
}

function scoreOf({ homeScore: home, awayScore: away }: Match): Score | null {
  return home === null || away === null ? null : { home, away };
}

function resultOf(match: Match): string | null {
  return match.status === "finished" && scoreOf(match) ? stateOf(match) : null;
}

// Leaves out extra time, which one source may mention and the other not.
function stateOf({ status, homeScore, awayScore, penalties }: Match): string {
  const score = `${homeScore ?? ""}-${awayScore ?? ""}`;
  return status === "finished" ? ["final", score, ...(penalties ?? [])].join(" ") : score;
}

function isStray(match: Match, now: number): boolean {
  return now < kickoffOf(match) - EARLIEST_START;
}

function isYetToStart(match: Match, now: number): boolean {
  return !isInPlay(match) && match.status !== "finished" && now < kickoffOf(match);
}

const totalOf = ({ home, away }: Score): number => home + away;
const onlySide = ([first, second]: Side[]): Side | null => (second ? null : (first ?? null));

/** A result in the opening minutes has a wrong status, so its goals are left for play to show. */
function playedScore(match: Match, now: number): Score | null {
  const isTooSoon = match.status === "finished" && now - kickoffOf(match) < SILENCE_LIMIT;
  return isTooSoon ? null : scoreOf(match);
}

/** A score seen before kickoff may be a stray, so the real goals must not have to pass it. */
function seenScore(match: Match, now: number): Score | null {
  return now < kickoffOf(match) ? null : playedScore(match, now);
}

function findGoal({ match, before, now, followsSilence }: Update): Finding {
  const score = scoreOf(match);
  const minute = match.minute ?? (now - kickoffOf(match)) / MINUTE;
  const last = before.lastScore ?? (isInPlay(match) && minute <= OPENING_MINUTES ? NO_GOALS : null);
  // A goal that only moves from one side to the other is not a new one.
  if (!score || !last || totalOf(score) <= totalOf(last)) {
    return { alertedScore: before.alertedScore ?? seenScore(match, now) };
  }

  const known = before.alertedScore ?? last;
  const scorers = SIDES.filter((side) => score[side] > known[side]);
  const alertedScore = {
    home: Math.max(score.home, known.home),
    away: Math.max(score.away, known.away),
  };
  const isFresh = scorers.length > 0 && !followsSilence && (isInPlay(match) || before.wasInPlay);
  if (!isFresh) return { alertedScore };
  return { alertedScore, hasGoalAlert: true, alert: { kind: "goal", scorer: onlySide(scorers) } };
}

function findNoGoal({ match, before, steadyFor }: Update): Finding {
  const { alertedScore, hasGoalAlert, results, reversals } = before;
  const score = scoreOf(match);
  if (!score || !alertedScore || steadyFor < SETTLING_TIME) return {};
  const sides = SIDES.filter((side) => score[side] < alertedScore[side]);
  if (sides.length === 0 || !isInPlay(match) || results.length > 0) return {};
  if (!hasGoalAlert) return { alertedScore: score };
  const alert = { kind: "noGoal", scorer: onlySide(sides) } as const;
  return { alertedScore: score, reversals: reversals + 1, alert };
}

/** When play goes on after a result, that result was false, and the true one is still to come. */
function findFalseEnd({ match, before, now, steadyFor }: Update): Finding {
  if (before.results.length === 0 || !isInPlay(match)) return {};
  const last = before.exactMinute ?? Infinity;
  // Once the match can be over, one live record may be a stray, so it takes two in a row.
  const canBeOver = last >= CLOSING_MINUTES || now - kickoffOf(match) >= SHORTEST_MATCH;
  const isAhead = (exactMinuteOf(match) ?? 0) > last && (before.wasInPlay || !canBeOver);
  const playsOn = isAhead || steadyFor >= RESULT_SETTLING_TIME;
  return playsOn ? { results: [], reversals: before.reversals + 1 } : {};
}

function findResult(update: Update, wasFeedAnswering: boolean): Finding {
  const { match, before, now, hasChanged, steadyFor, followsSilence } = update;
  const result = resultOf(match);
  if (result === null || result === before.results.at(-1)) return {};

  const results = [...before.results.filter((earlier) => earlier !== result), result];
  const isFirst = before.results.length === 0;
  const alert = { kind: "result", isCorrection: !isFirst && !before.wasInPlay } as const;
  // A return to an earlier result may be the source wavering, so it waits until it has settled.
  if (before.results.includes(result)) {
    const hasSettled = steadyFor >= RESULT_SETTLING_TIME;
    return hasSettled ? { results, reversals: before.reversals + 1, alert } : {};
  }
  if (!hasChanged) return {};

  // A feed that comes back brings every result that it missed, however old.
  const wasFollowedLive = before.wasInPlay && !followsSilence;
  const kickoff = Math.max(kickoffOf(match), before.playedAt ?? 0);
  const isFresh = wasFeedAnswering || wasFollowedLive || now - kickoff <= RESULT_IS_FRESH;
  return isFresh || !isFirst ? { results, alert } : { results };
}

/** The memory of a match that is seen for the first time. What it shows then is not alerted. */
function firstMemory(match: Match, now: number): MatchMemory {
  const result = resultOf(match);
  return {
    homeTeamId: match.homeTeamId,
    state: stateOf(match),
    stateSince: now,
    wasInPlay: isInPlay(match),
    scoreStaleSince: match.scoreStaleSince,
    lastScore: scoreOf(match),
    exactMinute: exactMinuteOf(match),
    alertedScore: seenScore(match, now),
    hasGoalAlert: false,
    // The real result may turn out the same as a stray one, and must still be alerted.
    results: result === null || isStray(match, now) ? [] : [result],
    playedAt: result === null || isStray(match, now) ? null : kickoffOf(match),
    reversals: 0,
  };
}

/** A match that is played again on a later day starts afresh, even if it ends the same way. */
function memoryForPlay(before: MatchMemory, match: Match): MatchMemory {
  const playedAt = before.playedAt ?? kickoffOf(match);
  return kickoffOf(match) - playedAt > EARLIEST_START
    ? { ...before, results: [], exactMinute: null, playedAt: kickoffOf(match) }
    : { ...before, playedAt };
}

function findMatchAlerts(
  listed: Match,
  { matches, checkedAt, wasFeedAnswering, replay }: AlertMemory,
  now: number,
): { alerts: Alert[]; memory: MatchMemory } {
  const known = matches[listed.id];
  if (!known) return { alerts: [], memory: firstMemory(listed, now) };

  const isSwapped = known.homeTeamId !== null && known.homeTeamId === listed.awayTeamId;
  // The memory keeps the first order of the sides, so a swap in the feed does not look like a goal.
  const match = isSwapped ? swapScore(listed) : listed;
  const homeTeamId = isSwapped ? known.homeTeamId : listed.homeTeamId;
  const state = stateOf(match);
  const hasChanged = state !== known.state;
  // A clock that was put back must not make a score wait for the time that it skipped.
  const stateSince = hasChanged ? now : Math.min(known.stateSince, now);
  const isGap = known.wasInPlay && !scoreOf(match) && now - stateSince < SILENCE_LIMIT;
  if (isStray(match, now) || (isYetToStart(match, now) && !isGap)) {
    // The results stay, since a mistyped date can make a finished match look unplayed for a while.
    const { results, playedAt, reversals } = known;
    const kept = { homeTeamId, stateSince, results, playedAt, reversals };
    return { alerts: [], memory: { ...firstMemory(match, now), ...kept } };
  }

  const before = { ...memoryForPlay(known, match), homeTeamId };
  const { scoreStaleSince } = match;
  const wasAway = now - checkedAt > SILENCE_LIMIT;
  const reportedAt = before.scoreStaleSince === null ? now : Date.parse(before.scoreStaleSince);
  const update: Update = {
    match,
    before,
    now,
    hasChanged,
    steadyFor: scoreStaleSince === null ? now - stateSince : 0,
    followsSilence: wasAway || now - reportedAt > SILENCE_LIMIT,
  };
  const findings = [
    findGoal(update),
    findNoGoal(update),
    findFalseEnd(update),
    findResult(update, wasFeedAnswering && !wasAway),
  ];

  const lastScore =
    (before.lastScore ? scoreOf(match) : playedScore(match, now)) ?? before.lastScore;
  const wasInPlay = isInPlay(match) || isGap;
  const exactMinute = Math.max(exactMinuteOf(match) ?? 0, before.exactMinute ?? 0) || null;
  const memory = {
    ...before,
    state,
    stateSince,
    wasInPlay,
    scoreStaleSince,
    lastScore,
    exactMinute,
  };
  const alerts: Alert[] = [];
  for (const { alert, ...changes } of findings) {
    Object.assign(memory, changes);
    if (!alert) continue;
    const id = [alert.kind, match.id, match.kickoffUtc, state, memory.reversals].join(" ");
    const isReplay = replay !== null;
    const { kind, scorer = null, isCorrection = false } = alert;
    const listedScorer = scorer && isSwapped ? otherSide(scorer) : scorer;
    alerts.push({ id, kind, match: listed, scorer: listedScorer, isCorrection, isReplay });
  }
  return { alerts, memory };
}

/**
 * The alerts that this list raises, with the memory to pass next time. With no memory, there are
 * none. Pass an unchanged list too, since an alert that undoes another waits for the score to settle.
 */
export function findAlerts(
  memory: AlertMemory | null,
  { matches, replay, scheduleStaleSince }: Schedule,
  now: number,
): { alerts: Alert[]; memory: AlertMemory } {
  const wasFeedAnswering = scheduleStaleSince === null;
  // Rounded, so that the stored memory changes once a minute and not with every list.
  const fresh = { replay, checkedAt: now - (now % MINUTE), wasFeedAnswering, matches: {} };
  const before: AlertMemory = memory?.replay === replay ? memory : fresh;

  const next: AlertMemory = { ...fresh, matches: { ...before.matches } };
  const alerts = matches.flatMap((match) => {
    const found = findMatchAlerts(match, before, now);
    next.matches[match.id] = found.memory;
    return found.alerts;
  });
  return { alerts, memory: next };
}

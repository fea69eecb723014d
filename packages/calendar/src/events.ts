import type { Wording } from "@fms/locales/wording";
import { APP_ID } from "@fms/tournament/app-ids";
import { kickoffOf } from "@fms/tournament/match";
import type { Match, ReminderOffset } from "@fms/tournament/model";
import { HOUR, SECOND } from "@fms/tournament/time";

const MATCH_LENGTH = 2 * HOUR;
/** A sequence is a 32-bit number, so it counts seconds from here. */
const SEQUENCE_START = Date.UTC(2026, 0, 1);

export interface CalendarEvent {
  /** Stays the same when the match moves, so that a calendar replaces the event. */
  id: string;
  /** Rises when the event's text or time changes, and not with the play. */
  sequence: number;
  changedAt: number;
  start: number;
  end: number;
  title: string;
  location: string;
  notes: string;
  url: string;
  isPostponed: boolean;
  /** Minutes before the start. */
  alarm: ReminderOffset | null;
}

export interface EventOptions {
  wording: Wording;
  isReplay: boolean;
  /** The app's address, which a match's path is added to. */
  appUrl: string;
  alarm: ReminderOffset | null;
}

export function calendarName(
  teamId: string | null,
  { t, teamName, markReplay }: Wording,
  isReplay: boolean,
): string {
  const name = teamId ? t("calendar.teamName", { team: teamName(teamId) }) : t("calendar.name");
  return markReplay(name, isReplay);
}

/** The event for the system's editor, the file and the subscription alike. It never has a score. */
export function eventFor(
  match: Match,
  { wording, isReplay, appUrl, alarm }: EventOptions,
): CalendarEvent {
  const { t, sideNames, stageName, stadiumName, cityName, markReplay } = wording;
  const isPostponed = match.status === "postponed";
  const changedAt = Date.parse(match.eventUpdatedAt ?? match.updatedAt);
  const url = `${appUrl}/match/${match.id}`;
  const teams = t("match.versus", sideNames(match));
  return {
    id: `${isReplay ? "replay-" : ""}${match.id}@${APP_ID}`,
    sequence: Math.max(0, Math.floor((changedAt - SEQUENCE_START) / SECOND)),
    changedAt,
    start: kickoffOf(match),
    end: kickoffOf(match) + MATCH_LENGTH,
    title: markReplay(isPostponed ? `${t("status.postponed")} · ${teams}` : teams, isReplay),
    location: `${stadiumName(match.venueId)}${t("a11y.separator")} ${cityName(match.venueId)}`,
    notes: `${stageName(match)}\n${url}`,
    url,
    isPostponed,
    // A postponed match still has its old time, so an alarm would mislead.
    alarm: isPostponed ? null : alarm,
  };
}

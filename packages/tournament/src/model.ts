export const STAGES = ["group", "r32", "r16", "qf", "sf", "third", "final"] as const;
export type Stage = (typeof STAGES)[number];

export const STATUSES = ["scheduled", "live", "halftime", "finished", "postponed"] as const;
export type Status = (typeof STATUSES)[number];

export const LANGUAGES = ["en", "fr", "es", "ar", "pt"] as const;
export type Language = (typeof LANGUAGES)[number];

export const REMINDER_OFFSETS = [60, 30, 15] as const;
export type ReminderOffset = (typeof REMINDER_OFFSETS)[number];

export const CONDITIONS = ["clear", "cloud", "rain", "storm", "snow"] as const;
export type Condition = (typeof CONDITIONS)[number];

export const SIDES = ["home", "away"] as const;
export type Side = (typeof SIDES)[number];

export interface Team {
  /** The three-letter code. It is also the key of the team's name and of its flag. */
  id: string;
  group: string;
  flagCode: string;
  spellings: string[];
  /** What the feed called the team before its play-off was played. */
  playoffSlot: string | null;
}

export interface Venue {
  id: string;
  stadium: string;
  city: string;
  country: string;
  capacity: number;
  lat: number;
  lon: number;
  timeZone: string;
  spellings: string[];
}

export interface Match {
  /** `m` and the official number. It never changes, because favorites and reminders store it. */
  id: string;
  number: number;
  stage: Stage;
  group: string | null;
  homeTeamId: string | null;
  awayTeamId: string | null;
  homePlaceholder: string | null;
  awayPlaceholder: string | null;
  kickoffUtc: string;
  venueId: string;
  status: Status;
  /** Includes extra time, and never a shoot-out. */
  homeScore: number | null;
  awayScore: number | null;
  minute: number | null;
  /** Minutes of stoppage time played: the 4 of 90+4. */
  stoppage: number | null;
  extraTime: boolean;
  penalties: [home: number, away: number] | null;
  externalEventId: string | null;
  /** For a match in play that the score source has stopped reporting, when it last did. */
  scoreStaleSince: string | null;
  updatedAt: string;
  /** When what a calendar shows of it last changed. Without it, that was at `updatedAt`. */
  eventUpdatedAt?: string;
  /** Set only on the fan's device, by `hideScores`. */
  isHidden?: true;
  /** Likewise: the teams that hidden results may have sent to its open sides. */
  possibleTeamIds?: string[];
}

/** The body of `GET /matches`. */
export interface Schedule {
  matches: Match[];
  /** Null on real sources. In the replay, it changes whenever the shift does. */
  replay: string | null;
  /** While the feed is failing, its last success. */
  scheduleStaleSince: string | null;
  /** False until the feed first answers. The list then lacks results and knockout teams. */
  hasFeedData: boolean;
}

export const GOAL_KINDS = ["regular", "penalty", "ownGoal"] as const;
export type GoalKind = (typeof GOAL_KINDS)[number];

export interface Goal {
  /** The side that the goal counts for. For an own goal, the scorer plays for the other side. */
  side: Side;
  scorer: string;
  minute: number;
  stoppage: number | null;
  kind: GoalKind;
}

/** A match's half-time score and scorers, as far as the sources give them. */
export interface MatchGoals {
  halfTime: [home: number, away: number] | null;
  /** In the order scored. A goal that its source does not list, or lists badly, is missing. */
  goals: Goal[];
}

/** A goal that counts for its scorer. `GET /goals` lists them all. */
export interface ScoredGoal {
  matchId: string;
  teamId: string;
  scorer: string;
}

/** The body of `GET /forecast`. */
export interface Forecast {
  venueId: string;
  date: string;
  condition: Condition;
  tempMaxC: number;
  tempMinC: number;
  rainChancePct: number | null;
  fetchedAt: string;
  credit: string | null;
  /** An https address that the credit links to. */
  creditUrl: string | null;
}

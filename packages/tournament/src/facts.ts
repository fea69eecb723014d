import fixtureRows from "./2026/fixtures.json";
import teamRows from "./2026/teams.json";
import venueRows from "./2026/venues.json";
import type { Match, Stage, Team, Venue } from "./model";
import { parseSlot, slotText } from "./slots";

export const TEAMS: readonly Team[] = teamRows;
export const VENUES: readonly Venue[] = venueRows;

const teamsById = new Map(TEAMS.map((team) => [team.id, team]));
const venuesById = new Map(VENUES.map((venue) => [venue.id, venue]));

export function findTeam(id: string): Team | undefined {
  return teamsById.get(id);
}

export function findVenue(id: string): Venue | undefined {
  return venuesById.get(id);
}

/** Every reader refuses a match with an unknown venue, so a miss here is a bug. */
export function venueOf({ venueId }: Pick<Match, "venueId">): Venue {
  const venue = findVenue(venueId);
  if (!venue) throw new Error(`Unknown venue "${venueId}"`);
  return venue;
}

export function matchId(number: number): string {
  return `m${number}`;
}

/** The `updatedAt` of a match that no source has changed. */
const BUNDLED_AT = "2026-01-01T00:00:00Z";

/** All matches as first scheduled, by number, with the knockout sides still open. */
export const FIXTURES: readonly Match[] = fixtureRows.map((row) => {
  const homeSlot = findTeam(row.home) ? null : parseSlot(row.home);
  const awaySlot = findTeam(row.away) ? null : parseSlot(row.away);
  return {
    id: matchId(row.number),
    number: row.number,
    stage: row.stage as Stage,
    group: row.group,
    homeTeamId: homeSlot ? null : row.home,
    awayTeamId: awaySlot ? null : row.away,
    homePlaceholder: homeSlot && slotText(homeSlot),
    awayPlaceholder: awaySlot && slotText(awaySlot),
    kickoffUtc: row.kickoffUtc,
    venueId: row.venueId,
    status: "scheduled",
    homeScore: null,
    awayScore: null,
    minute: null,
    stoppage: null,
    extraTime: false,
    penalties: null,
    externalEventId: null,
    scoreStaleSince: null,
    updatedAt: BUNDLED_AT,
  };
});

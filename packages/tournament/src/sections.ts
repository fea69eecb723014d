import { byKickoff, involves } from "./match";
import { type Match, STAGES, type Status } from "./model";

export const GROUPINGS = ["date", "group", "team"] as const;
export type Grouping = (typeof GROUPINGS)[number];

export const FILTERS = ["all", "live", "upcoming", "finished"] as const;
export type Filter = (typeof FILTERS)[number];

const FILTER_OF_STATUS: Record<Status, Filter> = {
  scheduled: "upcoming",
  postponed: "upcoming",
  live: "live",
  halftime: "live",
  finished: "finished",
};

export function filterMatches(matches: readonly Match[], filter: Filter): readonly Match[] {
  if (filter === "all") return matches;
  return matches.filter((match) => FILTER_OF_STATUS[match.status] === filter);
}

export interface Section {
  /** A `yyyy-MM-dd` day, a group or round, or a team id, by grouping. */
  key: string;
  matches: [Match, ...Match[]];
}

/** The sections with only the matches that the filter lets through. Empty ones are left out. */
export function filterSections(sections: readonly Section[], filter: Filter): Section[] {
  return sections.flatMap(({ key, matches }): Section[] => {
    const [first, ...rest] = filterMatches(matches, filter);
    return first ? [{ key, matches: [first, ...rest] }] : [];
  });
}

/** In By Team, the key of the matches with neither team known. */
export const UNDECIDED = "undecided";

/** Within each section, the followed team's matches come first and the rest go by kickoff. */
function intoSections(
  matches: readonly Match[],
  followedTeamId: string | null,
  keysOf: (match: Match) => string[],
): Section[] {
  const followed = (match: Match): number => Number(involves(match, followedTeamId));
  const sections = new Map<string, Section>();
  for (const match of [...matches].sort((a, b) => followed(b) - followed(a) || byKickoff(a, b))) {
    for (const key of keysOf(match)) {
      const section = sections.get(key);
      if (section) section.matches.push(match);
      else sections.set(key, { key, matches: [match] });
    }
  }
  return [...sections.values()];
}

const byKey = (a: Section, b: Section): number => (a.key < b.key ? -1 : 1);

export function sectionsByDate(
  matches: readonly Match[],
  followedTeamId: string | null,
  dayOf: (match: Match) => string,
): Section[] {
  return intoSections(matches, followedTeamId, (match) => [dayOf(match)]).sort(byKey);
}

/** The groups in order, then the knockout rounds. */
export function sectionsByGroup(
  matches: readonly Match[],
  followedTeamId: string | null,
): Section[] {
  const round = (section: Section): number => STAGES.indexOf(section.matches[0].stage);
  return intoSections(matches, followedTeamId, (match) => [match.group ?? match.stage]).sort(
    (a, b) => round(a) - round(b) || byKey(a, b),
  );
}

/** The followed team, then the others in `teamOrder`, then the matches with no team yet. */
export function sectionsByTeam(
  matches: readonly Match[],
  followedTeamId: string | null,
  teamOrder: readonly string[],
): Section[] {
  const order = [followedTeamId, ...teamOrder, UNDECIDED];
  return intoSections(matches, followedTeamId, (match) => {
    const known = [match.homeTeamId, match.awayTeamId].filter((id) => id !== null);
    return known.length > 0 ? known : [UNDECIDED];
  }).sort((a, b) => order.indexOf(a.key) - order.indexOf(b.key));
}

import { isInPlay } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import type { SearchResults } from "@fms/tournament/search/search";

type SectionTitle =
  | "search.teams"
  | "search.liveAndUpcoming"
  | "schedule.filter.upcoming"
  | "schedule.filter.finished";

export type ListItem = { key: string } & (
  | { kind: "header"; title: SectionTitle }
  | { kind: "team"; teamId: string }
  | { kind: "match"; match: Match }
  | { kind: "noMatch" }
);

function section(title: SectionTitle, items: ListItem[]): ListItem[] {
  if (items.length === 0) return [];
  return [{ kind: "header", key: title, title }, ...items];
}

const matchItem = (match: Match): ListItem => ({ kind: "match", key: match.id, match });

/** Teams, then live and upcoming matches. Results come last, where the keyboard may hide them. */
export function listItems({ teamIds, matches }: SearchResults): ListItem[] {
  const unfinished = matches.filter(({ status }) => status !== "finished");
  const finished = matches.filter(({ status }) => status === "finished");
  const items = [
    ...section(
      "search.teams",
      teamIds.map((teamId) => ({ kind: "team", key: teamId, teamId })),
    ),
    ...section(
      unfinished.some(isInPlay) ? "search.liveAndUpcoming" : "schedule.filter.upcoming",
      unfinished.map(matchItem),
    ),
    ...section("schedule.filter.finished", finished.map(matchItem)),
  ];
  return matches.length === 0 ? [...items, { kind: "noMatch", key: "noMatch" }] : items;
}

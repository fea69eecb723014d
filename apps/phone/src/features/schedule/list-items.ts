import type { Match } from "@fms/tournament/model";
import {
  type Grouping,
  type Section,
  sectionsByDate,
  sectionsByGroup,
  sectionsByTeam,
} from "@fms/tournament/sections";

import type { Locale } from "~/state/locale/create-locale";

/** The key of By Group's section for the best third-placed teams, which has a table and no matches. */
export const THIRDS = "thirds";

export type ListItem = { key: string; sectionKey: string } & (
  | { kind: "header"; matches: Match[] }
  | { kind: "row"; match: Match }
  | { kind: "card"; match: Match; alsoOn: Match[] }
  | { kind: "table" | "thirds" | "ending" }
);

export type HeaderItem = Extract<ListItem, { kind: "header" }>;

export function arrange(
  matches: readonly Match[],
  grouping: Grouping,
  followedTeamId: string | null,
  { dayOf, teamOrder }: Pick<Locale, "dayOf" | "teamOrder">,
): Section[] {
  if (grouping === "date") return sectionsByDate(matches, followedTeamId, dayOf);
  if (grouping === "group") return sectionsByGroup(matches, followedTeamId);
  return sectionsByTeam(matches, followedTeamId, teamOrder());
}

interface ListOptions {
  grouping: Grouping;
  featuredId?: string;
  /** The matches that the large card carries as lines. */
  alsoOn?: Match[];
  hidesThirds?: boolean;
  isOver?: boolean;
}

export function listItems(
  sections: Section[],
  { grouping, featuredId, alsoOn = [], hidesThirds, isOver }: ListOptions,
): ListItem[] {
  const hasTable = (section?: Section): boolean =>
    grouping === "group" && section?.matches[0].stage === "group";

  return sections.flatMap((section, index) => {
    const { key: sectionKey, matches } = section;
    const items: ListItem[] = [{ kind: "header", key: sectionKey, sectionKey, matches }];
    if (hasTable(section)) items.push({ kind: "table", key: `${sectionKey}/table`, sectionKey });
    for (const match of matches) {
      const isCard = grouping === "date" && match.id === featuredId;
      // Only By Team lists a match twice. Elsewhere its key must survive a change of time zone.
      const key = grouping === "team" ? `${sectionKey}/${match.id}` : match.id;
      items.push(
        isCard
          ? { kind: "card", key, sectionKey, match, alsoOn }
          : { kind: "row", key, sectionKey, match },
      );
      if (isCard && isOver) items.push({ kind: "ending", key: "ending", sectionKey });
    }
    if (!hidesThirds && hasTable(section) && !hasTable(sections[index + 1])) {
      items.push(
        { kind: "header", key: THIRDS, sectionKey: THIRDS, matches: [] },
        { kind: "thirds", key: `${THIRDS}/table`, sectionKey: THIRDS },
      );
    }
    return items;
  });
}

import type { Format } from "../format";
import { type Group, THIRD } from "./groups";
import { certainTeamFor, outlookOf, type Prospect } from "./outlook";
import { compareTallies, type Tally } from "./tally";

/** The figures that each group's third can still end with, by the group's name. */
type Thirds = Map<string, Tally[]>;

// Each team of each table is measured against these.
const known = new WeakMap<Map<string, Group>, Thirds>();

export function possibleThirds(groups: Map<string, Group>, format: Format): Thirds {
  const thirds =
    known.get(groups) ??
    new Map(
      [...groups].map(([name, group]) => [
        name,
        [...outlookOf(group, format).values()].flatMap(({ asThird }) => asThird),
      ]),
    );
  known.set(groups, thirds);
  return thirds;
}

/** Whether one third ends above another, whichever of their possible figures each gets. */
export function isSureAbove(upper: Tally[], lower: Tally[], { bestThirds }: Format): boolean {
  return upper.every((a) =>
    lower.every((b) => compareTallies(a, b, bestThirds.rankedBy) === "above"),
  );
}

/** The rows of the placing that remain: those that leave out no third sure to be above one they take. */
function possibleRows(thirds: Thirds, format: Format): readonly string[] {
  let rows = format.thirdsPlacing.groups;
  for (const [upper, upperTallies] of thirds) {
    for (const [lower, lowerTallies] of thirds) {
      if (upper === lower || !isSureAbove(upperTallies, lowerTallies, format)) continue;
      rows = rows.filter((row) => row.includes(upper) || !row.includes(lower));
    }
  }
  return rows;
}

/** The thirds that every remaining row of the placing puts in the same match, by that match's number. */
export function certainThirds(groups: Map<string, Group>, format: Format): Map<number, string> {
  const rows = possibleRows(possibleThirds(groups, format), format);
  const certain = new Map<number, string>();
  format.thirdsPlacing.matches.forEach((number, index) => {
    const group = groups.get(rows[0]?.[index] ?? "");
    if (!group || rows.some((row) => row[index] !== group.name)) return;
    const teamId = certainTeamFor(THIRD, group, format);
    if (teamId) certain.set(number, teamId);
  });
  return certain;
}

/** The numbers of the matches that a team could still be given if it finished third. */
export function matchesAsThird(
  { asThird }: Prospect,
  { name }: Group,
  groups: Map<string, Group>,
  format: Format,
): number[] {
  if (asThird.length === 0) return [];
  const rows = possibleRows(new Map(possibleThirds(groups, format)).set(name, asThird), format);
  return format.thirdsPlacing.matches.filter((_, index) => rows.some((row) => row[index] === name));
}

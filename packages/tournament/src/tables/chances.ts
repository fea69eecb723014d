import type { Format } from "../format";
import type { Group } from "./groups";
import { outlookOf } from "./outlook";
import { THIRD } from "./table";
import { compareTallies, type Comparison, type Tally } from "./tally";

/** How a team's group stage can still end. */
export interface Chances {
  /** The places in which it could finish and go on, best first. With none, it is out. */
  placesThrough: number[];
  /** True when it goes on however the remaining matches end. */
  isThrough: boolean;
}

export function chancesOf(
  teamId: string,
  group: Group,
  groups: Map<string, Group>,
  format: Format,
): Chances {
  const { count, rankedBy } = format.bestThirds;
  const { places = [], asThird = [] } = outlookOf(group, format).get(teamId) ?? {};
  const rivals = [...groups.values()]
    .filter((other) => other !== group)
    .map((other) => [...outlookOf(other, format).values()].flatMap((rival) => rival.asThird));

  /** How many other groups are sure to have a third that this tally is above, or below. */
  const countWhere = (tally: Tally, comparison: Comparison): number =>
    rivals.filter((thirds) =>
      thirds.every((third) => compareTallies(tally, third, rankedBy) === comparison),
    ).length;
  const thirdMayDo = asThird.some((tally) => countWhere(tally, "below") < count);
  const thirdWillDo = asThird.every((tally) => rivals.length - countWhere(tally, "above") < count);

  const possible = [...places].sort((a, b) => a - b);
  return {
    placesThrough: possible.filter((place) => place < THIRD || (place === THIRD && thirdMayDo)),
    isThrough: possible.every((place) => place < THIRD || (place === THIRD && thirdWillDo)),
  };
}

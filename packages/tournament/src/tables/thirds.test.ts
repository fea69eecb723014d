import { expect, it } from "vitest";

import { playing } from "../../test/groups";
import { FORMAT } from "../2026/format";
import { FIXTURES, TEAMS } from "../facts";
import { fillSlots } from "../knockouts/fill-slots";
import { slotOf } from "../slots";

const GROUPS = [...new Set(TEAMS.map(({ group }) => group))];
const teamsOf = (name) => TEAMS.filter(({ group }) => group === name).map(({ id }) => id);

/** Every group ends in the order of its teams. A third from one of `best` wins by one goal more. */
function ended(best) {
  return playing(
    GROUPS.flatMap((group) => {
      const [a, b, c, d] = teamsOf(group);
      const wins = [
        [a, b],
        [a, c],
        [a, d],
        [b, c],
        [b, d],
      ].map((pair) => pair.join(" 1-0 "));
      return [...wins, `${c} ${best.includes(group) ? 2 : 1}-0 ${d}`];
    }),
  );
}

it("places the thirds of all 495 sets of groups in matches that allow them", () => {
  const sets = new Set(FORMAT.thirdsPlacing.groups.map((row) => row.split("").sort().join("")));
  expect(sets.size).toBe(495);
  for (const set of sets) {
    const matches = fillSlots(ended(set), FORMAT);
    const placed = FORMAT.thirdsPlacing.matches.map((number) => {
      const group = GROUPS.find((name) => teamsOf(name)[2] === matches[number - 1].awayTeamId);
      expect(slotOf(FIXTURES[number - 1], "away").of).toContain(group);
      return group;
    });
    expect(placed.sort((a, b) => a.localeCompare(b)).join("")).toBe(set);
  }
});

it("leaves to the feed the matches that hang on a tie for eighth", () => {
  const matches = fillSlots(ended("DEFGHIJKL"), FORMAT);
  expect(matches[79].awayPlaceholder).toBe("Third Place Group E/H/I/J/K");
});

it("keeps the third that the feed names", () => {
  const matches = ended("BDEFIJKL");
  const [, , thirdOfA] = teamsOf("A");
  const named = matches.with(73, { ...matches[73], awayTeamId: thirdOfA, awayPlaceholder: null });
  expect(fillSlots(matches, FORMAT)[73].awayTeamId).toBe(teamsOf("D")[2]);
  expect(fillSlots(named, FORMAT)[73].awayTeamId).toBe(thirdOfA);
});

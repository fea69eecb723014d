import { expect, test } from "vitest";

import { TEAMS } from "./facts";
import { searchTeams } from "./team-search";

const TEAM_IDS = TEAMS.map((team) => team.id);
const NAMES: Record<string, string> = { ESP: "إسبانيا", KSA: "السعودية", USA: "États-Unis" };
const search = (query: string) => searchTeams(TEAM_IDS, query, (id) => NAMES[id] ?? id);

test.each([
  ["cote", "CIV"],
  ["  CÔTE D’IVOIRE ", "CIV"],
  ["turkiye", "TUR"],
  ["Curac\u0327ao", "CUW"],
  ["holland", "NED"],
  ["etats unis", "USA"],
  ["اسبانيا", "ESP"],
  ["السعوديه", "KSA"],
])("%s finds %s alone", (query, id) => {
  expect(search(query)).toEqual([id]);
});

test("an exact code comes before a name that starts with it, and that before one that holds it", () => {
  expect(search("aut")).toEqual(["AUT"]);
  expect(search("mar")[0]).toBe("MAR");
  expect(search("ira")).toEqual(["IRN", "IRQ"]);
  expect(search("co").indexOf("COL")).toBeLessThan(search("co").indexOf("MEX"));
});

test("a blank query keeps every team in order, and a stranger finds none", () => {
  expect(search(" ")).toEqual(TEAM_IDS);
  expect(search("Italy")).toEqual([]);
});

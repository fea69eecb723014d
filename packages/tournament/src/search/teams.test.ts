import { expect, test } from "vitest";

import { TEAMS } from "../facts";
import { createDictionary } from "./dictionary";
import { searchTeams } from "./teams";

const TEAM_IDS = TEAMS.map((team) => team.id);
const NAMES: Record<string, string> = {
  ESP: "إسبانيا",
  KSA: "السعودية",
  USA: "États-Unis",
  MEX: "Mexico",
};
const dictionary = createDictionary([{ shownIn: "en", nations: NAMES }]);
const search = (query: string) =>
  searchTeams(query, { dictionary, language: "en", teamIds: TEAM_IDS }, (id) => NAMES[id] ?? id);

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
  expect(search("co")).toEqual(["COD", "COL", "MEX", "SCO"]);
});

test("a blank query keeps every team in order, and a stranger finds none", () => {
  expect(search(" ")).toEqual(TEAM_IDS);
  expect(search("Italy")).toEqual([]);
});

import { FIXTURES, TEAMS, VENUES } from "@fms/tournament/facts";
import { involves } from "@fms/tournament/match";
import { type Language, LANGUAGES, type Match } from "@fms/tournament/model";
import { createDictionary } from "@fms/tournament/search/dictionary";
import { search } from "@fms/tournament/search/search";
import { searchTeams } from "@fms/tournament/search/teams";
import { describe, expect, test, vi } from "vitest";

import * as languages from "./languages";
import { loadSearchNames } from "./search-names";
import { createWording } from "./wording";

const { lists } = await loadSearchNames();
const dictionary = createDictionary(lists);
const teamIds = TEAMS.map((team) => team.id);
const wordings = (await Promise.all(LANGUAGES.map(languages.loadPack))).map(createWording);

const find = (query: string, language: Language = "en", followedTeamId: string | null = null) =>
  search(query, { dictionary, language, teamIds, matches: FIXTURES, followedTeamId });
const numbersOf = (matches: readonly Match[]) => matches.map((match) => match.number);
const sorted = (matches: readonly Match[]) => numbersOf(matches).sort((a, b) => a - b);
const where = (fits: (match: Match) => boolean) => numbersOf(FIXTURES.filter(fits));

const ofTeam = (id: string) => where((match) => involves(match, id));
const atVenue = (id: string) => where((match) => match.venueId === id);
const inGroup = (letter: string) => where((match) => match.group === letter);
const inStage = (stage: string) => where((match) => match.stage === stage);

/** Each row gives the one right answer, then queries that must all find it. */
function eachQuery<Answer>(rows: [Answer, ...string[]][]) {
  return rows.flatMap(([answer, ...queries]) => queries.map((query) => [query, answer] as const));
}

const NATIONS = eachQuery<string[]>([
  [["NED"], "Holanda", "hollande", "pays bas", "the netherlands", "les Pays-Bas"],
  [["USA"], "EE. UU.", "eeuu", "امريكا", "أميركا", "U.S.A.", "EUA", "ＵＳＡ"],
  [["COD"], "République démocratique du Congo", "RDC", "D.R.C.", "congo", "الكونغو"],
  [["EGY"], "مـصـر", "مِصْر", "\u200fمصر"],
  [["IRN"], "ıran", "İRAN", "ایران", "Irão"],
  [["BRA"], "Brasil", " BRÉ", "برازيل", "le Brésil"],
  [["CIV"], "cote", "cote divoire", "Côte dʼIvoire", "كوت ديفوار"],
  [["ARG"], "l’Argentine"],
  [["KOR"], "korea", "southkorea", "Corea"],
  [[], "???", "-", "ـ", "٧", "7", "🙂", "Italy", "North Korea", "South Sudan", "Dallas"],
]);

const MATCHES = eachQuery<number[]>([
  [
    ofTeam("BRA"),
    "brazil",
    "Brasil",
    "brazil v",
    "brasil contr",
    "Brazil matches",
    "مباريات البرازيل",
  ],
  [[49], "brazil scotland", "SCO v BRA", "bra vs. sco", "Brasil x Escócia", "Brasil × Escócia"],
  [[49], "Brésil contre l’Écosse", "البرازيل ضد اسكتلندا", "البرازيل واسكتلندا", "brazil-scotland"],
  [[49], "Brasil contra Escocia", "brazil in miami", "Brazil against Écosse", "group c miami"],
  [[54], "south africa south korea", "Afrique du Sud - Corée du Sud"],
  [[4, 59], "usa la", "usa in LA", "USA at LA"],
  [
    atVenue("los-angeles"),
    "L.A.",
    "Los Ángeles",
    "sofi",
    "so fi",
    "لوس أنجلوس",
    "los angeles sofi",
  ],
  [atVenue("new-york-new-jersey"), "NYC", "new york", "Nueva York", "jersey", "met life"],
  [atVenue("mexico-city"), "CDMX", "mexico city", "Ciudad de México", "azteca", "stade azteca"],
  [atVenue("dallas"), "AT&T", "at&t stadium", "arlington", "ملعب دالاس"],
  [inGroup("L"), "group l", "grupo L", "Groupe L", "groupl", "poule l", "المجموعة L", "مجموعة l"],
  [inGroup("L"), "المجموعة الثانية عشرة", "المجموعة ١٢"],
  [inGroup("B"), "المجموعة الثانية"],
  [inGroup("E"), "group e", "grupo e"],
  [inGroup("A"), "group a", "groupe A"],
  [inStage("group"), "group", "groupe", "group stage", "fase de grupos", "دور المجموعات"],
  [inStage("r32"), "round of 32", "r32", "16es", "seizièmes", "dieciseisavos", "دور الـ٣٢"],
  [inStage("r16"), "round of 16", "last 16", "octavos", "oitavas", "8es de finale", "دور ال16"],
  [inStage("qf"), "quarts", "quarterfinals", "quarter final", "cuartos", "ربع النهائي"],
  [inStage("sf"), "semis", "semi", "demi-finales", "semifinais", "نصف النهائي"],
  [[103], "third place", "3rd place", "petite finale", "tercer lugar"],
  [
    [74],
    "74",
    "match 74",
    "m74",
    "M 74",
    "#74",
    "٧٤",
    "۷۴",
    "partido 74",
    "jogo nº 74",
    "المباراة ٧٤",
  ],
  [[104], "world cup final", "the final", "finale coupe du monde", "نهائي كأس العالم"],
  [
    where(({ venueId }) => venueId === "dallas" || venueId === "houston"),
    "Dallas Houston",
    "dallas and houston",
  ],
  [where(({ group }) => group === "A" || group === "L"), "group a group l"],
  [[24], "Colombia Mexico City"],
  [atVenue("seattle"), "Seattle field"],
  [[104], "knockouts final"],
  [ofTeam("BRA"), "Brazil groups", "grupos Brasil"],
  [[16], "16", "match 16"],
  [where(() => true), "match", "partidos", "مباراة"],
  [[], "", " ", "???", "0", "105", "group z", "italy", "brazil italy", "brazil group l"],
  [[], "brazil brazil", "brazil scotland haiti", "constructor", "brazil ".repeat(10_000)],
]);

describe.each(wordings)("in the app in $language", ({ language, teamName }) => {
  const pick = (query: string) => searchTeams(query, { dictionary, language, teamIds }, teamName);

  test("the picker finds a nation by its everyday names, and none by what names no nation", () => {
    for (const [query, ids] of NATIONS) expect.soft(pick(query), query).toEqual(ids);
  });

  test("Search finds exactly the matches that a query names", () => {
    for (const [query, numbers] of MATCHES)
      expect.soft(sorted(find(query, language).matches), query.slice(0, 50)).toEqual(numbers);
  });

  test("every name of every nation puts that nation first", () => {
    for (const [id, names] of lists.flatMap((list) => Object.entries(list.nations ?? {}))) {
      for (const name of [names].flat()) {
        expect.soft(pick(name)[0], name).toBe(id);
        expect.soft(find(name, language).teamIds[0], name).toBe(id);
      }
    }
  });

  test("every name of every venue finds all its matches", () => {
    const byVenue = lists.flatMap((list) => [list.cities, list.stadiums]);
    for (const [id, names] of byVenue.flatMap((list) => Object.entries(list ?? {}))) {
      expect(VENUES.map((venue) => venue.id)).toContain(id);
      for (const name of [names].flat()) {
        const found = numbersOf(find(name, language).matches);
        expect.soft(found, name).toEqual(expect.arrayContaining(atVenue(id)));
      }
    }
  });

  test("the final comes first, in any language's word for it", () => {
    for (const query of ["final", "Finale", "the final", "la final", "النهائي", "نهائي"])
      expect.soft(find(query, language).matches[0]?.number, query).toBe(104);
  });
});

test.each(wordings)("each pairing in $language finds its match alone", (wording) => {
  for (const match of FIXTURES.slice(0, 72)) {
    const query = wording.t("search.versus", wording.sideNames(match));
    const { matches, teamIds: found } = find(query, wording.language);
    expect.soft(numbersOf(matches), query).toEqual([match.number]);
    expect.soft(found, query).toEqual([match.homeTeamId, match.awayTeamId]);
  }
});

test.each(wordings)("the list is never empty while a pairing is typed in $language", (wording) => {
  for (const match of FIXTURES.slice(0, 72)) {
    const query = wording.t("search.versus", wording.sideNames(match));
    for (let length = 1; length < query.length; length++) {
      const typed = query.slice(0, length);
      expect.soft(find(typed, wording.language).matches.length, typed).toBeGreaterThan(0);
    }
  }
});

test("the nearest matches come first, then the followed team's, then the rest by kickoff", () => {
  expect(numbersOf(find("final").matches)).toEqual([104, 97, 98, 99, 100, 101, 102]);
  expect(numbersOf(find("group c").matches)).toEqual([7, 5, 30, 29, 49, 50]);
  expect(numbersOf(find("group c", "en", "HAI").matches)).toEqual([5, 29, 50, 7, 30, 49]);
  expect(numbersOf(find("mexico").matches).slice(0, 3)).toEqual(ofTeam("MEX"));
});

test("two teams that do not meet are both offered, and half a name offers only opponents", () => {
  expect(find("brazil v france")).toMatchObject({ teamIds: ["BRA", "FRA"], matches: [] });
  expect(find("Mexico Colombia")).toMatchObject({ teamIds: ["MEX", "COL"], matches: [] });
  expect(find("México Colombia", "es")).toMatchObject({ teamIds: ["MEX", "COL"], matches: [] });
  expect(find("brazil s").teamIds).toEqual(["BRA", "SCO"]);
});

test("a language that cannot be fetched leaves the others working", async () => {
  vi.spyOn(languages, "loadPack").mockRejectedValueOnce(new Error("offline"));
  const partial = await loadSearchNames();
  expect(partial.isComplete).toBe(false);
  expect(partial.lists).toHaveLength(lists.length - 1);
});

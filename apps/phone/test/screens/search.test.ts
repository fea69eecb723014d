import { fire, launch, press, rowIds, screen, textOf, wait } from "../app";
import { serveMatches } from "../backend";
import { device } from "../phone";

const NOW = "2026-06-24T19:40:00Z";
const RESULT = { status: "finished", homeScore: 1, awayScore: 1 } as const;

const type = (text: string) => fire("search-field", "changeText", text);
const openSearch = (settings = {}) => launch({ now: NOW, url: "/search", settings });
const headings = () => screen.getAllByRole("heading").map(textOf).slice(1);

test("it opens ready to type, and each example finds something", async () => {
  await openSearch({ followedTeamId: "BRA" });
  expect(screen.getByTestId("search-field").props.autoFocus).toBe(true);
  for (const kind of ["team", "teams", "city", "stadium", "group", "round", "number"]) {
    await press(`search-example-${kind}`);
    expect(rowIds("search")).toContain(kind === "round" ? "m104" : "m7");
    await type("");
  }
});

test("it opens without indexing any name, and indexes them once", async () => {
  await launch({ now: NOW, settings: {} });
  const create = jest.spyOn(require("@fms/tournament/search/dictionary"), "createDictionary");
  await press("schedule-search");
  expect(create).not.toHaveBeenCalled();
  for (const text of ["b", "br"]) await type(text);
  expect(create).toHaveBeenCalledTimes(1);
});

test("a team comes first, then its matches to come, then its results, and they stay fresh", async () => {
  serveMatches({ 7: RESULT, 29: RESULT });
  await openSearch();
  await type("Brésil");
  expect(screen.getAllByTestId(/^search-team-/).map(textOf)).toEqual(["BrazilGroup C"]);
  expect(rowIds("search")).toEqual(["m49", "m7", "m29"]);
  expect(headings()).toEqual(["Teams", "Upcoming", "Finished"]);

  serveMatches({ 7: RESULT, 29: RESULT, 76: { homeTeamId: "BRA", homePlaceholder: null } });
  await wait(300_000);
  expect(rowIds("search")).toEqual(["m49", "m76", "m7", "m29"]);
});

test("one tap over the keyboard opens a match or a team, and Back keeps the query", async () => {
  const app = await openSearch();
  const dismiss = jest.spyOn(require("react-native").Keyboard, "dismiss");
  await type("usa la");
  let list = screen.getByTestId("search-row-m59");
  while (String(list.type) !== "RCTScrollView") list = list.parent!;
  expect(list.props.keyboardShouldPersistTaps).toBe("handled");
  // With it, iOS would follow the old first row at each keystroke.
  expect(list.props.maintainVisibleContentPosition).toBeUndefined();
  expect(screen.getAllByText("Group D · Los Angeles · SoFi Stadium")).toHaveLength(2);

  await press("search-row-m59");
  expect(app.getPathname()).toBe("/match/m59");
  expect(dismiss).toHaveBeenCalled();
  await press("back");
  expect(screen.getByTestId("search-field")).toHaveDisplayValue("usa la");
  await press("search-team-USA");
  expect(app.getPathname()).toBe("/teams/USA");
});

test("with no result, or two teams that do not meet, it says what to try", async () => {
  await openSearch();
  await type("Italy");
  expect(screen.getByText(/Check the spelling.* from 1 to 104/)).toBeOnTheScreen();
  expect(screen.getByTestId("search-example-team")).toBeOnTheScreen();
  await type("brazil v france");
  expect(screen.getAllByTestId(/^search-team-/)).toHaveLength(2);
  expect(screen.getByText(/^No match fits all of that/)).toBeOnTheScreen();
});

test("in Arabic it reads Arabic digits and the other languages' words", async () => {
  device.languages = ["ar-EG"];
  await openSearch();
  await type("٧٤");
  expect(rowIds("search")).toEqual(["m74"]);
  await type("semis");
  expect(rowIds("search")).toEqual(["m101", "m102"]);
});

test("the picker knows everyday names, and finds no nation in a query with no letters", async () => {
  await launch({ now: NOW, url: "/teams", settings: {} });
  for (const [query, id] of [
    ["Holanda", "NED"],
    ["EE. UU.", "USA"],
    ["République démocratique du Congo", "COD"],
    ["امريكا", "USA"],
    ["مـصـر", "EGY"],
    ["ıran", "IRN"],
    ["Brasil", "BRA"],
  ]) {
    await fire("picker-search", "changeText", query);
    expect(screen.getByTestId(/^picker-team-/).props.testID).toBe(`picker-team-${id}`);
  }
  await fire("picker-search", "changeText", "???");
  expect(screen.getByText("No nation matches")).toBeOnTheScreen();
});

test("a phone's screen reader hears how many results there are", async () => {
  await openSearch();
  await type("Brésil");
  const { announceForAccessibility } = require("react-native").AccessibilityInfo;
  expect(announceForAccessibility).toHaveBeenLastCalledWith("4 results");
});

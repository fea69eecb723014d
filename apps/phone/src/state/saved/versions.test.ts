import { startProcess } from "../../../test/app";
import { readSaved, seedSaved, storage } from "../../../test/phone";

function start() {
  startProcess();
  return {
    ...require("./favorites"),
    ...require("./record"),
    ...require("./reminder-choices"),
    ...require("./settings"),
    ...require("../notice"),
  };
}

const stored = (name: string) => JSON.parse(storage.items.get(`saved:${name}`)!);
const keptAside = () => [...storage.items.keys()].filter((key) => key.startsWith("unreadable:"));

test("a newer release's record is shown, never written over, and the fan is told to update", async () => {
  const text = '{"version":2,"data":{"followedTeamId":"BRA","teams":["BRA","JPN"]}}';
  storage.items.set("saved:settings", text);
  const { settings, changeSettings, noticeStore, dismissNotice } = start();
  expect(await settings.sync()).toBe(false);
  expect(settings.store.getState().followedTeamId).toBe("BRA");
  expect(noticeStore.getState()).toEqual([{ text: "newer.update", lasting: true }]);

  dismissNotice("newer.update");
  await settings.sync();
  expect(noticeStore.getState()).toEqual([]);
  changeSettings({ goalAlerts: false });
  await settings.sync();
  expect(noticeStore.getState()).toMatchObject([{ text: "newer.update" }]);
  expect([...storage.items]).toEqual([["saved:settings", text]]);
});

test("an older record goes through each later migration, and is rewritten only by a change", async () => {
  const { createSavedRecord } = start();
  const migrations = [(team: string) => [team], (teams: string[]) => ({ teams })];
  const open = () => createSavedRecord("teams", (data: object) => ({ ...data }), migrations);
  for (const old of ['{"version":1,"data":"BRA"}', '{"version":2,"data":["BRA"]}']) {
    storage.items.set("saved:teams", old);
    const record = open();
    await record.sync();
    expect(record.store.getState()).toEqual({ teams: ["BRA"] });
    expect(storage.items.get("saved:teams")).toBe(old);
    await record.update((value: object) => ({ ...value, pinned: true }));
    expect(stored("teams")).toEqual({ version: 3, data: { teams: ["BRA"], pinned: true } });
  }
  expect(keptAside()).toEqual([]);
});

test("unknown fields, values and entries survive a save", async () => {
  const unknown = { languageOverride: "de", followedTeamId: "ITA", theme: { tint: "red" } };
  storage.items.set("saved:settings", JSON.stringify({ version: 1, data: unknown, by: "1.1" }));
  const starred = [
    { teamId: "BRA" },
    { matchId: "m1", createdAt: "2026-06-01T00:00:00Z", note: "!" },
  ];
  seedSaved("favorites", [...starred, { matchId: "m2" }]);
  seedSaved("reminders", { m1: 5, "2030-m1": 30, m2: 15, m3: 5 });

  const { settings, favorites, choices, setFavorite } = start();
  await settings.update((all: object) => ({ ...all, onboarded: true }));
  setFavorite("m2", false);
  await favorites.sync();
  await choices.update(() => ({ m3: 60 }));

  expect(stored("settings")).toMatchObject({ by: "1.1", data: { ...unknown, onboarded: true } });
  expect(readSaved("favorites")).toEqual(starred);
  expect(readSaved("reminders")).toEqual({ m1: 5, "2030-m1": 30, m3: 60 });
  expect(settings.store.getState()).toMatchObject({ languageOverride: "device" });
  expect(keptAside()).toEqual([]);
});

test("a record from before a field was added is not filed as unreadable", async () => {
  seedSaved("settings", { followedTeamId: "BRA" });
  await start().settings.update((all: object) => ({ ...all, onboarded: true }));
  expect(readSaved("settings")).toMatchObject({ followedTeamId: "BRA", goalAlerts: true });
  expect(keptAside()).toEqual([]);
});

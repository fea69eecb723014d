import { startProcess } from "../../../test/app";
import { readSaved, seedSaved, storage } from "../../../test/phone";

function start() {
  startProcess();
  return {
    ...require("./favorites"),
    ...require("./settings"),
    ...require("../notice"),
  };
}

const starred = () =>
  readSaved("favorites").map((favorite: { matchId: string }) => favorite.matchId);
const keptAside = () =>
  [...storage.items].filter(([key]) => key.startsWith("unreadable:")).map(([, text]) => text);
const favorite = (matchId: string) => ({ matchId, createdAt: "2026-06-01T00:00:00.000Z" });

beforeEach(() => void jest.spyOn(console, "warn").mockImplementation(() => {}));

test("format 1, as released, opens whole", async () => {
  const text =
    '{"version":1,"data":{"followedTeamId":"BRA","defaultOffsetMin":15,"goalAlerts":false,"resultAlerts":false,"languageOverride":"ar","timeZoneMode":"venue","pushToken":"abc","onboarded":true}}';
  storage.items.set("saved:settings", text);
  storage.items.set(
    "saved:favorites",
    '{"version":1,"data":[{"matchId":"m90","createdAt":"2026-06-01T00:00:00.000Z"}]}',
  );
  const { settings, favorites } = start();
  await Promise.all([settings.sync(), favorites.sync()]);
  expect(settings.store.getState()).toEqual({
    ...JSON.parse(text).data,
    reminderTeamIds: [],
    hiding: null,
    replayHiding: null,
  });
  expect(favorites.store.getState()).toEqual([favorite("m90")]);
});

test("quick taps, made before the stored value is read, lose nothing", async () => {
  seedSaved("favorites", [favorite("m1"), favorite("m2")]);
  const { favorites, setFavorite } = start();
  setFavorite("m3", true);
  setFavorite("m1", false);
  await Promise.resolve();
  setFavorite("m4", true);
  await favorites.sync();
  expect(starred()).toEqual(["m2", "m3", "m4"]);
  expect(favorites.store.getState()).toEqual(readSaved("favorites"));
  expect(keptAside()).toEqual([]);
});

test("what another tab saved meanwhile is kept", async () => {
  const { favorites, setFavorite } = start();
  await favorites.sync();
  seedSaved("favorites", [favorite("m1")]);
  setFavorite("m2", true);
  await favorites.sync();
  expect(starred()).toEqual(["m1", "m2"]);
});

test("nothing is written over a value that could not be read, and the change is saved later", async () => {
  seedSaved("favorites", [favorite("m1")]);
  storage.failReads = true;
  const { favorites, setFavorite, noticeStore } = start();
  setFavorite("m2", true);
  expect(await favorites.sync()).toBe(false);
  expect(starred()).toEqual(["m1"]);
  expect(noticeStore.getState()).toMatchObject([{ text: "app.saveFailed" }]);

  storage.failReads = false;
  await favorites.sync();
  expect(starred()).toEqual(["m1", "m2"]);
  expect(noticeStore.getState()).toEqual([]);
});

test("a bad field or entry falls back alone", async () => {
  seedSaved("settings", { followedTeamId: "BRA", languageOverride: 7, goalAlerts: false });
  seedSaved("favorites", [favorite("m1"), null, { matchId: "m2", createdAt: "soon" }]);
  const { settings, favorites } = start();
  await Promise.all([settings.sync(), favorites.sync()]);
  expect(settings.store.getState()).toMatchObject({
    followedTeamId: "BRA",
    languageOverride: "device",
    goalAlerts: false,
  });
  expect(favorites.store.getState()).toMatchObject([{ matchId: "m1" }, { matchId: "m2" }]);
});

test.each(['{"version":1,"data":[{"matchId":"m1"', "null", '{"version":1,"data":{"m1":true}}'])(
  "an unreadable record is kept aside, once, before it is replaced: %s",
  async (text) => {
    storage.items.set("saved:favorites", text);
    const { favorites, setFavorite } = start();
    await favorites.sync();
    expect(storage.items.get("saved:favorites")).toBe(text);
    for (const id of ["m5", "m6"]) {
      setFavorite(id, true);
      await favorites.sync();
      jest.advanceTimersByTime(1);
    }
    expect(keptAside()).toEqual([text]);
    expect(starred()).toEqual(["m5", "m6"]);
  },
);

import { launch, screen, textOf } from "../app";
import { backend } from "../backend";
import { system } from "../notifications";
import { readSaved, storage } from "../phone";
// Every key that the first release's web build stored in Chromium. Never edit it.
import RELEASED from "./web-storage.json";

const released = (key: keyof typeof RELEASED) => JSON.parse(RELEASED[key]);

test("all that the first release stored opens whole, offline, and takes a change", async () => {
  const warn = jest.spyOn(console, "warn").mockImplementation(() => {});
  for (const [key, text] of Object.entries(RELEASED)) storage.items.set(key, text);
  system.permission = "granted";
  backend.online = false;
  await launch({ now: "2026-06-25T21:15:00Z", url: "/match/m76" });

  const { settings } = require("~/state/saved/settings");
  const { favorites } = require("~/state/saved/favorites");
  const { choices } = require("~/state/saved/reminder-choices");
  for (const [name, record] of Object.entries({ settings, favorites, reminders: choices })) {
    const { data } = released(`saved:${name}` as keyof typeof RELEASED);
    // Fields that were added later take their defaults.
    expect(record.store.getState()).toMatchObject(data);
    expect(await record.update((value: unknown) => value)).toBe(true);
    expect(readSaved(name)).toMatchObject(data);
  }

  expect(require("~/state/schedule/store").scheduleStore.getState()).toMatchObject({
    schedule: released("cache:schedule"),
    refreshedAt: released("cache:refreshedAt"),
  });
  expect(screen.getByText(/^Dernière mise à jour il y a 1 heure/)).toBeOnTheScreen();
  expect(textOf("match-forecast")).toMatch(/31.*22.*40.*Test weather/);

  const { handed } = released("cache:reminders");
  expect([...system.requests.values()].map(({ at }) => at)).toEqual([handed.m76.at, handed.m90.at]);
  expect(system.shown).toEqual([]);
  expect([...storage.items.keys()].filter((key) => key.startsWith("unreadable:"))).toEqual([]);
  expect(warn).not.toHaveBeenCalled();
});

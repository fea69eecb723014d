import { launch, screen, textOf } from "../app";
import { backend } from "../backend";
import { system } from "../notifications";
import { readSaved, storage } from "../phone";
// Every key that each release's web build stored in Chromium. Never edit them.
import FIRST from "./web-storage-1.0.0.json";
import SECOND from "./web-storage-1.1.0.json";

async function expectToOpenWhole(stored: Record<string, string>, now: string, url: string) {
  const released = (key: string) => JSON.parse(stored[key]!);
  const warn = jest.spyOn(console, "warn").mockImplementation(() => {});
  for (const [key, text] of Object.entries(stored)) storage.items.set(key, text);
  system.permission = "granted";
  backend.online = false;
  await launch({ now, url });

  const { settings } = require("~/state/saved/settings");
  const { favorites } = require("~/state/saved/favorites");
  const { choices } = require("~/state/saved/reminder-choices");
  for (const [name, record] of Object.entries({ settings, favorites, reminders: choices })) {
    const { data } = released(`saved:${name}`);
    // Fields that were added later take their defaults.
    expect(record.store.getState()).toMatchObject(data);
    expect(await record.update((value: unknown) => value)).toBe(true);
    expect(readSaved(name)).toMatchObject(data);
  }

  expect(require("~/state/schedule/store").scheduleStore.getState()).toMatchObject({
    schedule: released("cache:schedule"),
    refreshedAt: released("cache:refreshedAt"),
  });

  const { handed } = released("cache:reminders");
  expect([...system.requests.values()].map(({ at }) => at)).toEqual([handed.m76.at, handed.m90.at]);
  expect(system.shown).toEqual([]);
  expect([...storage.items.keys()].filter((key) => key.startsWith("unreadable:"))).toEqual([]);
  expect(warn).not.toHaveBeenCalled();
}

test("all that 1.0.0 stored opens whole, offline, and takes a change", async () => {
  await expectToOpenWhole(FIRST, "2026-06-25T21:15:00Z", "/match/m76");
  expect(screen.getByText(/^Dernière mise à jour il y a 1 heure/)).toBeOnTheScreen();
  expect(textOf("match-forecast")).toMatch(/31.*22.*40.*Test weather/);
});

test("so does all that 1.1.0 stored, with its scores shown", async () => {
  await expectToOpenWhole(SECOND, "2026-06-25T21:15:00Z", "/match/m49");
  expect(textOf("match-score-away")).toBe("3");
  expect(textOf("match-goals")).toContain("Matheus Cunha");
});

import { mkdirSync, readFileSync, writeFileSync } from "node:fs";
import { dirname, join } from "node:path";

import { expect, test } from "vitest";

import { scratchFolder } from "../../test/backend";
import { NO_STORE, openStore } from "./store";

const DATA = { ...NO_STORE.restored, feedAnsweredAt: "2026-06-11T19:00:00Z" };

test.each(["", '{"format":1', '{"format":1}'])("a file holding %j is set aside", (text) => {
  const folder = scratchFolder();
  writeFileSync(join(folder, "last-good.json"), text);
  const log = [];
  expect(openStore(folder, (line) => log.push(line)).restored).toEqual(NO_STORE.restored);
  expect(readFileSync(join(folder, "last-good.json.unreadable"), "utf8")).toBe(text);
  expect(log).toHaveLength(1);
});

test("a newer release's file is left as it is, whatever is saved", () => {
  const path = join(scratchFolder(), "last-good.json");
  const text = JSON.stringify({ ...DATA, format: 3 });
  writeFileSync(path, text);
  const log = [];
  openStore(dirname(path), (line) => log.push(line)).save(DATA);
  expect([readFileSync(path, "utf8"), log]).toEqual([
    text,
    [expect.stringContaining("newer release")],
  ]);
});

test("a failed save is logged once, and leaves the last file whole", () => {
  const folder = scratchFolder();
  const log = [];
  const { save } = openStore(folder, (line) => log.push(line));
  save(DATA);
  mkdirSync(join(folder, "last-good.json.new"));
  save(NO_STORE.restored);
  save(NO_STORE.restored);
  expect(log).toEqual([expect.stringContaining("could not save")]);
  expect(JSON.parse(readFileSync(join(folder, "last-good.json"), "utf8"))).toEqual(DATA);
});

test("a DATA_DIR that cannot be used stops the start by name", () => {
  const file = join(scratchFolder(), "file");
  writeFileSync(file, "");
  expect(() => openStore(file, () => {})).toThrow("DATA_DIR must be");
});

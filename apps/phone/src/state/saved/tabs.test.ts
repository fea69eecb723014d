import { startProcess } from "../../../test/app";
import { readSaved, storage } from "../../../test/phone";

jest.mock("~/device/other-tabs", () => ({ CAN_HAVE_OTHER_TABS: true, onStoredElsewhere() {} }));

function openTwoTabs() {
  startProcess();
  const { createSavedRecord } = require("./record");
  const open = () => createSavedRecord("list", (data: string[] = []) => data);
  return [open(), open()];
}

const add = (item: string) => (all: string[]) => [...all, item];

test("two tabs that write over each other end with both changes, once each", async () => {
  const [first, second] = openTwoTabs();
  await first.update(add("before"));
  const seenBySecond = storage.items.get("saved:list")!;
  await first.update(add("first"));
  storage.items.set("saved:list", seenBySecond);
  await second.update(add("second"));

  for (const tab of [first, second, first]) await tab.sync();
  expect(readSaved("list")).toEqual(["before", "second", "first"]);
  expect(second.store.getState()).toEqual(first.store.getState());
});

test("what one tab has seen and removed is not brought back by the other", async () => {
  const [first, second] = openTwoTabs();
  await first.update(add("first"));
  await second.update(() => []);
  await first.sync();
  expect(readSaved("list")).toEqual([]);
});

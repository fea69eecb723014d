import { SECOND } from "@fms/tournament/time";

import { CAN_HAVE_OTHER_TABS } from "~/device/other-tabs";

import type { Envelope } from "./format";

export type Change<Value> = (value: Value) => Value;

type Tabs = Envelope["tabs"];

export interface ChangeLog<Value> {
  add: (change: Change<Value>) => void;
  /** The changes that a record with these `tabs` lacks, oldest first. */
  missingFrom: (tabs: Tabs) => Change<Value>[];
  /** Calls `write` with the `tabs` to store. Once it succeeds, the changes so far count as saved. */
  save: (tabs: Tabs, write: (tabs: Tabs) => Promise<void>) => Promise<void>;
}

/** Far longer than one tab's write takes to reach the others. */
const KEPT_AFTER_SAVING = 5 * SECOND;
const TABS_LISTED = 8;

/**
 * The fan's recent changes to one record. Each browser tab sees storage a moment late, so two tabs
 * can write over each other, and plain HTTP offers no lock. So the record counts each tab's
 * changes, and a tab that finds some of its own missing saves them again.
 */
export function createChangeLog<Value>(): ChangeLog<Value> {
  const tabId = `t${Math.random().toString(36).slice(2, 10)}`;
  let entries: { number: number; change: Change<Value> }[] = [];
  let count = 0;

  return {
    add: (change) => void entries.push({ number: ++count, change }),
    missingFrom: (tabs) =>
      entries.filter(({ number }) => number > (tabs?.[tabId] ?? 0)).map(({ change }) => change),
    async save(tabs, write) {
      const saved = count;
      const forgetSaved = (): void => {
        entries = entries.filter(({ number }) => number > saved);
      };
      if (!CAN_HAVE_OTHER_TABS) return write(undefined).then(forgetSaved);

      const others = Object.entries(tabs ?? {}).filter(([id]) => id !== tabId);
      await write(Object.fromEntries([...others, [tabId, saved] as const].slice(-TABS_LISTED)));
      return void setTimeout(forgetSaved, KEPT_AFTER_SAVING);
    },
  };
}

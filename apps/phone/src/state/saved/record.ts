import AsyncStorage from "@react-native-async-storage/async-storage";
import { replaceEqualDeep } from "@tanstack/react-query";
import { createStore, type StoreApi } from "zustand";

import { onStoredElsewhere } from "~/device/other-tabs";

import { once } from "../once";
import { serially } from "../serial";
import { type Change, createChangeLog } from "./change-log";
import { isSameShape, keepUnknown, migrate, type Migration, parseEnvelope } from "./format";
import { reportFailedSave, reportNewerRecord, reportSaved } from "./notices";

export interface SavedRecord<Value> {
  /** The stored value with every change applied, whether saved yet or not. */
  store: StoreApi<Value>;
  /** Reads the stored value and saves waiting changes. Resolves to whether both worked. */
  sync: () => Promise<boolean>;
  /** Shows the change at once, then saves it. It may be applied more than once, so keep it pure. */
  update: (change: Change<Value>) => Promise<boolean>;
}

/**
 * A list or an object that the fan saved. Each save reads the stored value and applies the changes
 * to that, so a slow read, quick taps and a second browser tab lose nothing.
 *
 * `read` never throws: it takes what it understands, and gives the defaults for `undefined`.
 * The record's version is 1, plus one for each of its `migrations`.
 */
export function createSavedRecord<Value extends object>(
  name: string,
  read: (data: unknown) => Value,
  migrations: readonly Migration[] = [],
): SavedRecord<Value> {
  const key = `saved:${name}`;
  const version = migrations.length + 1;
  const store = createStore<Value>(() => read(undefined));
  const log = createChangeLog<Value>();
  const followOtherTabs = once(() => onStoredElsewhere(key, () => void sync()));
  const reportNewerOnce = once(reportNewerRecord);
  let hasUnsavedChange = false;

  async function readAndWrite(isSaving: boolean): Promise<boolean> {
    const text = await AsyncStorage.getItem(key);
    const envelope = text === null ? null : parseEnvelope(text);
    const stored = envelope && migrate(envelope, migrations);
    const changes = log.missingFrom(stored?.tabs);
    const value = changes.reduce((last, change) => change(last), read(stored?.data));
    store.setState(replaceEqualDeep(store.getState(), value), true);

    if (stored && stored.version > version) {
      if (isSaving) reportNewerRecord();
      else reportNewerOnce();
      return false;
    }
    if (changes.length === 0) return true;

    const old = isSameShape(stored?.data, value) ? stored.data : null;
    const data = old ? keepUnknown(old, read(value), read) : read(value);
    await log.save(stored?.tabs, async (tabs) => {
      if (text !== null && !old)
        await AsyncStorage.setItem(`unreadable:${name}:${Date.now()}`, text);
      await AsyncStorage.setItem(key, JSON.stringify({ ...stored, version, data, tabs }));
    });
    return true;
  }

  const sync: () => Promise<boolean> = serially(async () => {
    followOtherTabs();
    const isSaving = hasUnsavedChange;
    hasUnsavedChange = false;
    try {
      const isInSync = await readAndWrite(isSaving);
      reportSaved(sync);
      return isInSync;
    } catch (error) {
      console.warn(`Could not read or save the ${name}`, error);
      hasUnsavedChange ||= isSaving;
      if (isSaving) reportFailedSave(sync);
      return false;
    }
  });

  return {
    store,
    sync,
    update: (change) => {
      log.add(change);
      hasUnsavedChange = true;
      store.setState(change, true);
      return sync();
    },
  };
}

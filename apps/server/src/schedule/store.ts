import { existsSync, mkdirSync, readFileSync, renameSync, writeFileSync } from "node:fs";
import { join } from "node:path";

import { parseJson, Unreadable } from "@fms/tournament/sources/parse";
import {
  isNewerFormat,
  NOTHING_STORED,
  readStored,
  type StoredSources,
  toStored,
} from "@fms/tournament/sources/stored";

import { messageOf, type Runtime } from "../runtime";
import { StartError } from "../settings";

const FILE = "last-good.json";

export interface Store {
  restored: StoredSources;
  save: (data: StoredSources) => void;
  /** Why the data is not being saved, or null while it is. */
  error: () => string | null;
}

/** Keeps nothing. The replay uses it, so that it leaves the real data alone. */
export const NO_STORE: Store = {
  restored: NOTHING_STORED,
  save: () => undefined,
  error: () => null,
};

/** What the file holds, or null if a later release wrote it. */
function restore(path: string, log: Runtime["log"]): StoredSources | null {
  if (!existsSync(path)) return NOTHING_STORED;
  try {
    const stored = parseJson(readFileSync(path, "utf8"));
    if (isNewerFormat(stored)) return null;
    return readStored(stored, (entry) => log(`store: left out ${entry} of ${path}: not valid`));
  } catch (error) {
    if (!(error instanceof Unreadable)) throw error;
    renameSync(path, `${path}.unreadable`);
    log(`store: could not read ${path}, and kept it as ${path}.unreadable`);
    return NOTHING_STORED;
  }
}

/** The last good data in one file, replaced whole, so that a crash leaves the old or the new. */
export function openStore(dataDir: string, log: Runtime["log"]): Store {
  const path = join(dataDir, FILE);
  let written = "";
  let saveError: string | null = null;

  // Synchronous, so that nothing is served before it is on disk.
  function write(data: StoredSources): void {
    const text = JSON.stringify(toStored(data));
    if (text === written) return;
    mkdirSync(dataDir, { recursive: true });
    writeFileSync(`${path}.new`, text, { flush: true });
    renameSync(`${path}.new`, path);
    written = text;
  }

  function save(data: StoredSources): void {
    try {
      write(data);
      saveError = null;
    } catch (error) {
      if (!saveError) log(`store: could not save, serving from memory: ${messageOf(error)}`);
      // Anyone can read `/health`, so this gives the system's code and not the path.
      saveError = `could not save ${FILE}: ${(error as NodeJS.ErrnoException).code ?? "unknown"}`;
    }
  }

  try {
    const restored = restore(path, log);
    if (!restored) {
      log(`store: a newer release wrote ${path}. It is left as it is, and nothing will be saved.`);
      return { ...NO_STORE, error: () => `cannot save ${FILE}: a newer release wrote it` };
    }
    write(restored);
    return { restored, save, error: () => saveError };
  } catch (error) {
    throw new StartError(`DATA_DIR must be a folder that can be written: ${messageOf(error)}`);
  }
}

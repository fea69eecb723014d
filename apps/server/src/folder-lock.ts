import { mkdirSync } from "node:fs";
import { join } from "node:path";

import Database from "libsql";

import { messageOf } from "./runtime";
import { isLocked } from "./sqlite-errors";
import { StartError } from "./settings";

/**
 * Keeps other servers out of the folder, and returns a way to let them in. The lock is SQLite's,
 * which the system drops when its process ends, so a killed server leaves nothing to clean up.
 */
export function lockFolder(dataDir: string): () => void {
  let lock: Database.Database | undefined;
  try {
    mkdirSync(dataDir, { recursive: true });
    lock = new Database(join(dataDir, "server.lock"));
    lock.exec("PRAGMA journal_mode = OFF; BEGIN EXCLUSIVE");
    return lock.close.bind(lock);
  } catch (error) {
    lock?.close();
    throw new StartError(
      isLocked(error)
        ? "DATA_DIR is in use by another server. Stop that one, or set DATA_DIR to another folder."
        : `DATA_DIR must be a folder that can be written: ${messageOf(error)}`,
    );
  }
}

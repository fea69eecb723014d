import { mkdirSync } from "node:fs";
import { join } from "node:path";
import { pathToFileURL } from "node:url";

import { type Client, createClient } from "@libsql/client/sqlite3";

import { messageOf } from "./runtime";
import { StartError } from "./settings";
import { isLocked } from "./sqlite-errors";

/**
 * Keeps other servers out of the folder, and returns a way to let them in. The lock is SQLite's,
 * which the system drops when its process ends, so a killed server leaves nothing to clean up.
 */
export async function lockFolder(dataDir: string): Promise<() => void> {
  let client: Client | undefined;
  try {
    mkdirSync(dataDir, { recursive: true });
    client = createClient({ url: pathToFileURL(join(dataDir, "server.lock")).href });
    await client.executeMultiple("PRAGMA journal_mode = MEMORY");
    const lock = await client.transaction("write");
    return () => {
      lock.close();
      client?.close();
    };
  } catch (error) {
    client?.close();
    throw new StartError(
      isLocked(error)
        ? "DATA_DIR is in use by another server. Stop that one, or set DATA_DIR to another folder."
        : `DATA_DIR must be a folder that can be written: ${messageOf(error)}`,
    );
  }
}

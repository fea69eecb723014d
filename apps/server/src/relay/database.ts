import { existsSync, mkdirSync, renameSync } from "node:fs";
import { join } from "node:path";
import { setTimeout as sleep } from "node:timers/promises";

import { SECOND } from "@fms/tournament/time";
import type { Client, InArgs } from "@libsql/client/sqlite3";

import { messageOf, type Runtime } from "../runtime";
import { StartError } from "../settings";
import { isLocked, isRuined } from "../sqlite-errors";
import { commit, connect, NewerFileError } from "./connection";
import { createWriteQueue, type Write } from "./write-queue";

const FILE = "devices.db";
/** How long a write waits for another program, such as a backup, to release the file. */
const LOCK_WAIT = 5 * SECOND;
const LOCK_RETRY_MS = 20;

export interface RelayDatabase {
  read: <Row>(sql: string, args?: InArgs) => Promise<Row[]>;
  /** Resolves once all the statements are committed. Calls are committed in their order. */
  write: Write;
  /** The name under which a ruined file was kept, if one was found since the start. */
  setAside: () => string | null;
  close: () => Promise<void>;
}

/** SQLite can wait for a lock itself, but the whole server would stand still while it did. */
async function retryWhileLocked<T>(work: () => Promise<T>, deadline: number): Promise<T> {
  for (;;) {
    try {
      return await work();
    } catch (error) {
      if (!isLocked(error) || performance.now() > deadline) throw error;
      await sleep(LOCK_RETRY_MS);
    }
  }
}

/** `devices.db`. A ruined file is set aside and an empty one begun, at the start or later. */
export async function openDatabase(
  dataDir: string,
  { now, log }: Runtime,
  lockWaitMs: number = LOCK_WAIT,
): Promise<RelayDatabase> {
  const path = join(dataDir, FILE);
  let setAside: string | null = null;
  let connection: Promise<Client>;

  function replaceIfRuined(error: unknown): Promise<Client> {
    if (!isRuined(error)) throw error;
    setAside = `${FILE}.unreadable-${now()}`;
    for (const suffix of ["", "-wal", "-shm"]) {
      if (existsSync(path + suffix)) renameSync(path + suffix, join(dataDir, setAside + suffix));
    }
    log(`relay: could not read ${path}, and kept it as ${setAside}: ${messageOf(error)}`);
    return connect(path);
  }

  async function withClient<T>(work: (client: Client) => Promise<T>): Promise<T> {
    const used = connection;
    const client = await used;
    try {
      return await work(client);
    } catch (error) {
      // Several calls can meet the same damage, and only the first replaces the file.
      if (connection === used) connection = replaceIfRuined(error);
      client.close();
      return work(await connection);
    }
  }

  try {
    mkdirSync(dataDir, { recursive: true });
    const deadline = performance.now() + lockWaitMs;
    connection = retryWhileLocked(() => connect(path), deadline).catch(replaceIfRuined);
    await connection;
  } catch (error) {
    if (error instanceof NewerFileError) throw error;
    throw new StartError(`DATA_DIR must hold a usable ${FILE}, or none: ${messageOf(error)}`);
  }

  return {
    read: <Row>(sql: string, args?: InArgs) =>
      withClient(async (client) => (await client.execute(sql, args)).rows as Row[]),
    write: createWriteQueue((statements, queuedAt) =>
      retryWhileLocked(
        () => withClient((client) => commit(client, statements)),
        queuedAt + lockWaitMs,
      ),
    ),
    setAside: () => setAside,
    async close() {
      const client = await connection;
      // Moves the write-ahead log into the file, so that a copy of the file alone is whole.
      // If that fails, the log stays and the next start reads it.
      await client.executeMultiple("PRAGMA wal_checkpoint(TRUNCATE)").catch(() => undefined);
      client.close();
    },
  };
}

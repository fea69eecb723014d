import { existsSync, mkdirSync, renameSync } from "node:fs";
import { join } from "node:path";
import { setTimeout as sleep } from "node:timers/promises";

import { SECOND } from "@fms/tournament/time";

import { messageOf, type Runtime } from "../runtime";
import { StartError } from "../settings";
import { isLocked, isRuined } from "../sqlite-errors";
import { connect, type Connection } from "./connection";

const FILE = "devices.db";
/** How long a write waits for another program, such as a backup, to release the file. */
const LOCK_WAIT = 5 * SECOND;
const LOCK_RETRY_MS = 20;

export interface RelayDatabase {
  read: Connection["read"];
  /** Resolves once the work is committed. Writes are committed in the order of the calls. */
  write: <T>(work: (run: Connection["run"]) => T) => Promise<T>;
  /** The name under which a ruined file was kept, if one was found since the start. */
  setAside: () => string | null;
  close: () => void;
}

/** `devices.db`. A ruined file is set aside and an empty one begun, at the start or later. */
export function openDatabase(
  dataDir: string,
  { now, log }: Runtime,
  lockWaitMs: number = LOCK_WAIT,
): RelayDatabase {
  const path = join(dataDir, FILE);
  let setAside: string | null = null;
  let lastWrite: Promise<unknown> = Promise.resolve();
  let connection: Connection | null = null;

  function replaceIfRuined(error: unknown): void {
    if (!isRuined(error)) throw error;
    setAside = `${FILE}.unreadable-${now()}`;
    for (const suffix of ["", "-wal", "-shm"]) {
      if (existsSync(path + suffix)) renameSync(path + suffix, join(dataDir, setAside + suffix));
    }
    log(`relay: could not read ${path}, and kept it as ${setAside}: ${messageOf(error)}`);
    const ruined = connection;
    connection = connect(path, lockWaitMs);
    ruined?.close();
  }

  function withConnection<T>(work: (open: Connection) => T): T {
    if (!connection) throw new Error(`${FILE} is closed`);
    try {
      return work(connection);
    } catch (error) {
      replaceIfRuined(error);
      return work(connection);
    }
  }

  async function commit<T>(work: (run: Connection["run"]) => T, deadline: number): Promise<T> {
    for (;;) {
      try {
        return withConnection(({ transaction, run }) => transaction(() => work(run)));
      } catch (error) {
        if (!isLocked(error) || performance.now() > deadline) throw error;
        await sleep(LOCK_RETRY_MS);
      }
    }
  }

  try {
    mkdirSync(dataDir, { recursive: true });
    try {
      connection = connect(path, lockWaitMs);
    } catch (error) {
      replaceIfRuined(error);
    }
  } catch (error) {
    throw new StartError(`DATA_DIR must hold a usable ${FILE}, or none: ${messageOf(error)}`);
  }

  return {
    read: (sql, values) => withConnection(({ read }) => read(sql, values)),
    write(work) {
      const deadline = performance.now() + lockWaitMs;
      const written = lastWrite.then(() => commit(work, deadline));
      lastWrite = written.catch(() => undefined);
      return written;
    },
    setAside: () => setAside,
    close() {
      // Empties the write-ahead log into the file, so that a copy of the file alone is whole.
      connection?.read("PRAGMA wal_checkpoint(TRUNCATE)");
      connection?.close();
      connection = null;
    },
  };
}

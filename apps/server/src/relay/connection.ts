import { writeFileSync } from "node:fs";

import Database from "libsql";

import { MIGRATIONS } from "./migrations";

/** A statement's named parameters. libSQL cannot take a boolean. */
export type Values = Record<string, string | number | null>;

export interface Connection {
  read: <Row>(sql: string, values?: Values) => Row[];
  /** Gives the number of rows that it changed. */
  run: (sql: string, values?: Values) => number;
  /** Takes the write lock first, so a locked file fails before any of the work is done. */
  transaction: <T>(work: () => T) => T;
  close: () => void;
}

// With these settings a commit survives the end of the process, and does not wait for the disk.
const SETTINGS = `
  PRAGMA journal_mode = WAL;
  PRAGMA synchronous = NORMAL;
  PRAGMA secure_delete = ON;`;

// This is the driver and not @libsql/client, which takes the lock with a prepared statement. When
// that is refused it stays open, and the writes after it succeed without being committed.
function wrap(database: Database.Database): Connection {
  const statements = new Map<string, Database.Statement>();

  function prepare(sql: string): Database.Statement {
    const statement = statements.get(sql) ?? database.prepare(sql);
    statements.set(sql, statement);
    return statement;
  }

  return {
    read: <Row>(sql: string, values: Values = {}) => prepare(sql).all(values) as Row[],
    run: (sql, values = {}) => prepare(sql).run(values).changes,
    transaction(work) {
      database.exec("BEGIN IMMEDIATE");
      try {
        const result = work();
        database.exec("COMMIT");
        return result;
      } finally {
        if (database.inTransaction) database.exec("ROLLBACK");
      }
    },
    close() {
      statements.clear();
      database.close();
    },
  };
}

/** Opens the file, checks every page of it, and brings it up to this release's version. */
export function connect(path: string, lockWaitMs: number): Connection {
  writeFileSync(path, "", { flag: "a", mode: 0o600 });
  const database = new Database(path, { timeout: lockWaitMs });
  const connection = wrap(database);
  try {
    database.exec(SETTINGS);
    const [check] = connection.read<{ quick_check: string }>("PRAGMA quick_check(1)");
    if (check?.quick_check !== "ok") {
      throw new Database.SqliteError("a page of the file is damaged", "SQLITE_CORRUPT");
    }
    connection.transaction(() => {
      const [header] = connection.read<{ user_version: number }>("PRAGMA user_version");
      const version = header?.user_version ?? 0;
      if (version > MIGRATIONS.length) throw new Error("a newer release wrote this one");
      for (const step of MIGRATIONS.slice(version)) database.exec(step);
      database.exec(`PRAGMA user_version = ${MIGRATIONS.length}`);
    });
    // SQLite's own wait for a lock stops the whole process, which will now be serving.
    database.exec("PRAGMA busy_timeout = 0");
    return connection;
  } catch (error) {
    connection.close();
    throw error;
  }
}

import { writeFileSync } from "node:fs";
import { pathToFileURL } from "node:url";

import {
  type Client,
  createClient,
  type InStatement,
  LibsqlError,
  type ResultSet,
  type Transaction,
} from "@libsql/client/sqlite3";

import { MIGRATIONS } from "./migrations";

/** A later release wrote the file. Writing to it could lose what that release knows. */
export class NewerFileError extends Error {}

// The client's "write" mode leaves its BEGIN IMMEDIATE open when the file is locked, and later
// writes on that connection then succeed without being committed. A script has no such fault, so
// this one ends the client's empty transaction and takes the lock itself. The settings belong to a
// connection: with them a commit survives the end of the process, and does not wait for the disk.
const BEGIN_WRITE = `
  ROLLBACK;
  PRAGMA synchronous = NORMAL;
  PRAGMA secure_delete = ON;
  BEGIN IMMEDIATE;`;

/** Takes the write lock first, so a locked file fails before any of the work is done. */
async function withWriteLock<T>(
  client: Client,
  work: (transaction: Transaction) => Promise<T>,
): Promise<T> {
  const transaction = await client.transaction("deferred");
  try {
    await transaction.executeMultiple(BEGIN_WRITE);
    const result = await work(transaction);
    await transaction.executeMultiple("COMMIT");
    return result;
  } finally {
    transaction.close();
  }
}

/** Commits all of the statements or none. */
export function commit(client: Client, statements: InStatement[]): Promise<ResultSet[]> {
  return withWriteLock(client, (transaction) => transaction.batch(statements));
}

async function pragma(client: Client, name: string): Promise<unknown> {
  return (await client.execute(`PRAGMA ${name}`)).rows[0]?.[0];
}

/** Opens the file, checks every page of it, and brings it up to this release's version. */
export async function connect(path: string): Promise<Client> {
  writeFileSync(path, "", { flag: "a", mode: 0o600 });
  const client = createClient({ url: pathToFileURL(path).href });
  try {
    const version = Number(await pragma(client, "user_version"));
    if (version > MIGRATIONS.length) throw new NewerFileError("a newer release wrote devices.db");
    if ((await pragma(client, "quick_check(1)")) !== "ok") {
      throw new LibsqlError("a page of the file is damaged", "SQLITE_CORRUPT");
    }
    await client.executeMultiple("PRAGMA journal_mode = WAL");
    if (version < MIGRATIONS.length) {
      const steps = [...MIGRATIONS.slice(version), `PRAGMA user_version = ${MIGRATIONS.length}`];
      await withWriteLock(client, (transaction) => transaction.executeMultiple(steps.join("\n")));
    }
    return client;
  } catch (error) {
    client.close();
    throw error;
  }
}

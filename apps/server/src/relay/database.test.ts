import { cpSync, mkdirSync, readFileSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { setTimeout as sleep } from "node:timers/promises";
import { pathToFileURL } from "node:url";

import { createClient } from "@libsql/client/sqlite3";
import { expect, onTestFinished, test } from "vitest";

import { eventually, scratchFolder } from "../../test/backend";
import { putDevice, REGISTRATION } from "../../test/gateway";
import { openRelayFile, startLiveMatch } from "../../test/relay";
import { createApp } from "../http/app";
import { devicesRoute } from "../routes/devices";
import { MIGRATIONS } from "./migrations";

const PAGE = 4096;
const fileIn = (dataDir) => join(dataDir, "devices.db");

/** Another program on the same file. It sees only what is committed. */
function connectTo(dataDir) {
  const client = createClient({ url: pathToFileURL(fileIn(dataDir)).href });
  onTestFinished(() => client.close());
  const tokens = async () =>
    (await client.execute("SELECT token FROM devices ORDER BY id")).rows.map(({ token }) => token);
  return Object.assign(client, { tokens });
}

test("every 204 is stored, and a goal is sent, although another program held the lock", async () => {
  const { url, dataDir, score, gateway } = await startLiveMatch();
  for (const token of ["stays", "leaves"]) await putDevice(url, token);
  const other = connectTo(dataDir);

  const lock = await other.transaction("write");
  const during = putDevice(url, "during");
  await Promise.all([score(2), sleep(400)]);
  await lock.rollback();

  const later = Array.from({ length: 50 }, (_, index) => `later-${index}`);
  const answers = [await during];
  for (const token of later) answers.push(await putDevice(url, token));
  answers.push(await fetch(`${url}/devices/leaves`, { method: "DELETE" }));
  expect(new Set(answers.map(({ status }) => status))).toEqual(new Set([204]));
  expect(await other.tokens()).toEqual(["stays", "during", ...later]);
  await eventually(() => expect(gateway.linesFor("stays")).toHaveLength(1));
});

test("a lock that outlasts the wait is a 503, and later writes are stored", async () => {
  const { registry, dataDir, runtime } = await openRelayFile({ lockWaitMs: 50 });
  const app = createApp([devicesRoute({ registry }, runtime.now)], runtime.log);
  const headers = { "Content-Type": "application/json" };
  const init = { method: "PUT", headers, body: JSON.stringify(REGISTRATION) };
  const put = (token) => app.request(`/devices/${token}`, init, { incoming: { socket: {} } });
  const other = connectTo(dataDir);

  const lock = await other.transaction("write");
  const refused = await put("refused");
  expect([refused.status, (await refused.json()).error]).toEqual([
    503,
    expect.stringContaining("locked"),
  ]);
  await lock.rollback();
  expect((await put("stored")).status).toBe(204);
  expect(await other.tokens()).toEqual(["stored"]);
});

test("the second release's file keeps its device, its waiting alert and its counts", async () => {
  const dataDir = scratchFolder();
  const at = Date.parse("2026-06-11T19:10:00Z");
  const texts = JSON.stringify({ en: { title: "Goal", body: "Waiting" } });
  await connectTo(dataDir).executeMultiple(`
    ${MIGRATIONS.slice(0, 2).join("\n")}
    PRAGMA user_version = 2;
    INSERT INTO devices VALUES (1, 'fan', 'android', 'en', 1, 1, '["m1"]', ${at}, 'alerts-2');
    INSERT INTO unsent VALUES (1, 'goal', 'm1', '${texts}', ${at + 60_000}, 1, 1, 1);
    UPDATE totals SET sent = 7, dropped = 3;`);
  const { gateway, health } = await startLiveMatch({ dataDir });
  await eventually(async () => expect(await health()).toMatchObject({ sent: 8, dropped: 3 }));
  expect(gateway.linesFor("fan")).toEqual(["Goal | Waiting"]);
});

// Release 1.0.0 wrote these files itself. It left its rows in the write-ahead log.
test("the first release's file opens whole, twice, and its devices are alerted", async () => {
  const dataDir = scratchFolder();
  for (const name of ["devices.db", "devices.db-wal"]) {
    cpSync(new URL(`../../test/released/${name}`, import.meta.url), join(dataDir, name));
  }
  const first = await startLiveMatch({ dataDir });
  await first.stop();
  const { score, gateway, health } = await first.startAgain();

  const { rows } = await connectTo(dataDir).execute(
    "SELECT token, platform, language, goal, result, match_ids FROM devices ORDER BY id",
  );
  expect(rows.map((row) => Array.from(row))).toEqual([
    ["iphone-en", "ios", "en", 1, 1, '["m1","m28","m53"]'],
    ["android-fr", "android", "fr", 1, 0, '["m1"]'],
    ["android-ar", "android", "ar", 0, 1, '["m1","m104"]'],
    ["iphone-pt", "ios", "pt", 1, 1, '["m10"]'],
  ]);
  await score(2);
  await eventually(async () => expect(await health()).toMatchObject({ sent: 2, setAside: null }));
  expect([...gateway.inboxes.keys()].sort()).toEqual(["android-fr", "iphone-en"]);
});

test("a newer release's file is left as it is, /health says so, and the schedule is served", async () => {
  const { database, dataDir } = await openRelayFile();
  await database.write("PRAGMA user_version = 99");
  await database.close();
  const before = readFileSync(fileIn(dataDir));

  const { url, health, score, stop } = await startLiveMatch({ dataDir });
  await score(2);
  expect((await health()).lastError.message).toMatch(/newer release wrote devices\.db/);
  expect((await putDevice(url, "fan")).status).toBe(503);
  await stop();
  expect(readFileSync(fileIn(dataDir)).equals(before)).toBe(true);
});

/** The bytes of a healthy file with many pages. */
async function healthyFile() {
  const { save, database, dataDir } = await openRelayFile();
  for (let index = 0; index < 200; index++) await save(`${index}`.padEnd(160, "x"), REGISTRATION);
  await database.close();
  return readFileSync(fileIn(dataDir));
}

test.each([
  ["garbage", () => Buffer.from("not a database".repeat(100))],
  ["a zeroed first page", (bytes) => bytes.fill(0, 0, PAGE)],
  ["a zeroed last page", (bytes) => bytes.fill(0, bytes.length - PAGE)],
  ["half of it missing", (bytes) => bytes.subarray(0, bytes.length / 2)],
])("a file with %s is set aside, /health says so, and all else works", async (_, ruin) => {
  const dataDir = scratchFolder();
  const ruined = ruin(await healthyFile());
  writeFileSync(fileIn(dataDir), ruined);

  const { url, health, score, gateway, log } = await startLiveMatch({ dataDir });
  const { setAside } = await health();
  expect(readFileSync(join(dataDir, setAside)).equals(ruined)).toBe(true);
  expect(log).toEqual([expect.stringContaining(`kept it as ${setAside}`)]);
  await putDevice(url, "fan");
  await score(2);
  await eventually(() => expect([...gateway.inboxes.keys()]).toEqual(["fan"]));
});

test("a file that is ruined while in use is set aside, and the write that met it is stored", async () => {
  const { save, database, dataDir, tokensFor } = await openRelayFile();
  await save("lost", REGISTRATION);
  await database.read("PRAGMA wal_checkpoint(TRUNCATE)");
  await database.read("PRAGMA shrink_memory");
  writeFileSync(fileIn(dataDir), readFileSync(fileIn(dataDir)).fill(0, PAGE));

  expect(await save("fan", REGISTRATION)).toBe(true);
  expect([database.setAside(), await tokensFor(1)]).toEqual([expect.any(String), ["fan"]]);
});

test("a folder in the file's place stops the start by name", async () => {
  const dataDir = scratchFolder();
  mkdirSync(fileIn(dataDir));
  await expect(openRelayFile({ dataDir })).rejects.toThrow(/^DATA_DIR .*devices\.db/);
});

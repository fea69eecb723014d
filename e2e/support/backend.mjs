import { spawn } from "node:child_process";
import { once } from "node:events";
import { mkdtempSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { fileURLToPath } from "node:url";

const CLI = fileURLToPath(new URL("../../dist/server/cli.js", import.meta.url));
const CLOCK = new URL("backend-clock.mjs", import.meta.url).href;

/**
 * The built server, as an operator runs it. Its feed is on loopback, even if it is never asked.
 * With `at`, its clock starts at that time, and so does the replay.
 */
export async function startBackend({ replay = false, env = {}, cli = CLI, at = "" } = {}) {
  const dataDir = mkdtempSync(join(tmpdir(), "fms-"));
  let port = "0";
  let server;
  let offset = at ? Date.parse(at) - Date.now() : 0;
  const now = () => Date.now() + offset;

  async function start() {
    const args = [...(at ? ["--import", CLOCK] : []), cli, ...(replay ? ["--replay"] : [])];
    const clock = at && { CLOCK_OFFSET: String(offset), REPLAY_AT: new Date(now()).toISOString() };
    server = spawn(process.execPath, args, {
      env: { PORT: port, DATA_DIR: dataDir, FEED_URL: "http://127.0.0.1:1/", ...clock, ...env },
      stdio: ["ignore", "pipe", "pipe", "ipc"],
    });
    let output = "";
    const url = await new Promise((resolve, reject) => {
      server.stderr.on("data", (chunk) => (output += chunk));
      server.stdout.on("data", (chunk) => {
        const address = /is at (http:\S+)/.exec(chunk);
        if (address) resolve(new URL(address[1]));
      });
      server.once("exit", () => reject(new Error(`The server did not start: ${output}`)));
    });
    port = url.port;
    return url.origin;
  }

  async function kill() {
    if (server.kill("SIGKILL")) await once(server, "exit");
  }

  return {
    url: await start(),
    /** Starts it again on the same port and data. */
    start,
    kill,
    now,
    /** Moves a clock that was started with `at`. It runs on from there. */
    async setTime(time) {
      offset = new Date(time).getTime() - Date.now();
      if (!server.connected || server.killed) return;
      server.send(offset);
      await once(server, "message");
    },
    async remove() {
      await kill();
      rmSync(dataDir, { recursive: true, force: true });
    },
  };
}

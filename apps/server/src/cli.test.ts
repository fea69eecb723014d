import { execSync, spawn } from "node:child_process";
import { once } from "node:events";
import { text } from "node:stream/consumers";
import { fileURLToPath } from "node:url";

import { beforeAll, expect, onTestFinished, test } from "vitest";

import { version } from "../../../package.json";
import { eventually, testEnv } from "../test/backend";
import { OPENER, OPENER_LIVE, reply, startUpstream, status } from "../test/upstream";
import { scripts } from "../package.json";

// Inside the package, so that the bundle finds the libraries that it leaves out.
const CLI = "node_modules/.cache/cli-test/server/cli.mjs";
const cwd = fileURLToPath(new URL("..", import.meta.url));

beforeAll(() => void execSync(`npx ${scripts.build} --outfile=${CLI}`, { cwd }));

async function run(args, env) {
  const child = spawn(process.execPath, [CLI, ...args], { cwd, env: await testEnv(env) });
  onTestFinished(() => void child.kill("SIGKILL"));
  return child;
}

async function outcome(args, env) {
  const child = await run(args, env);
  const ended = [text(child.stdout), text(child.stderr), once(child, "exit")];
  const [stdout, stderr, [code]] = await Promise.all(ended);
  return { stdout, stderr, code };
}

async function serve(args, env) {
  const child = await run(args, env);
  const [url] = /http:\S+/.exec(await once(child.stdout, "data"));
  return { child, matches: async () => (await fetch(`${url}/matches`)).json() };
}

test("--version and --help", async () => {
  expect(await outcome(["--version"])).toEqual({ stdout: `${version}\n`, stderr: "", code: 0 });
  expect((await outcome(["--help"])).stdout).toContain("--replay");
});

test.each([
  [["--reply"], {}, "--help"],
  [[], { FEED_POLL_SECONDS: "often" }, "FEED_POLL_SECONDS"],
])("%j with %j stops in one line that names %s", async (args, env, name) => {
  const { stderr, code } = await outcome(args, env);
  expect([code, stderr.trim().split("\n")]).toEqual([1, [expect.stringContaining(name)]]);
});

test("a port in use stops the start by name", async () => {
  const PORT = new URL((await startUpstream("")).url).port;
  expect(await outcome([], { PORT })).toMatchObject({
    code: 1,
    stderr: expect.stringMatching(/^PORT/),
  });
});

test.each(["SIGINT", "SIGTERM"])("%s ends it with a connection open", async (signal) => {
  const { child, matches } = await serve(["--replay"]);
  expect((await matches()).replay).toMatch(/^[+-]\d+h$/);
  child.kill(signal);
  expect(await once(child, "exit")).toEqual([0, null]);
});

test("the last good data survives kill -9 and a restart with the sources down", async () => {
  const feed = await startUpstream(reply({ ...OPENER, time: "12:30 UTC-6" }));
  const scores = await startUpstream(reply(OPENER_LIVE));
  const env = await testEnv({ FEED_URL: feed.url, SCORES_URL: scores.url });
  const first = await serve([], env);
  const [opener, ...others] = await eventually(async () => {
    const { matches } = await first.matches();
    expect(matches[0]).toMatchObject({ ...OPENER_LIVE, kickoffUtc: "2026-06-11T18:30:00Z" });
    return matches;
  });
  first.child.kill("SIGKILL");
  await once(first.child, "exit");

  feed.answer = scores.answer = status(503);
  const second = await serve([], env);
  expect(await second.matches()).toEqual({
    matches: [{ ...opener, scoreStaleSince: expect.any(String) }, ...others],
    replay: null,
    scheduleStaleSince: expect.any(String),
    hasFeedData: true,
  });
});

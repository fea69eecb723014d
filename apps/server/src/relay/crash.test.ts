import { execSync, spawn } from "node:child_process";
import { once } from "node:events";
import { text } from "node:stream/consumers";
import { fileURLToPath } from "node:url";

import { beforeAll, expect, onTestFinished, test } from "vitest";

import { scripts } from "../../package.json";
import { eventually } from "../../test/backend";
import { putDevice } from "../../test/gateway";
import { startRelaySources } from "../../test/relay";
import { OPENER_LIVE, reply } from "../../test/upstream";

const CLI = "node_modules/.cache/relay-test/server/cli.mjs";
const cwd = fileURLToPath(new URL("../..", import.meta.url));

const goal = (goals) => `Goal: Mexico | Mexico ${goals}, South Africa 0`;

beforeAll(() => void execSync(`npx ${scripts.build} --outfile=${CLI}`, { cwd }));

async function serve(env) {
  const child = spawn(process.execPath, [CLI], { cwd, env });
  onTestFinished(() => void child.kill("SIGKILL"));
  const [url] = /http:\S+/.exec(await once(child.stdout, "data"));
  return { child, url };
}

test("kill -9 loses no acknowledged registration and replays no old goal", async () => {
  const { gateway, scores, env } = await startRelaySources();

  const first = await serve(env);
  await putDevice(first.url, "early");
  scores.answer = reply({ ...OPENER_LIVE, homeScore: 2 });
  await eventually(() => expect(gateway.linesFor("early")).toEqual([goal(2)]));
  const late = Array.from({ length: 50 }, (_, index) => `late-${index}`);
  await Promise.all(late.map((token) => putDevice(first.url, token)));
  first.child.kill("SIGKILL");
  await once(first.child, "exit");

  await serve(env);
  scores.answer = reply({ ...OPENER_LIVE, homeScore: 3 });
  await eventually(() => expect(gateway.linesFor("early")).toEqual([goal(2), goal(3)]));
  expect(late.map(gateway.linesFor)).toEqual(late.map(() => [goal(3)]));
});

test.each(["SIGKILL", "SIGTERM"])(
  "%s during a send loses neither that goal, nor the next, nor one scored while it is down",
  async (signal) => {
    const { gateway, scores, env } = await startRelaySources();
    const first = await serve(env);
    await putDevice(first.url, "fan");
    gateway.answer = () => {};
    for (const homeScore of [2, 3]) {
      scores.answer = reply({ ...OPENER_LIVE, homeScore });
      await eventually(async () => {
        const { relay } = await (await fetch(`${first.url}/health`)).json();
        expect([relay.waiting, gateway.requests.length]).toEqual([homeScore - 1, 1]);
      });
    }
    first.child.kill(signal);
    await once(first.child, "exit");

    gateway.answer = gateway.working;
    scores.answer = reply({ ...OPENER_LIVE, homeScore: 4 });
    await serve(env);
    await eventually(() => expect(gateway.linesFor("fan")).toEqual([2, 3, 4].map(goal)));
  },
);

test("a second server on the folder refuses in one line, and the first serves on", async () => {
  const { env } = await startRelaySources();
  const first = await serve(env);
  const second = spawn(process.execPath, [CLI], { cwd, env: { ...env, PUSH_GATEWAY_URL: "" } });
  onTestFinished(() => void second.kill("SIGKILL"));
  const [stderr, [code]] = await Promise.all([text(second.stderr), once(second, "exit")]);
  expect([code, stderr]).toEqual([1, expect.stringMatching(/^DATA_DIR is in use by another.*\n$/)]);
  expect((await putDevice(first.url, "fan")).status).toBe(204);
});

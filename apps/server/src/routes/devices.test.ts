import { MINUTE } from "@fms/tournament/time";
import { expect, test } from "vitest";

import { startBackend } from "../../test/backend";
import { putDevice, startGateway } from "../../test/gateway";
import { callerOf } from "../relay/rate-limit";

const startWithRelay = async () =>
  startBackend({ env: { PUSH_GATEWAY_URL: (await startGateway()).url } });

const refusal = async (response) => [response.status, (await response.json()).error];

test("PUT and DELETE answer 204, for an unknown token too", async () => {
  const { url } = await startWithRelay();
  const remove = () => fetch(`${url}/devices/a%3Ab`, { method: "DELETE" });
  const answers = [await putDevice(url, "a:b"), await remove(), await remove()];
  expect(answers.map(({ status }) => status)).toEqual([204, 204, 204]);
});

test("with no gateway both answer 503", async () => {
  const { url } = await startBackend();
  for (const method of ["PUT", "DELETE"]) {
    const response = await fetch(`${url}/devices/fan`, { method });
    expect(await refusal(response)).toEqual([503, "no push gateway is set"]);
  }
});

test.each([
  ["fan", { platform: "web" }, 400, /^platform: /],
  ["fan", { language: "de" }, 400, /^language: /],
  ["fan", { goal: "yes" }, 400, /^goal: /],
  ["fan", { result: undefined }, 400, /^result: /],
  ["fan", { matchIds: ["m1", "m105"] }, 400, /^matchIds.1: .*m104/],
  ["two words", {}, 400, /^token: /],
  ["x".repeat(513), {}, 400, /^token: .*512/],
  ["fan", { note: "x".repeat(16 * 1024) }, 413, /16 kB/],
])("bad request %# is refused with its cause", async (token, changes, code, cause) => {
  const { url } = await startWithRelay();
  const response = await putDevice(url, token, changes);
  expect(await refusal(response)).toEqual([code, expect.stringMatching(cause)]);
});

test.each([
  ["application/json", '{"platform":', /JSON/],
  ["application/json", "null", /object/],
  ["text/plain", "{}", /Content-Type/],
])("%s of %s is a 400", async (type, body, cause) => {
  const { url } = await startWithRelay();
  const init = { method: "PUT", headers: { "Content-Type": type }, body };
  const response = await fetch(`${url}/devices/fan`, init);
  expect(await refusal(response)).toEqual([400, expect.stringMatching(cause)]);
});

test.each([
  ["device", 60, () => "fan", {}],
  ["address", 600, (index) => `fan-${index}`, { "X-Forwarded-For": "203.0.113.7" }],
])("one %s gets %i requests a minute", async (scope, limit, tokenAt, headers) => {
  const { url, clock } = await startWithRelay();
  const put = (index) => putDevice(url, tokenAt(index), {}, headers);
  for (let index = 0; index < limit; index++) expect((await put(index)).status).toBe(204);

  const refused = await put(limit);
  expect(refused.headers.get("Retry-After")).toBe("60");
  expect(await refusal(refused)).toEqual([
    429,
    `over ${limit} requests a minute for this ${scope}`,
  ]);
  expect((await putDevice(url, "someone-else")).status).toBe(204);
  clock.now += MINUTE;
  expect((await put(limit)).status).toBe(204);
});

test("only a proxy on the operator's network is believed about the caller", () => {
  expect(callerOf("203.0.113.7", "198.51.100.1")).toBe("203.0.113.7");
  expect(callerOf("::ffff:10.0.0.2", "198.51.100.1, 203.0.113.7")).toBe("203.0.113.7");
  expect(callerOf("::1", undefined)).toBeUndefined();
});

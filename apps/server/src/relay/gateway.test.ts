import { expect, test } from "vitest";

import { startUpstream, status } from "../../test/upstream";
import { createGateway } from "./gateway";

const DELIVERED = { deadTokens: [], retryTokens: [], dropped: 0, problem: null };

async function send(answer, timeoutMs = 10_000) {
  const { url, requests } = await startUpstream(answer);
  const gateway = createGateway(`${url}/push/?key=k`, timeoutMs);
  const outcome = await gateway([{ tokens: ["fan", "other"] }]).catch(({ message, kind }) => [
    message,
    kind,
  ]);
  return { outcome, paths: requests.map((request) => request.url) };
}

test.each([
  [503, "down"],
  [429, "down"],
  [408, "down"],
  [502, "unanswered"],
  [504, "unanswered"],
  [400, "refused"],
  [307, "refused"],
])("a gateway that answers %i counts as %s", async (code, kind) => {
  expect(await send(status(code, { location: "/elsewhere" }))).toEqual({
    outcome: [`the gateway answered ${code}`, kind],
    paths: ["/push/api/push?key=k"],
  });
});

test("a broken connection counts as unanswered", async () => {
  const { outcome } = await send((response) => response.destroy());
  expect(outcome).toEqual(["the gateway dropped the connection", "unanswered"]);
});

test("a request that times out counts as unanswered", async () => {
  const { outcome } = await send(() => {}, 500);
  expect(outcome).toEqual(["the gateway did not answer in 0.5 s", "unanswered"]);
});

const failing = (error, token = "fan") =>
  send(JSON.stringify({ counts: 2, logs: [{ type: "failed-push", token, error }] }));

test.each(["Unregistered", "NotRegistered", "ExpiredToken", "Requested entity was not found."])(
  "%s means a dead token",
  async (error) => {
    expect((await failing(error)).outcome).toEqual({ ...DELIVERED, deadTokens: ["fan"] });
  },
);

test.each([
  ["ServiceUnavailable", { retryTokens: ["fan"] }],
  ["InternalServerError", { retryTokens: ["fan"] }],
  ["TooManyRequests", { retryTokens: ["fan"] }],
  // A gateway that is set to Apple's sandbox says this of every good token.
  ["BadDeviceToken", { dropped: 1 }],
  ["ExpiredProviderToken", { dropped: 1 }],
])("%s keeps the token, and gives %j", async (error, fate) => {
  const problem = `the gateway could not deliver: ${error}`;
  expect((await failing(error)).outcome).toEqual({ ...DELIVERED, ...fate, problem });
});

test("a hidden token cannot be tried again, and a reason never quotes one", async () => {
  const { outcome } = await failing(`Post "/3/device/${"a1".repeat(32)}": EOF`, "***");
  const problem = 'the gateway could not deliver: Post "/3/device/…": EOF';
  expect(outcome).toEqual({ ...DELIVERED, dropped: 1, problem });
});

test.each(["", "not JSON", '{"logs":null}', '{"logs":[7]}'])(
  "a 200 of %j counts as sent",
  async (body) => {
    const { outcome, paths } = await send(body);
    expect([outcome, paths.length]).toEqual([DELIVERED, 1]);
  },
);

import { expect, test } from "vitest";

import { startUpstream, status } from "../../test/upstream";
import { createGateway } from "./gateway";

async function send(answer, timeoutMs = 10_000) {
  const { url, requests } = await startUpstream(answer);
  const gateway = createGateway(`${url}/push/?key=k`, timeoutMs);
  const outcome = await gateway([]).catch(({ message, kind }) => [message, kind]);
  return { outcome, paths: requests.map((request) => request.url) };
}

test.each([
  [503, "down"],
  [429, "down"],
  [504, "unanswered"],
  [400, "refused"],
  [307, "refused"],
])("a gateway that answers %i counts as %s", async (code, kind) => {
  expect(await send(status(code, { location: "/elsewhere" }))).toEqual({
    outcome: [`the gateway answered ${code}`, kind],
    paths: ["/push/api/push?key=k"],
  });
});

test("a broken connection counts as down", async () => {
  const { outcome } = await send((response) => response.destroy());
  expect(outcome).toEqual(["the gateway could not be reached", "down"]);
});

test("a request that times out counts as unanswered", async () => {
  const { outcome } = await send(() => {}, 500);
  expect(outcome).toEqual(["the gateway did not answer in 0.5 s", "unanswered"]);
});

test.each([
  ["Unregistered", true],
  ["NotRegistered", true],
  ["ExpiredToken", true],
  ["Requested entity was not found.", true],
  // A gateway that is set to Apple's sandbox says this of every good token.
  ["BadDeviceToken", false],
  ["ExpiredProviderToken", false],
])("%s means a dead token: %s", async (error, isDead) => {
  const { outcome } = await send(
    JSON.stringify({ logs: [{ type: "failed-push", token: "fan", error }] }),
  );
  expect(outcome).toEqual({ failures: 1, deadTokens: isDead ? ["fan"] : [] });
});

test.each(["", "not JSON", '{"logs":null}', '{"logs":[7]}'])(
  "a 200 of %j counts as sent",
  async (body) => {
    const { outcome, paths } = await send(body);
    expect([outcome, paths.length]).toEqual([{ failures: 0, deadTokens: [] }, 1]);
  },
);

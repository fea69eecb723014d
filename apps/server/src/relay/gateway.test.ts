import { expect, test } from "vitest";

import { startUpstream, status } from "../../test/upstream";
import { createGateway } from "./gateway";

async function send(answer, timeoutMs = 10_000) {
  const { url, requests } = await startUpstream(answer);
  const gateway = createGateway(`${url}/push/?key=k`, timeoutMs);
  const outcome = await gateway([]).catch(({ message, isWorthRetrying }) => [
    message,
    isWorthRetrying,
  ]);
  return { outcome, paths: requests.map((request) => request.url) };
}

test.each([
  [503, true],
  [429, true],
  [504, false],
  [400, false],
  [307, false],
])("a gateway that answers %i is worth asking again: %s", async (code, isWorthRetrying) => {
  expect(await send(status(code, { location: "/elsewhere" }))).toEqual({
    outcome: [`the gateway answered ${code}`, isWorthRetrying],
    paths: ["/push/api/push?key=k"],
  });
});

test("a broken connection is worth another try", async () => {
  const { outcome } = await send((response) => response.destroy());
  expect(outcome).toEqual(["the gateway could not be reached", true]);
});

test("a slow gateway may have delivered, so it is not worth asking again", async () => {
  const { outcome } = await send(() => {}, 500);
  expect(outcome).toEqual(["the gateway did not answer in 0.5 s", false]);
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

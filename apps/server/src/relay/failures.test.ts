import { expect, test } from "vitest";

import { eventually } from "../../test/backend";
import { putDevice } from "../../test/gateway";
import { startLiveMatch } from "../../test/relay";
import { status } from "../../test/upstream";

const goal = (goals) => `Goal: Mexico | Mexico ${goals}, South Africa 0`;

async function startWithTwoPhones() {
  const backend = await startLiveMatch();
  await putDevice(backend.url, "iphone", { platform: "ios" });
  await putDevice(backend.url, "android");
  return backend;
}

const expectHealth = ({ health }, fields) =>
  eventually(async () => expect(await health()).toMatchObject(fields));

test.each([
  ["answers 504", status(504)],
  ["drops the connection", (response) => response.destroy()],
])("when the gateway delivers and then %s, the repeat replaces the alert", async (_, fail) => {
  const backend = await startWithTwoPhones();
  const { gateway, score } = backend;
  gateway.answer = (response, request) => {
    gateway.answer = gateway.working;
    gateway.working({ end: () => fail(response) }, request);
  };
  await score(2);
  await score(3);
  await expectHealth(backend, { waiting: 0, sent: 4, dropped: 0 });
  expect(gateway.arrivals).toHaveLength(6);
  for (const token of ["iphone", "android"]) {
    expect(gateway.linesFor(token)).toEqual([goal(2), goal(3)]);
  }
});

test("an alert that met a 408 is sent afterwards", async () => {
  const backend = await startWithTwoPhones();
  const { gateway, score } = backend;
  gateway.answer = status(408);
  await score(2);
  await expectHealth(backend, { lastError: { message: "the gateway answered 408" } });
  gateway.answer = gateway.working;
  await expectHealth(backend, { waiting: 0, sent: 2, dropped: 0 });
});

test("a token that Apple could not serve gets its alerts later, after a restart too", async () => {
  const first = await startWithTwoPhones();
  const { gateway } = first;
  gateway.errors.set("iphone", "ServiceUnavailable");
  await first.score(2);
  await first.score(3);
  await expectHealth(first, { waiting: 2, sent: 2, dropped: 0 });
  await first.stop();

  gateway.errors.clear();
  await expectHealth(await first.startAgain(), { waiting: 0, sent: 4, dropped: 0 });
  expect(gateway.linesFor("iphone")).toEqual([goal(2), goal(3)]);
  expect(gateway.arrivals).toEqual(["android", "android", "iphone", "iphone"]);
});

test("when every token fails on a wrong key, /health has the error and no success", async () => {
  const backend = await startWithTwoPhones();
  backend.gateway.errors.set("iphone", "InvalidProviderToken").set("android", "SenderId mismatch");
  await backend.score(2);
  const lastError = { message: expect.stringMatching(/InvalidProviderToken|SenderId mismatch/) };
  await expectHealth(backend, { sent: 0, dropped: 2, lastSuccess: null, lastError });
});

import { DAY } from "@fms/tournament/time";
import { expect, test } from "vitest";

import { REGISTRATION } from "../../test/gateway";
import { openRelayFile } from "../../test/relay";

test("a second registration replaces the first, and m10 is not m1", async () => {
  const { save, tokensFor } = await openRelayFile();
  await save("fan", REGISTRATION);
  await save("fan", { ...REGISTRATION, matchIds: ["m10", "m10"] });
  expect([await tokensFor(1), await tokensFor(10)]).toEqual([[], ["fan"]]);
});

test("when full it refuses a new device and still updates a known one", async () => {
  const { save, tokensFor } = await openRelayFile({ capacity: 2 });
  const saved = await Promise.all(["a", "b", "c", "a"].map((token) => save(token, REGISTRATION)));
  expect(saved).toEqual([true, true, false, true]);
  expect(await tokensFor(1)).toEqual(["a", "b"]);
});

test("a registration idle for over 90 days expires and frees its place", async () => {
  const { save, removeIdle, clock, tokensFor } = await openRelayFile({ capacity: 2 });
  await save("idle", REGISTRATION);
  await save("active", REGISTRATION);
  clock.now += 90 * DAY;
  expect(await tokensFor(1)).toEqual(["idle", "active"]);
  await save("active", REGISTRATION);
  clock.now += 1;
  expect(await tokensFor(1)).toEqual(["active"]);
  await removeIdle();
  expect(await save("new", REGISTRATION)).toBe(true);
});

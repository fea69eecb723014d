import { pack } from "@fms/locales/en";
import { createWording } from "@fms/locales/wording";
import { kickoffOf } from "@fms/tournament/match";
import { fixture } from "@fms/tournament/testing";
import { expect, test, vi } from "vitest";

import { createCollector } from "./collector";

const listWith = (homeScore) => ({
  matches: [fixture(1, { status: "live", homeScore, awayScore: 0 })],
  replay: null,
  scheduleStaleSince: null,
});

test("alerts whose write failed are stored by the next call, in order and once", async () => {
  const add = vi.fn(async () => {});
  const now = () => kickoffOf(fixture(1));
  const collect = await createCollector(
    { readMemory: async () => null, add },
    [createWording(pack)],
    now,
  );
  await collect(listWith(0));

  add.mockRejectedValueOnce(new Error("disk full"));
  await expect(Promise.all([collect(listWith(1)), collect(listWith(2))])).rejects.toThrow("full");
  add.mockClear();
  await collect(listWith(2));
  await collect(listWith(2));
  expect(add.mock.calls.map(([messages]) => messages.map(({ texts }) => texts.en.body))).toEqual([
    ["Mexico 1, South Africa 0", "Mexico 2, South Africa 0"],
  ]);
});

import { gzipSync } from "node:zlib";

import { expect, MID_TOURNAMENT, test } from "../support/test";

test.use({ replayAt: MID_TOURNAMENT });

const DEFERRED = "**/deferred-*.js";

test("the page's own scripts stay within 532 kB gzipped", async ({ request }) => {
  const page = await (await request.get("/")).text();
  let bytes = 0;
  for (const [, url] of page.matchAll(/<script src="([^"]+)"/g)) {
    bytes += gzipSync(await (await request.get(url!)).body()).length;
  }
  expect(bytes).toBeGreaterThan(100_000);
  expect(bytes).toBeLessThanOrEqual(532_000);
});

test("Schedule needs no second script, and the rest arrives once the network allows", async ({
  page,
  open,
}) => {
  await page.route(DEFERRED, (route) => route.abort());
  await open();
  await page.getByTestId("schedule-view-group").click();
  await expect(page.getByTestId(/^schedule-row-/).first()).toBeVisible();
  await expect(page.getByTestId(/^table-row-/)).toHaveCount(0);
  await page.getByTestId("tab-settings").click();
  await expect(page.getByRole("progressbar")).toBeVisible();

  await page.unroute(DEFERRED);
  await expect(page.getByTestId("settings-language-fr")).toBeVisible();
  await page.getByTestId("tab-schedule").click();
  await expect(page.getByTestId(/^table-row-/).first()).toBeVisible();
});

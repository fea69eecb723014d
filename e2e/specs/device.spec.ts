import { expect, test } from "../support/test";

const HOUR = 3_600_000;

test("a wrong clock is named on every screen that lists matches, until it is put right", async ({
  page,
  backend,
  open,
}) => {
  const warning = page.getByTestId("clock-warning").filter({ visible: true });
  await open("/match/m90", { clockError: -HOUR });
  await expect(warning).toContainText("about 1 hour behind");
  await page.getByTestId("back").click();
  for (const tab of ["team", "favorites", "schedule"]) {
    await page.getByTestId(`tab-${tab}`).click();
    await expect(warning).toBeVisible();
  }
  await page.clock.setSystemTime(backend.now());
  await page.clock.fastForward(5000);
  await expect(warning).toBeHidden();
});

test("the banner goes when the network returns, with no timer and no match due", async ({
  page,
  context,
  open,
}) => {
  await open("/", { now: "2026-06-01T12:00:00Z" });
  await expect(page.getByTestId("schedule-row-m1")).toBeVisible();
  await page.clock.pauseAt(Date.parse("2026-06-01T12:02:00Z"));
  await context.setOffline(true);
  await page.getByRole("button", { name: "Refresh" }).click();
  await expect(page.getByTestId("freshness-banner")).toBeVisible();
  await context.setOffline(false);
  await expect(page.getByTestId("freshness-banner")).toBeHidden();
});

for (const [tag, title] of [
  ["en-US@posix", "Schedule"],
  ["C", "Schedule"],
  ["fr_FR", "Calendrier"],
] as const) {
  test(`it opens in a browser whose language is ${tag}`, async ({ page, open }) => {
    await page.addInitScript((language) => {
      Object.defineProperties(navigator, {
        language: { value: language },
        languages: { value: [language] },
      });
    }, tag);
    await open();
    await expect(page.getByRole("tab", { name: title })).toBeVisible();
    await expect(page.getByTestId(/^schedule-row-/).first()).toBeVisible();
  });
}

test("two tabs that each star a match in the same instant keep both", async ({
  page,
  context,
  open,
}) => {
  await open("/match/m90");
  const other = await context.newPage();
  await other.goto("/match/m91");
  for (const tab of [page, other]) {
    await tab.getByTestId("match-star").waitFor();
    await tab.evaluate(() => {
      // The race, made certain: the tab's next read misses whatever the other has written.
      const getItem = localStorage.getItem.bind(localStorage);
      Storage.prototype.getItem = (key) => {
        if (key !== "saved:favorites") return getItem(key);
        Storage.prototype.getItem = getItem;
        return null;
      };
    });
    await tab.getByTestId("match-star").click();
  }
  await expect
    .poll(() => other.evaluate(() => JSON.parse(localStorage["saved:favorites"]).data))
    .toMatchObject([{ matchId: "m91" }, { matchId: "m90" }]);
  for (const tab of [page, other]) await expect(tab.getByTestId("match-star")).toBeChecked();
});

test("a newer release's record is left alone, and the fan is asked to reload", async ({
  page,
  open,
}) => {
  const newer = '{"version":2,"data":{"onboarded":true}}';
  await open("/settings");
  await page.getByTestId("settings-zone-venue").waitFor();
  await page.evaluate((text) => localStorage.setItem("saved:settings", text), newer);
  await page.getByTestId("settings-zone-venue").click();
  await expect(page.getByRole("alert")).toContainText("Reload to change them");
  await Promise.all([
    page.waitForEvent("load"),
    page.getByRole("button", { name: "Reload" }).click(),
  ]);
  expect(await page.evaluate(() => localStorage["saved:settings"])).toBe(newer);
});

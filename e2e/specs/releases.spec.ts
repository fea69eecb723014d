import type { Page } from "@playwright/test";

import { expect, test } from "../support/test";

const SCRIPTS = "**/_expo/static/js/**";

/** Counts the page's loads from now on. */
function countLoads(page: Page) {
  const loads = { count: 0 };
  page.on("load", () => loads.count++);
  return loads;
}

/** As after a release: this page's scripts are gone, and the next page's are there. */
async function removeScripts(page: Page) {
  let isOldPage = true;
  page.on("request", (request) => (isOldPage &&= !request.isNavigationRequest()));
  await page.route(SCRIPTS, (route) =>
    isOldPage ? route.fulfill({ status: 404 }) : route.continue(),
  );
}

test("with no service worker, a language that a release removed reloads the page once", async ({
  page,
  open,
}) => {
  await open("/settings");
  await page.getByTestId("settings-language-fr").waitFor();
  await removeScripts(page);
  const loads = countLoads(page);
  await page.getByTestId("settings-language-fr").click();
  await expect(page.getByRole("tab", { name: "Réglages" })).toBeVisible();
  expect(loads.count).toBe(1);
});

test("so does the swipe's script, if a release removed it", async ({ page, open }) => {
  await open("/settings", { saved: { favorites: [{ matchId: "m90" }] } });
  await page.getByTestId("settings-language-fr").waitFor();
  await removeScripts(page);
  const loads = countLoads(page);
  await page.getByTestId("tab-favorites").click();
  await expect(page.getByTestId("favorites-bin").first()).toBeAttached();
  expect(loads.count).toBe(1);
});

test("a script that stays missing does not reload the page again", async ({ page, open }) => {
  await open("/settings");
  await page.getByTestId("settings-language-fr").waitFor();
  await page.route(SCRIPTS, async (route) => {
    const script = await (await page.request.get(route.request().url())).text();
    await (script.includes("Calendrier") ? route.fulfill({ status: 404 }) : route.continue());
  });
  const loads = countLoads(page);
  await Promise.all([page.waitForEvent("load"), page.getByTestId("settings-language-fr").click()]);
  await expect(page.getByRole("tab", { name: "Settings" })).toBeVisible();
  expect(loads.count).toBe(1);
});

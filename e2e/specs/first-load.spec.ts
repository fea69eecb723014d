import { gzipSync } from "node:zlib";

import type { APIRequestContext, Page } from "@playwright/test";

import { watchNotifications } from "../support/notifications";
import { expect, test } from "../support/test";

async function ownScripts(request: APIRequestContext) {
  const html = await (await request.get("/")).text();
  return [...html.matchAll(/<script src="([^"]+)"/g)].map(([, path]) => path!);
}

async function blockOtherScripts(page: Page) {
  const own = await ownScripts(page.request);
  await page.route(
    ({ pathname }) => pathname.endsWith(".js") && !own.includes(pathname),
    (route) => route.abort(),
  );
}

test("the page's own scripts stay within 640 kB gzipped", async ({ request }) => {
  let bytes = 0;
  for (const path of await ownScripts(request)) {
    bytes += gzipSync(await (await request.get(path)).body()).length;
  }
  expect(bytes).toBeGreaterThan(100_000);
  expect(bytes).toBeLessThanOrEqual(640_000);
});

const SCREENS = {
  "/": /^schedule-row-/,
  "/team": "team-next",
  "/favorites": "favorites-remove-m90",
  "/settings": "settings-language-fr",
  "/match/m90": "match-star",
  "/teams": "picker-team-ALG",
  "/teams/ESP": "table-row-ESP",
  "/groups/C": "table-row-BRA",
  "/search": "search-field",
  "/bracket": "bracket-tie-m74",
  "/reminders": "reminders-test",
};

test("with every other script blocked, each screen opens", async ({ page, open }) => {
  await blockOtherScripts(page);
  const saved = { settings: { followedTeamId: "BRA" }, favorites: [{ matchId: "m90" }] };
  await open("/", { saved });
  for (const [path, testId] of Object.entries(SCREENS)) {
    await page.goto(path);
    await expect(page.getByTestId(testId).first(), path).toBeVisible();
  }
});

test("with every other script blocked, a reminder rings", async ({ page, context, open }) => {
  await blockOtherScripts(page);
  const shown = await watchNotifications(context);
  await open("/", { now: "2026-06-20T19:20:00Z" });
  await page.getByTestId("schedule-bell-m33").click();
  await expect(page.getByText(/We will remind you/)).toBeVisible();
  await page.clock.fastForward(10 * 60_000);
  await expect.poll(() => shown).toEqual([expect.stringContaining("Germany v Ivory Coast")]);
});

test("offline, Favorites keeps its buttons, a language says that it failed, and both come later", async ({
  page,
  context,
  open,
}) => {
  await open("/settings", { saved: { favorites: [{ matchId: "m90" }, { matchId: "m91" }] } });
  await page.getByTestId("settings-language-es").waitFor();
  await context.setOffline(true);
  await page.getByTestId("settings-language-es").click();
  await expect(page.getByText(/Español.? could not be fetched/)).toBeVisible();
  await page.getByTestId("tab-favorites").click();
  await page.getByTestId("favorites-remove-m90").click();
  await expect(page.getByTestId(/^favorites-row-/)).toHaveCount(1);
  await expect(page.getByTestId("favorites-bin")).toHaveCount(0);

  await context.setOffline(false);
  await expect(page.getByRole("tab", { name: "Favoritos" })).toBeVisible();
  await expect(page.getByText(/Español/).filter({ visible: true })).toHaveCount(0);
  await expect(page.getByTestId("favorites-bin").first()).toBeAttached();
});

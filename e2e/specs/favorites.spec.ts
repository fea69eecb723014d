import type { Page } from "@playwright/test";

import { expect, MID_TOURNAMENT, rowsInView, test } from "../support/test";

/** The swipe's code arrives after the rows, and puts a bin behind each. */
const untilSwipeable = (page: Page) =>
  page.getByTestId("favorites-bin").first().waitFor({ state: "attached" });

async function swipe(page: Page, matchId: string, distance: number) {
  await untilSwipeable(page);
  const box = (await page.getByTestId(`favorites-row-${matchId}`).boundingBox())!;
  const [x, y] = [195 - distance / 2, box.y + box.height - 20];
  await page.mouse.move(x, y);
  await page.mouse.down();
  await page.mouse.move(x + distance, y, { steps: 12 });
  await page.mouse.up();
}

for (const [language, distance] of [
  ["en", -240],
  ["ar", 240],
] as const) {
  test(`check 7, favorites: two starred matches are listed by kickoff, and a swipe leaves one (${language})`, async ({
    page,
    open,
  }) => {
    // With alerts on, the first star would ask for permission.
    const settings = { languageOverride: language, goalAlerts: false, resultAlerts: false };
    await open("/", { now: MID_TOURNAMENT, saved: { settings } });
    for (const id of ["m49", "m52"]) {
      await page.getByTestId(`schedule-row-${id}`).click();
      await page.getByTestId("match-star").click();
      await page.getByTestId("back").click();
    }
    await page.getByTestId("tab-favorites").click();
    await expect.poll(() => rowsInView(page, "favorites")).toEqual(["m52", "m49"]);
    await swipe(page, "m52", distance);
    await expect(page.getByTestId(/^favorites-row-/)).toHaveCount(1);
    await expect(page).toHaveURL("/favorites");

    await page.reload();
    await page.getByTestId("favorites-row-m49").click();
    await expect(page).toHaveURL("/match/m49");
  });
}

test("a mouse drag that starts on the bell removes the favorite and sets no reminder", async ({
  page,
  context,
  open,
}) => {
  await context.grantPermissions(["notifications"]);
  await open("/favorites", { saved: { favorites: [{ matchId: "m90" }, { matchId: "m91" }] } });
  await untilSwipeable(page);
  await page.getByTestId("favorites-bell-m90").hover();
  await page.mouse.down();
  await page.mouse.move(40, 100, { steps: 12 });
  await page.mouse.up();
  await expect(page.getByTestId("favorites-row-m90")).toBeHidden();

  await page.getByTestId("favorites-bell-m91").click();
  await expect(page.getByText(/We will remind you/)).toBeVisible();
  await page.goto("/reminders");
  await expect.poll(() => rowsInView(page, "reminders")).toEqual(["m91"]);
});

test("check 8, empty favorites: a fresh install shows the empty message", async ({
  page,
  open,
}) => {
  await open("/", { saved: null });
  await page.getByTestId("welcome-skip").click();
  await page.getByRole("tab", { name: "Favorites" }).click();
  await expect(page.getByText("Star a match to save it here")).toBeVisible();
});

test("two tabs keep each other's stars, and a removal can be undone", async ({
  page,
  context,
  open,
}) => {
  await open("/match/m90");
  const other = await context.newPage();
  await other.goto("/match/m91");
  await other.getByTestId("match-star").click();
  await page.getByTestId("match-star").click();
  await other.goto("/favorites");
  await expect.poll(() => rowsInView(other, "favorites")).toEqual(["m90", "m91"]);

  await other.getByTestId("favorites-remove-m90").click();
  await expect(page.getByTestId("match-star")).not.toBeChecked();
  await other.getByRole("button", { name: "Undo" }).click();
  await expect(page.getByTestId("match-star")).toBeChecked();
});

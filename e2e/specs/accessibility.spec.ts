import type { Page } from "@playwright/test";

import { cutText, setTextSize, violations } from "../support/accessibility";
import { expect, test } from "../support/test";

// Results with shoot-outs lie behind, one match is in play, and placeholders lie ahead.
test.use({ replayAt: "2026-06-30T21:35:00Z" });

const tap = (id: string) => (page: Page) => page.getByTestId(id).click();
const visit = (path: string) => (page: Page) => page.goto(path);

/** Each step leads from the one before to another screen or state, known by a test id. */
const TOUR: [name: string, step: (page: Page) => Promise<unknown>, shows: string | RegExp][] = [
  ["onboarding", visit("/"), "welcome-skip"],
  ["the notification prompt", tap("welcome-team-BRA"), "welcome-notify-later"],
  ["By Date", tap("welcome-notify-later"), "schedule-pill"],
  ["By Group", tap("schedule-view-group"), "schedule-jump-L"],
  ["a group's table", tap("schedule-jump-L"), "table-row-ENG"],
  ["By Team", tap("schedule-view-team"), "schedule-row-m7"],
  ["My Team", tap("tab-team"), "team-change"],
  ["the picker", tap("team-change"), "picker-search"],
  ["empty Favorites", visit("/favorites"), "tab-favorites"],
  ["a live match", visit("/match/m77"), "match-score-home"],
  ["a shoot-out", visit("/match/m74"), "match-score-home"],
  ["a placeholder match", visit("/match/m104"), "match-star"],
  ["the first star's prompt", tap("match-star"), "notify-later"],
  ["a starred match", tap("notify-later"), "match-star"],
  ["a match with a forecast", visit("/match/m85"), "match-forecast"],
  ["a reminder without permission", tap("match-reminder-30"), "match-reminder-30"],
  ["Favorites", visit("/favorites"), "favorites-row-m104"],
  ["the undo notice", tap("favorites-remove-m104"), "tab-favorites"],
  ["Settings", tap("tab-settings"), "settings-zone-venue"],
  ["Settings with scores hidden", tap("settings-hide-scores"), "settings-zone-venue"],
  ["hidden scores", tap("tab-schedule"), "hidden-show-all"],
  ["a hidden match", visit("/match/m77"), "match-reveal"],
  ["top scorers that wait", visit("/scorers"), "scorers-show-all"],
  ["top scorers", tap("scorers-show-all"), "scorers-row-1"],
  ["an unknown match", visit("/match/m0"), "dead-end"],
];

for (const [locale, width, textSize] of [
  ["en-US", 320, 100],
  ["en-US", 390, 100],
  ["ar-SA", 320, 100],
  ["ar-SA", 390, 100],
  ["pt-BR", 320, 100],
  ["en-US", 390, 200],
] as const) {
  test.describe(`${locale} at ${width} points and ${textSize}% text`, () => {
    test.use({ locale, viewport: { width, height: 700 } });

    test("no screen has a WCAG A or AA finding, or text cut off", async ({ page, open }) => {
      test.slow();
      await setTextSize(page, textSize);
      await open("/", { saved: null });
      for (const [name, step, shows] of TOUR) {
        await step(page);
        await expect(page.getByTestId(shows)).toBeVisible();
        await page.evaluate(() => document.fonts.ready);
        expect.soft(await violations(page), name).toEqual([]);
        expect.soft(await cutText(page), name).toEqual([]);
        if (process.env.SCREENSHOTS)
          await page.screenshot({
            path: `${process.env.SCREENSHOTS}/${locale}-${width}-${textSize}/${name}.png`,
          });
      }
    });
  });
}

for (const languageOverride of ["fr", "es", "ar"]) {
  test(`the line of hidden scores breaks no word at 320 points and 200% text (${languageOverride})`, async ({
    page,
    open,
  }) => {
    await page.setViewportSize({ width: 320, height: 700 });
    await setTextSize(page, 200);
    const hiding = { since: 0, shownIds: [] };
    await open("/", { saved: { settings: { languageOverride, hiding } } });
    const line = page.getByTestId("hidden-show-all");
    await line.waitFor();
    await page.evaluate(() => document.fonts.ready);
    expect(await cutText(page)).toEqual([]);
    expect((await line.boundingBox())!.height).toBeLessThan(120);
  });
}

test("a long page scrolls under its title", async ({ page, open }) => {
  await open("/settings");
  await page.getByTestId("settings-team").hover();
  await page.mouse.wheel(0, 5000);
  await expect(page.getByTestId("settings-zone-venue")).toBeInViewport();
  await expect(page.getByRole("heading", { level: 1 })).toBeInViewport();
});

for (const languageOverride of ["en", "fr", "es", "ar", "pt"]) {
  test(`no row breaks a word in either layout, or is over 68 points (${languageOverride})`, async ({
    page,
    open,
  }) => {
    await open("/", { saved: { settings: { languageOverride } } });
    await page.getByTestId("schedule-view-group").click();
    for (const width of [320, 390]) {
      await page.setViewportSize({ width, height: 24_000 });
      await expect(page.getByTestId(/^schedule-row-/)).toHaveCount(104);
      await page.evaluate(() => document.fonts.ready);
      expect(await cutText(page)).toEqual([]);
    }
    const heights = await page
      .getByTestId(/^schedule-row-/)
      .evaluateAll((rows) => rows.map((row) => row.getBoundingClientRect().height));
    expect(Math.max(...heights)).toBeLessThanOrEqual(68);
  });
}

test("the app works by keyboard alone, with a visible focus", async ({ page, open }) => {
  async function choose(id: string, key = "Enter") {
    const target = page.getByTestId(id);
    await expect(target).toBeVisible();
    for (
      let presses = 0;
      !(await target.evaluate((element) => element === document.activeElement));
      presses++
    ) {
      expect(presses, `Tab reaches ${id}`).toBeLessThan(250);
      await page.keyboard.press("Tab");
    }
    await expect(target).toHaveCSS("outline-style", "solid");
    await page.keyboard.press(key);
  }

  await open("/", { saved: null });
  await choose("welcome-team-ARG");
  await choose("welcome-notify-later");
  await choose("schedule-filter-live", "Space");
  await choose("schedule-row-m77");
  await choose("match-star", "Space");
  await choose("notify-later");
  await choose("back");
  await expect(page.getByTestId("schedule-row-m77")).toBeFocused();
  await choose("tab-favorites");
  await choose("favorites-remove-m77");
  await expect(page.getByText("Star a match to save it here")).toBeVisible();
  await choose("tab-settings");
  await choose("settings-alerts-goal", "Space");
  await expect(page.getByTestId("settings-alerts-goal")).not.toBeChecked();
  await choose("settings-team");
  await choose("picker-search", "j");
  await choose("picker-team-JPN", "Space");
  await expect(page.getByTestId("settings-team")).toContainText("Japan");
});

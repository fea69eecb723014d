import { cutText, setTextSize, violations } from "../support/accessibility";
import { expect, MID_TOURNAMENT, rowsInView, test } from "../support/test";

test.use({ replayAt: MID_TOURNAMENT });

test("Search opens from Schedule ready to type, and works by keyboard alone", async ({
  page,
  open,
}) => {
  await open("/");
  await page.getByTestId("schedule-search").press("Enter");
  const field = page.getByTestId("search-field");
  await expect(field).toBeFocused();
  await page.keyboard.press("Tab");
  await page.keyboard.press("ArrowDown");
  await page.keyboard.press("Enter");
  await expect(field).toHaveValue("Mexico v South Africa");
  await expect(field).toBeFocused();

  await page.getByRole("button", { name: "Clear the search" }).press("Enter");
  await page.keyboard.type("Brasil x Escócia");
  await expect.poll(() => rowsInView(page, "search")).toEqual(["m49"]);
  await expect(page.getByTestId("search-status")).toHaveText("3 results");
  await page.keyboard.press("Tab");
  await page.keyboard.press("Tab");
  await expect(page.getByTestId("search-team-BRA")).toBeFocused();
  await page.keyboard.press("Enter");
  await expect(page).toHaveURL(/\/teams\/BRA$/);
  await page.goBack();
  await expect(field).toHaveValue("Brasil x Escócia");
  await page.getByTestId("search-row-m49").press("Enter");
  await expect(page).toHaveURL(/\/match\/m49$/);
});

test("a new query starts at its best result, wherever the list was", async ({ page, open }) => {
  await open("/search");
  await page.getByTestId("search-field").fill("match");
  await page.getByTestId("search-row-m49").hover();
  await page.mouse.wheel(0, 3000);
  await expect.poll(() => rowsInView(page, "search")).not.toContain("m49");
  await page.getByTestId("search-field").fill("final");
  await expect.poll(async () => (await rowsInView(page, "search"))[0]).toBe("m104");
});

test("the everyday names are fetched by the picker, and not with the first screen", async ({
  page,
  open,
  request,
}) => {
  const html = await (await request.get("/")).text();
  const scripts = [...html.matchAll(/<script src="([^"]+)"/g)].map(([, url]) => url!);
  expect(scripts).not.toEqual([]);
  for (const url of scripts)
    expect(await (await request.get(url)).text()).not.toMatch(/Holanda|Marruecos/);

  await open("/teams");
  await page.getByTestId("picker-search").fill("Holanda");
  await expect(page.getByTestId(/^picker-team-/)).toHaveText([/Netherlands/]);
});

for (const [locale, width, textSize] of [
  ["en-GB", 320, 100],
  ["ar-SA", 320, 100],
  ["fr-FR", 390, 200],
] as const) {
  test.describe(`${locale} at ${width} points and ${textSize}% text`, () => {
    test.use({ locale, viewport: { width, height: 700 } });

    test("Search and onboarding have no WCAG finding, or text cut off", async ({ page, open }) => {
      test.slow();
      async function check(shows: string | RegExp) {
        await expect(page.getByTestId(shows).first()).toBeVisible();
        await page.evaluate(() => document.fonts.ready);
        expect.soft(await violations(page), String(shows)).toEqual([]);
        expect.soft(await cutText(page), String(shows)).toEqual([]);
      }
      await setTextSize(page, textSize);
      await open("/", { saved: null });
      await check("welcome-skip");
      await page.getByTestId("welcome-team-BIH").click();
      await check("welcome-notify-back");

      await page.goto("/search");
      await check("search-example-team");
      for (const [query, shows] of [
        ["bosnia", "search-team-BIH"],
        ["nyc", /^search-row-/],
        ["italy", "search-nothing"],
        ["brazil france", "search-team-FRA"],
      ] as const) {
        await page.getByTestId("search-field").fill(query);
        await check(shows);
      }
    });
  });
}

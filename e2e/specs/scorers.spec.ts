import { cutText, setTextSize, violations } from "../support/accessibility";
import { expect, test } from "../support/test";

test.describe("after the final", () => {
  test.use({ replayAt: "2026-07-20T12:00:00Z", viewport: { width: 390, height: 844 } });

  test("Schedule names the top scorers, and leads to the rest", async ({ page, open }) => {
    await open("/");
    await expect(page.getByTestId(/^schedule-scorer-/)).toHaveText([
      /1Kylian Mbappé10/,
      /2Lionel Messi8/,
      /3Erling Haaland7/,
      /3Jude Bellingham7/,
    ]);
    await expect(page.getByTestId("schedule-scorer-4")).toBeInViewport();
    await page.getByTestId("schedule-scorers").press("Enter");
    await expect(page.getByTestId("scorers-row-5")).toHaveAccessibleName(
      "Harry Kane, England, 6 goals, place 5",
    );
    expect(await violations(page)).toEqual([]);
  });

  test("they fit in Arabic, at 320 points and 200% text", async ({ page, open }) => {
    await page.setViewportSize({ width: 320, height: 700 });
    await setTextSize(page, 200);
    await open("/scorers", { saved: { settings: { languageOverride: "ar" } } });
    await expect(page.getByTestId("scorers-row-1")).toContainText("Kylian Mbappé");
    expect(await cutText(page)).toEqual([]);
    expect(await violations(page)).toEqual([]);
  });
});

test.describe("late in a semi-final", () => {
  test.use({ replayAt: "2026-07-15T20:44:00Z", viewport: { width: 390, height: 844 } });

  test("its detail leads with the goals so far", async ({ page, open }) => {
    await open("/match/m102");
    await expect(page.getByTestId("match-goals")).toHaveText(/Gordon.*55′.*86′.*Fernández$/);
    await expect(page.getByRole("heading", { level: 2 }).first()).toHaveText("Goals");
    expect(await violations(page)).toEqual([]);
  });
});

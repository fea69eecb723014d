import type { Page } from "@playwright/test";

import { cutText, setTextSize, violations } from "../support/accessibility";
import { expectWhole, following } from "../support/schedule";
import { expect, rowsInView, test } from "../support/test";

/** The height of each kind of item in the list, with the gap under it. */
const heightsOf = (page: Page) =>
  page
    .locator("[data-index]")
    .evaluateAll((items) => [...new Set(items.map((item) => item.getBoundingClientRect().height))]);

test.describe("in New York, late on a night of six matches", () => {
  test.use({ replayAt: "2026-06-25T01:30:00Z" });

  test("the live matches and a ticking countdown are on screen", async ({ page, open }) => {
    await open();
    await expectWhole(page, "m53");
    await expectWhole(page, "m54");
    await expectWhole(page, "m55");
    const cell = page.getByTestId("schedule-now");
    await expect(cell).toHaveText(/^CUW – CIV18h\s(29|30)m\s\d\ds$/);
    await expect(cell).not.toHaveText((await cell.textContent())!);
  });

  test("on a small phone the earlier results give way to the next kickoff", async ({
    page,
    open,
  }) => {
    await page.setViewportSize({ width: 360, height: 700 });
    await open();
    for (const id of ["m53", "m54", "m55"]) await expectWhole(page, id);
    expect((await rowsInView(page))[0]).toBe("m53");
  });
});

test.describe("while the USA play", () => {
  test.use({ replayAt: "2026-06-26T02:30:00Z", viewport: { width: 360, height: 800 } });

  test("their card carries the group's other match, which opens from there", async ({
    page,
    open,
  }) => {
    await open("/", following("USA"));
    await expectWhole(page, "m59");
    await expectWhole(page, "m60", "also");
    const line = page.getByTestId("schedule-also-m60");
    await expect(line).toHaveText(/^Also onPAR0–0AUS.*3\d′/);
    await expect(line).toHaveAccessibleName(/^Also on, Paraguay 0, Australia 0, Live, minute/);
    expect(await violations(page)).toEqual([]);
    await line.press("Enter");
    await expect(page).toHaveURL(/\/match\/m60$/);
  });

  for (const width of [360, 390]) {
    test(`at ${width} points, the items are as tall as the list expects`, async ({
      page,
      open,
    }) => {
      await page.setViewportSize({ width, height: 844 });
      await open("/", following("USA"));
      await expectWhole(page, "m59");
      expect(await heightsOf(page)).toEqual(expect.arrayContaining([32, 166, 70]));
      await page.getByTestId("schedule-filter-upcoming").click();
      await expect.poll(() => heightsOf(page)).toEqual([32, 70]);
    });
  }

  for (const [locale, percent] of [
    ["fr-FR", 100],
    ["ar-SA", 100],
    ["pt-BR", 200],
  ] as const) {
    test.describe(locale, () => {
      test.use({ locale, viewport: { width: 320, height: 700 } });

      test(`nothing is cut at 320 points and ${percent}% text`, async ({ page, open }) => {
        await setTextSize(page, percent);
        await open("/", following("USA"));
        await expect(page.getByTestId("schedule-also-m60")).toBeVisible();
        await expect(page.getByTestId("schedule-now")).toBeInViewport({ ratio: 1 });
        expect(await cutText(page)).toEqual([]);
      });
    });
  }
});

test.describe("during a semi-final", () => {
  test.use({ replayAt: "2026-07-15T19:50:00Z" });

  test("it is drawn large, and the match for third place is a row", async ({ page, open }) => {
    await open();
    await expectWhole(page, "m102");
    const heightOf = async (id: string) =>
      (await page.getByTestId(`schedule-row-${id}`).boundingBox())!.height;
    expect([await heightOf("m102"), await heightOf("m103")]).toEqual([112, 62]);
  });
});

test.describe("in Paris at 18:00", () => {
  test.use({ replayAt: "2026-06-24T16:00:00Z", timezoneId: "Europe/Paris", locale: "en-GB" });

  test("Morocco's match at midnight is tonight, under tomorrow's date", async ({ page, open }) => {
    await open("/", following("MAR"));
    await expectWhole(page, "m50");
    await expect(page.getByTestId("schedule-row-m50")).toHaveText(/^Tonight· Group C.*00:00/);
    await expect(page.getByTestId("schedule-row-m49")).toHaveText(/Tonight00:00/);
    await expect(page.getByRole("heading", { name: "Tomorrow Thursday 25 June" })).toBeVisible();
    expect(await heightsOf(page)).toEqual([32, 70, 164]);
    expect(await violations(page)).toEqual([]);

    await page.getByTestId("tab-team").click();
    await expect(page.getByTestId("team-next")).toHaveText(/^Tonight/);
    await expect(page.getByTestId("team-next")).not.toContainText("Tomorrow");
  });
});

for (const [locale, forward] of [
  ["en-US", 1],
  ["ar-SA", -1],
] as const) {
  test.describe(`the strip in ${locale}`, () => {
    test.use({ locale, replayAt: "2026-06-24T19:40:00Z" });

    test("scrolls by wheel and by drag, and a drag is not a tap", async ({ page, open }) => {
      await open();
      const today = page.getByTestId("schedule-jump-2026-06-24");
      const start = (await today.boundingBox())!;
      const moved = async () => Math.round(forward * ((await today.boundingBox())!.x - start.x));
      await today.hover();
      await page.mouse.wheel(0, 46);
      await expect.poll(moved).toBe(-46);

      await page.mouse.down();
      await page.mouse.move(start.x + start.width / 2 + forward * 80, start.y + 20, { steps: 4 });
      await page.mouse.up();
      await expect.poll(moved).toBe(34);
      await expect(today).toHaveAttribute("aria-current", "true");
      await page.getByTestId("schedule-now").click();
      await expect.poll(moved).toBeCloseTo(0);
      await page.getByTestId("schedule-jump-2026-06-25").click();
      await expectWhole(page, "m55");
    });

    test("is one stop for the Tab key, and the arrow keys reach its first cell", async ({
      page,
      open,
    }) => {
      await open();
      await page.getByTestId("tab-schedule").focus();
      await page.keyboard.press("Shift+Tab");
      await expect(page.getByTestId("schedule-jump-2026-06-24")).toBeFocused();
      await page.keyboard.press("Home");
      await expect(page.getByTestId("schedule-now")).toBeFocused();
      await page.keyboard.press("Tab");
      await expect(page.getByTestId("tab-schedule")).toBeFocused();
    });
  });
}

import { expectWhole, following } from "../support/schedule";
import { expect, MID_TOURNAMENT, rowsInView, test } from "../support/test";

for (const viewport of [
  { width: 390, height: 844 },
  { width: 360, height: 640 },
]) {
  test.describe(`at ${viewport.width} x ${viewport.height}`, () => {
    test.use({ viewport });

    test.describe("in Berlin after midnight", () => {
      test.use({ timezoneId: "Europe/Berlin", replayAt: "2026-06-29T22:10:00Z" });

      test("it opens on Germany's live match, and its shoot-out is plainly live", async ({
        page,
        open,
      }) => {
        await open("/", following("GER"));
        await expectWhole(page, "m74");
        await expect(page.getByRole("heading", { name: /^Yesterday/ })).toBeInViewport();
        await expect(page.getByTestId("schedule-pill")).toHaveText(/^1–1.?\d+′/);

        await page.clock.fastForward(59 * 60_000);
        const row = page.getByTestId("schedule-row-m74");
        await expect(row).toContainText("Live · Penalties");
        await expect(row.getByTestId("live-dot")).toBeVisible();
      });
    });

    test.describe("in London at five to midnight", () => {
      test.use({
        timezoneId: "Europe/London",
        replayAt: "2026-06-24T22:55:00Z",
        serviceWorkers: "allow",
      });

      test("coming back eight minutes later shows the same match", async ({ page, open }) => {
        const setVisibility = (state: string) =>
          page.evaluate((value) => {
            Object.defineProperty(document, "visibilityState", { value, configurable: true });
            document.dispatchEvent(new Event("visibilitychange"));
          }, state);
        await open();
        await expectWhole(page, "m49");
        const before = await rowsInView(page);
        await setVisibility("hidden");
        await page.clock.fastForward(8 * 60_000);
        await setVisibility("visible");
        await expect(page.getByRole("heading", { name: /^Yesterday/ })).toBeInViewport();
        expect(await rowsInView(page)).toEqual(before);
      });
    });

    test.describe("late in New York", () => {
      test.use({ replayAt: "2026-06-26T02:30:00Z" });

      test("both live matches and the next countdown are on screen", async ({ page, open }) => {
        await open();
        await expectWhole(page, "m59");
        await expectWhole(page, "m60");
        await expectWhole(page, (await rowsInView(page))[0]!);
        await expect(page.getByTestId("schedule-now")).toHaveText(
          /^NOR – FRA16h\s(29|30)m\s\d\ds$/,
        );
      });
    });

    test("with no score source, Live shows the matches that have kicked off", async ({
      page,
      open,
    }) => {
      await open("/", { now: MID_TOURNAMENT });
      await page.getByTestId("schedule-filter-live").click();
      for (const id of ["m51", "m52"]) {
        await expectWhole(page, id);
        await expect(page.getByTestId(`schedule-row-${id}`)).toContainText("Score unavailable");
      }
    });

    test("the final, Group L and the USA are a tap or two away, and each view keeps its place", async ({
      page,
      open,
    }) => {
      await open("/", { now: MID_TOURNAMENT, ...following("BRA") });
      await page.getByTestId("schedule-jump-2026-07-19").click();
      await expectWhole(page, "m104");
      await page.getByTestId("schedule-view-group").click();
      await expect(page.getByTestId("table-row-BRA")).toBeInViewport();
      await page.getByTestId("schedule-jump-L").click();
      await expect(page.getByTestId("table-row-ENG")).toBeInViewport();
      await page.getByTestId("schedule-view-team").click();
      await page.getByTestId("schedule-jump-USA").click();
      await expectWhole(page, "m4");

      await page.getByTestId("schedule-view-group").click();
      await expect(page.getByTestId("table-row-ENG")).toBeInViewport();
      await expect(page.getByTestId("schedule-jump-L")).toBeInViewport();
      await page.getByTestId("schedule-view-date").click();
      await expectWhole(page, "m104");
      await page.getByTestId("schedule-now").click();
      await expectWhole(page, "m51");
    });

    test.describe("half a year after the final", () => {
      test.use({ replayAt: "2027-01-06T12:00:00Z" });

      test("it opens on the champions, with the year and no sliced card", async ({
        page,
        open,
      }) => {
        await open();
        await expectWhole(page, "m104");
        await expect(page.getByRole("heading", { name: "Sunday, July 19, 2026" })).toBeVisible();
        expect(await rowsInView(page)).toEqual(["m104"]);
      });
    });
  });
}

test("a change of time zone keeps the match at the top", async ({ page, open }) => {
  await open("/", { now: MID_TOURNAMENT });
  await expectWhole(page, "m51");
  await page.mouse.move(195, 500);
  await page.mouse.wheel(0, -1500);
  await expect(page.getByTestId("schedule-row-m51")).not.toBeInViewport();
  const [first, second] = await rowsInView(page);
  await page.getByTestId("tab-settings").click();
  await page.getByTestId("settings-zone-venue").click();
  await page.getByTestId("tab-schedule").click();
  await expect(page.getByText("Times are local to each venue").first()).toBeVisible();
  expect([first, second]).toContain((await rowsInView(page))[0]);
});

for (const [locale, forward] of [
  ["en-US", "ArrowRight"],
  ["ar-SA", "ArrowLeft"],
] as const) {
  test.describe(locale, () => {
    test.use({ locale });

    test(`${forward} moves on through the views and the strip`, async ({ page, open }) => {
      await open("/", { now: MID_TOURNAMENT });
      await page.getByTestId("schedule-view-date").focus();
      await page.keyboard.press(forward);
      await expect(page.getByTestId("schedule-view-group")).toBeChecked();
      await page.getByTestId("schedule-jump-A").focus();
      await page.keyboard.press(forward);
      await page.keyboard.press("Enter");
      await expect(page.getByTestId("table-row-CAN")).toBeInViewport();
      await expect(page.getByTestId("schedule-jump-B")).toBeFocused();
    });
  });
}

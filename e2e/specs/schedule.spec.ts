import { expect, MID_TOURNAMENT, rowsInView, test } from "../support/test";

const LIVE = { number: 51, status: "live", homeScore: 1, awayScore: 0, minute: 37 };

test("check 2, follow a team: through the picker, Brazil comes first in its day", async ({
  page,
  open,
}) => {
  await open("/team", { now: MID_TOURNAMENT });
  await page.getByRole("button", { name: "Choose a team" }).click();
  await page.getByTestId("picker-search").fill("bráz");
  await page.getByTestId("picker-team-BRA").click();
  await expect(page.getByTestId(/^team-row-/)).toContainText(["MAR", "HAI", "SCO"]);
  await page.getByRole("tab", { name: "Schedule" }).click();
  await expect
    .poll(async () => (await rowsInView(page)).slice(0, 4))
    .toEqual(["m49", "m51", "m52", "m50"]);
  await expect(page.getByTestId("schedule-pill")).toHaveText(/^2h\s(19|20)m$/);
});

test("check 3, filter Live: only the live match is shown, with its score", async ({
  page,
  open,
  reportScores,
}) => {
  await reportScores(LIVE);
  await open("/", { now: MID_TOURNAMENT });
  await page.getByRole("radio", { name: "Live 1" }).click();
  await expect(page.getByTestId(/^schedule-row-/)).toHaveText([/SUISwitzerland1CANCanada0.*37′/]);
});

test("it opens on today in its first frame, keeps its place, and offers the way back", async ({
  page,
  open,
  reportScores,
}) => {
  await page.addInitScript(() => {
    const places = new Set();
    Object.assign(window, { places });
    (function note() {
      if (document.querySelector('[data-testid^="schedule-row-"]')) {
        places.add(
          document.querySelector('[data-testid="schedule-row-m51"]')?.getBoundingClientRect().y,
        );
      }
      requestAnimationFrame(note);
    })();
  });
  await open("/", { now: MID_TOURNAMENT });
  await expect.poll(async () => (await rowsInView(page))[0]).toBe("m51");
  await page.waitForTimeout(500);
  expect(await page.evaluate("[...places]")).toEqual([expect.any(Number)]);
  expect(await page.getByTestId(/^schedule-row-/).count()).toBeLessThan(15);

  await page.mouse.move(195, 500);
  await page.mouse.wheel(0, 1100);
  await expect(page.getByTestId("schedule-jump-2026-06-26")).toHaveAttribute(
    "aria-current",
    "true",
  );
  await expect(page.getByRole("heading", { name: "Friday, June 26" })).toBeInViewport();
  const place = await rowsInView(page);

  await page.getByTestId(`schedule-row-${place[2]}`).click();
  await page.getByTestId("back").click();
  await page.getByTestId("tab-settings").click();
  await page.getByTestId("tab-schedule").click();
  await reportScores(LIVE);
  await page.getByRole("button", { name: "Refresh" }).click();
  await expect(page.getByRole("radio", { name: "Live 1" })).toBeVisible();
  expect(await rowsInView(page)).toEqual(place);

  await page.getByTestId("schedule-now").click();
  await expect.poll(async () => (await rowsInView(page))[0]).toBe("m51");
  await page.getByTestId("schedule-view-group").click();
  await expect.poll(async () => (await rowsInView(page))[0]).toBe("m1");
});

test("Back from a link leads to Schedule, on today, on a first launch too", async ({
  page,
  open,
}) => {
  await open("/match/m33", { now: MID_TOURNAMENT, saved: null });
  await page.getByRole("button", { name: "Back" }).click();
  await expect.poll(async () => (await rowsInView(page))[0]).toBe("m51");
});

test("the live dot pulses, unless the fan asks for less motion", async ({
  page,
  open,
  reportScores,
}) => {
  await reportScores(LIVE);
  await open("/", { now: MID_TOURNAMENT });
  const animations = () => page.evaluate(() => document.getAnimations().length);
  await expect(page.getByTestId("live-dot")).toBeVisible();
  expect(await animations()).toBe(1);
  await page.emulateMedia({ reducedMotion: "reduce" });
  await expect.poll(animations).toBe(0);
});

test.describe("in Berlin, with British English", () => {
  test.use({ timezoneId: "Europe/Berlin", locale: "en-GB" });

  test("a night match is under the viewer's day, or in venue mode the venue's", async ({
    page,
    open,
  }) => {
    await open("/", { now: "2026-06-20T01:00:00Z" });
    const row = page.getByTestId("schedule-row-m31");
    await expect(row).toHaveAccessibleName(/Saturday 20 June at 05:00/);
    await page.getByTestId("tab-settings").click();
    await page.getByTestId("settings-zone-venue").click();
    await page.getByTestId("tab-schedule").click();
    await expect(row).toHaveAccessibleName(/Friday 19 June at 20:00/);
  });
});

test.describe("in the replay", () => {
  test.use({ replayAt: MID_TOURNAMENT });

  test("a newcomer skips onboarding and sees two live matches, labelled", async ({
    page,
    open,
  }) => {
    await open("/", { saved: null });
    await page.getByTestId("welcome-skip").click();
    await page.getByRole("radio", { name: "Live 2" }).click();
    await expect.poll(() => rowsInView(page)).toEqual(["m51", "m52"]);
    await expect(page.getByTestId("replay-bar")).toContainText("Replay of");
  });

  test("check 10, venue: a match 3 days away has its forecast, and one 20 days away does not", async ({
    page,
    open,
  }) => {
    await open("/match/m72");
    await expect(page.getByRole("heading", { name: "Mercedes-Benz Stadium" })).toBeVisible();
    await expect(page.getByText("Atlanta · 68,239 seats")).toBeVisible();
    await expect(page.getByTestId("match-forecast")).toHaveText(
      /\d+\s°C.*low .\d+\s°C.*\d+% rainSample values/,
    );
    await page.goto("/match/m101");
    await expect(page.getByText("Forecast available closer to match day")).toBeVisible();
  });
});

test.describe("after the final", () => {
  test.use({ replayAt: "2026-07-25T12:00:00Z" });

  test("it opens on the final and names the champion", async ({ page, open }) => {
    await open();
    await expect.poll(async () => (await rowsInView(page)).at(-1)).toBe("m104");
    await expect(page.getByTestId("schedule-row-m104")).toHaveText(/ESP.*1–0ARG.*After extra time/);
    await expect(page.getByText("Spain are champions")).toBeInViewport();
    await expect(page.getByText(/^The tournament is over/)).toBeVisible();
  });
});

test("rows that come or go above the fan do not move the rows in view", async ({
  page,
  open,
  reportScores,
}) => {
  await open("/", { now: MID_TOURNAMENT });
  await page.getByTestId("schedule-filter-upcoming").click();
  await page.mouse.move(195, 500);
  await page.mouse.wheel(0, 1200);
  await expect(page.getByTestId("schedule-row-m51")).not.toBeInViewport();
  const place = await rowsInView(page);
  await reportScores(LIVE, { ...LIVE, number: 52 });
  await page.getByRole("button", { name: "Refresh" }).click();
  await expect(page.getByRole("radio", { name: "Live 2" })).toBeVisible();
  expect(await rowsInView(page)).toEqual(place);
});

test("the second half of a double tap does not land on the next screen", async ({ page, open }) => {
  await open("/", { now: MID_TOURNAMENT });
  await page.getByTestId("schedule-row-m49").click();
  await page.getByTestId("match-star").dispatchEvent("click", { detail: 2 });
  await expect(page.getByTestId("match-star")).not.toBeChecked();
  await page.getByTestId("match-star").click();
  await expect(page.getByTestId("match-star")).toBeChecked();
});

test("a countdown of over 99 days keeps to one line on a small phone", async ({ page, open }) => {
  await page.setViewportSize({ width: 320, height: 640 });
  await open("/", { now: "2026-01-05T12:00:00Z", paused: true });
  await expect(page.getByTestId("schedule-row-m1")).toContainText("157DAYS:07HOURS:00MIN:00SEC");
  const countdown = page.getByTestId("schedule-row-m2").getByText("157d 14h 00m 00s");
  expect((await countdown.boundingBox())!.height).toBeLessThan(20);
});

test("the router's developer page is not served", async ({ page, open }) => {
  await open("/_sitemap");
  await expect(page.getByText("Page not found")).toBeVisible();
});

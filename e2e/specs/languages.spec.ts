import type { Locator } from "@playwright/test";

import { expect, MID_TOURNAMENT, rowsInView, test } from "../support/test";

async function rightToLeft(...elements: Locator[]) {
  const places = await Promise.all(
    elements.map(async (element) => (await element.boundingBox())!.x),
  );
  expect(places).toEqual(places.toSorted((a, b) => b - a));
}

test.describe("on a French device", () => {
  test.use({ locale: "fr-CA" });

  test("check 1, fresh install, language: onboarding and the tabs are in French", async ({
    page,
    open,
  }) => {
    await open("/", { saved: null });
    await expect(page.getByText(/Langue\s: Français/)).toBeVisible();
    await page.getByRole("button", { name: "Passer" }).click();
    await expect(page.getByRole("tab")).toHaveText([
      "Calendrier",
      "Mon équipe",
      "Favoris",
      "Réglages",
    ]);
    await expect(page.locator("html")).toHaveAttribute("lang", "fr");
  });
});

test("check 2, follow a team: picked in onboarding, Brazil comes first in its day", async ({
  page,
  context,
  open,
}) => {
  await context.grantPermissions(["notifications"]);
  await open("/", { now: MID_TOURNAMENT, saved: null });
  await page.getByTestId("welcome-team-BRA").click();
  await page.getByTestId("welcome-notify-allow").click();
  await expect.poll(async () => (await rowsInView(page)).slice(0, 2)).toEqual(["m49", "m51"]);
  await page.reload();
  await page.getByTestId("tab-settings").click();
  await expect(page.getByTestId("settings-reminder-30")).toBeChecked();
});

test.describe("on a Saudi device set to English", () => {
  test.use({ locale: "ar-SA" });

  test("check 12, Arabic: the layout mirrors at once and the teams are named in Arabic", async ({
    page,
    open,
    reportScores,
  }) => {
    await reportScores({ number: 1, status: "finished", homeScore: 2, awayScore: 0 });
    await open("/settings", {
      now: "2026-06-11T23:00:00Z",
      saved: { settings: { languageOverride: "en" } },
    });
    await page.getByTestId("settings-language-ar").click();
    await page.getByRole("tab", { name: "الجدول" }).click();
    await rightToLeft(page.getByTestId("tab-schedule"), page.getByTestId("tab-settings"));

    const row = page.getByTestId("schedule-row-m1");
    const text = (exactly: string) => row.getByText(exactly, { exact: true });
    await rightToLeft(text("MEX"), text("المكسيك"), text("2"));
    await expect(text("المكسيك").locator("..")).toHaveText("MEXالمكسيك2");
    await expect(text("جنوب أفريقيا").locator("..")).toHaveText("RSAجنوب أفريقيا0");
    await expect(page.getByRole("heading", { name: /11 يونيو/ })).toBeVisible();

    await page.getByTestId("schedule-row-m2").click();
    await rightToLeft(
      ...["days", "hours", "minutes", "seconds"].map((unit) =>
        page.getByTestId(`match-countdown-${unit}`),
      ),
    );
    await expect(page.locator("body")).not.toContainText(/[٠-٩]/);
  });
});

test.describe("in Arabic, after two rounds", () => {
  test.use({ locale: "ar-MA", replayAt: MID_TOURNAMENT });

  test("a group's letter and the points after it keep their places", async ({ page, open }) => {
    await open("/teams/MAR");
    const line = page.getByTestId("team-standing").getByText(/C.* · .*4/);
    const places = await line.evaluate(({ firstChild: text }) =>
      ["المجموعة", "C", "4", "نقاط"].map((word) => {
        const range = document.createRange();
        const start = text!.textContent!.indexOf(word);
        range.setStart(text!, start);
        range.setEnd(text!, start + word.length);
        return range.getBoundingClientRect().x;
      }),
    );
    expect(places).toEqual(places.toSorted((a, b) => b - a));
  });
});

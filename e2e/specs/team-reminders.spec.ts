import { cutText, setTextSize, violations } from "../support/accessibility";
import { expect, MID_TOURNAMENT, test } from "../support/test";

// Brazil (match 49) and France (match 61) each have one group match left.
test.use({ replayAt: MID_TOURNAMENT, permissions: ["notifications"] });

const saved = { settings: { followedTeamId: "BRA", defaultOffsetMin: 60 } };

test("a fan of two countries gets reminders for both, from the keyboard", async ({
  page,
  open,
}) => {
  await open("/teams/FRA", { saved });
  const remind = page.getByRole("switch", { name: /^Remind me of every France match/ });
  await expect(remind).toHaveAttribute("aria-checked", "false");
  await remind.press("Space");
  await expect(remind).toHaveAttribute("aria-checked", "true");

  await page.goto("/reminders");
  await expect(page.getByTestId("reminders-team-FRA")).toContainText("1 h before");
  await expect(page.getByTestId(/^reminders-note-/)).toHaveText([
    "Rings at 5:00 PM · your team’s default",
    "Rings Friday, June 26 at 2:00 PM · every France match",
  ]);
});

test("a double click follows once, and the notice keeps the old team's reminders", async ({
  page,
  open,
}) => {
  await open("/teams/FRA", { saved });
  await page.getByTestId("team-follow").dblclick();
  await expect(page.getByRole("alert")).toHaveText("1 default reminder moved to France.");
  await expect(page.getByTestId("team-follow")).toHaveText("Following");
  await page.getByRole("button", { name: "Keep reminders for Brazil" }).click();

  await page.goto("/reminders");
  await expect(page.getByTestId("reminders-team-BRA")).toBeVisible();
  await expect(page.getByTestId(/^reminders-bell-/)).toHaveText(["1 h", "1 h"]);
});

test("a fan who skips onboarding and then chooses a team is offered reminders", async ({
  page,
  open,
}) => {
  await open("/", { saved: null });
  await page.getByTestId("welcome-skip").click();
  await page.getByTestId("tab-team").click();
  await page.getByTestId("team-choose").click();
  await page.getByTestId("picker-team-BRA").click();
  await expect(page.getByTestId("team-remind")).toHaveAttribute("aria-checked", "false");
  await page.getByRole("button", { name: "Remind me", exact: true }).click();
  await expect(page.getByTestId("team-remind")).toHaveAttribute("aria-checked", "true");
  await expect(page.getByTestId("team-bell-m49").first()).toHaveText("30");
});

for (const [locale, textSize] of [
  ["ar-SA", 100],
  ["fr-FR", 200],
] as const) {
  test.describe(`${locale} at 320 points and ${textSize}% text`, () => {
    test.use({ locale, viewport: { width: 320, height: 700 } });

    test("the switch, its notice and its list have no WCAG finding, or text cut off", async ({
      page,
      open,
    }) => {
      const faults = async () => [...(await violations(page)), ...(await cutText(page))];
      await setTextSize(page, textSize);
      const settings = { ...saved.settings, reminderTeamIds: ["UZB"] };
      await open("/teams/FRA", { saved: { settings, reminders: { m61: null } } });
      await page.getByTestId("team-follow").click();
      await expect(page.getByRole("alert")).toBeVisible();
      expect(await faults()).toEqual([]);

      await page.goto("/reminders");
      await expect(page.getByTestId("reminders-note-m61")).toBeVisible();
      expect(await faults()).toEqual([]);
    });
  });
}

import type { Page } from "@playwright/test";

import { expect, test } from "../support/test";

const HOUR = 3_600_000;
const KICKOFF = Date.parse("2026-06-24T19:00:00Z");

const fillStorage = (page: Page) =>
  page.evaluate(() => {
    for (let size = 2 ** 22, key = 0; size >= 1;) {
      try {
        localStorage[`${key++}`] = "x".repeat(size);
      } catch {
        size >>= 1;
      }
    }
  });

// The test sets the zone itself.
test.use({ timezoneId: "" });

test("a match day survives a dropped network, a killed backend, bad storage and a changed clock and zone", async ({
  page,
  context,
  backend,
  open,
  reportScores,
}) => {
  const row = page.getByTestId("schedule-row-m51");
  const banner = page.getByTestId("freshness-banner").first();
  const devtools = await context.newCDPSession(page);
  const moveTo = (timezoneId: string) =>
    devtools.send("Emulation.setTimezoneOverride", { timezoneId });
  await moveTo("America/New_York");
  const nextPoll = () => page.clock.fastForward(5000);
  const play = (homeScore: number, status = "live") =>
    reportScores({ number: 51, status, homeScore, awayScore: 0 });

  await open("/", {
    now: KICKOFF - 60_000,
    // With alerts on, the first star would ask for permission.
    saved: {
      settings: { followedTeamId: "CAN", goalAlerts: false, resultAlerts: false },
      favorites: [{ matchId: "m90" }],
    },
  });
  await expect(row).toContainText(/00DAYS:00HOURS:0[01]MIN/);
  await page.clock.fastForward(60_000);
  await expect(row).toContainText("Kick-off");
  await play(1);
  await nextPoll();
  await expect(row).toHaveAccessibleName(/^Switzerland 1, Canada 0/);

  await test.step("the network drops", async () => {
    await context.setOffline(true);
    await nextPoll();
    await expect(banner).toBeVisible();
    await expect(row).toHaveAccessibleName(/^Switzerland 1, Canada 0/);
    await page.clock.fastForward(16 * 60_000);
    await expect(row).toContainText("Score unavailable");
    await play(2);
    await context.setOffline(false);
    await expect(row).toHaveAccessibleName(/^Switzerland 2, Canada 0/);
    await expect(banner).toBeHidden();
  });

  await test.step("the backend is killed", async () => {
    await backend.kill();
    await page.getByRole("button", { name: "Refresh" }).click();
    await expect(banner).toBeVisible();
    await expect(page.getByRole("button", { name: "Refresh" })).toHaveAttribute(
      "aria-busy",
      "false",
    );
    await backend.start();
    await play(3);
    await nextPoll();
    await expect(row).toHaveAccessibleName(/^Switzerland 3, Canada 0/);
  });

  await test.step("storage fills up", async () => {
    await fillStorage(page);
    await row.click();
    await page.getByTestId("match-star").click();
    await expect(page.getByRole("alert")).toContainText("could not be saved");
    await page.evaluate(() =>
      Object.keys(localStorage).forEach((key) => /^\d+$/.test(key) && localStorage.removeItem(key)),
    );
    await page.getByRole("button", { name: "Try again" }).click();
    await page.getByTestId("back").click();
  });

  await test.step("the clock jumps", async () => {
    await play(3, "finished");
    const later = page.getByTestId("schedule-row-m49");
    await page.clock.setSystemTime(KICKOFF + 3 * HOUR + 60_000);
    await expect(later).toContainText("Kick-off");
    await page.clock.setSystemTime(KICKOFF - HOUR + 60_000);
    await expect(later).toContainText(/3h\s5\dm|00DAYS:03HOURS:5/);
    await nextPoll();
    await expect(row).toHaveAccessibleName(/^Switzerland 3, Canada 0, Full time/);
  });

  await test.step("the zone changes", async () => {
    await moveTo("Asia/Tokyo");
    await page.getByTestId("tab-team").click();
    await expect(page.getByTestId("team-row-m51")).toHaveAccessibleName(/June 25 at 4:00 AM/);
  });

  await test.step("the cache is corrupted", async () => {
    await page.evaluate(() => localStorage.setItem("cache:schedule", "{\u0000"));
    await page.goto("/favorites");
    await expect(page.getByTestId(/^favorites-row-/)).toHaveText([
      /Switzerland3.*Canada0/,
      /Winner Match 73/,
    ]);
  });
});

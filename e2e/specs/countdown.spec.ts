import type { Page } from "@playwright/test";

import { expect, test } from "../support/test";

const shown = async (page: Page) =>
  (await page.getByTestId(/^match-countdown-/).allTextContents()).join(":");

test("check 4, countdown: 2 d 3 h 4 m 5 s away shows 02:03:04:05 and decreases each second", async ({
  page,
  open,
}) => {
  await open("/match/m33", { now: "2026-06-18T16:55:55Z", paused: true });
  await expect.poll(() => shown(page)).toBe("02:03:04:05");
  await page.clock.runFor(1000);
  await expect.poll(() => shown(page)).toBe("02:03:04:04");
  await page.clock.runFor(5000);
  await expect.poll(() => shown(page)).toBe("02:03:03:59");
});

test("a match goes from countdown to Kick-off to its live score", async ({
  page,
  open,
  reportScores,
}) => {
  await open("/match/m33", { now: "2026-06-20T19:59:00Z" });
  await expect(page.getByRole("timer")).toBeVisible();
  await page.clock.fastForward(61_000);
  await expect(page.getByText("Kick-off", { exact: true })).toBeVisible();

  await reportScores({ number: 33, status: "live", homeScore: 1, awayScore: 0, minute: 2 });
  await page.clock.fastForward(5000);
  await expect(page.getByTestId("match-score-home")).toHaveText("1");
  await expect(page.getByTestId("match-score-away")).toHaveText("0");
});

test("countdowns tick on after the browser's translator has replaced the text nodes", async ({
  page,
  open,
}) => {
  await open("/", { now: "2026-06-24T18:00:00Z", paused: true });
  const row = page.getByTestId("schedule-row-m49");
  await expect(row).toContainText("4h 00m 00s");
  await page.evaluate(() => {
    const texts = document.createTreeWalker(document.getElementById("root")!, NodeFilter.SHOW_TEXT);
    const nodes: Text[] = [];
    while (texts.nextNode()) nodes.push(texts.currentNode as Text);
    for (const node of nodes.filter(({ parentElement }) => parentElement!.tagName !== "STYLE")) {
      node.replaceWith(Object.assign(document.createElement("font"), { textContent: node.data }));
    }
  });
  await page.clock.runFor(2000);
  await expect(row).toContainText("3h 59m 58s");
  await expect(page.getByTestId("schedule-row-m51")).toContainText("59MIN:58SEC");
  await page.getByTestId("schedule-view-team").click();
  await expect(page.getByTestId("schedule-jump-USA")).toBeAttached();
});

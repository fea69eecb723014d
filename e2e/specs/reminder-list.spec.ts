import { readFile } from "node:fs/promises";

import { readCalendar } from "@fms/calendar/testing";
import type { Page } from "@playwright/test";

import { cutText, setTextSize, violations } from "../support/accessibility";
import { watchNotifications } from "../support/notifications";
import { expect, MID_TOURNAMENT, test } from "../support/test";

// Brazil play Scotland (match 49) at 6:00 PM here, in a little over two hours.
test.use({ replayAt: MID_TOURNAMENT });

const saved = {
  settings: { followedTeamId: "BRA", defaultOffsetMin: 30 },
  reminders: { m104: 60 },
};

async function download(page: Page, testID: string) {
  const [file] = await Promise.all([
    page.waitForEvent("download"),
    page.getByTestId(testID).click(),
  ]);
  expect(file.suggestedFilename()).toMatch(/\.ics$/);
  return readCalendar(await readFile(await file.path(), "utf8"));
}

const clipboard = (page: Page) => page.evaluate(() => navigator.clipboard.readText());

test("a bell sets a reminder from the keyboard, and Reminders lists it", async ({
  page,
  context,
  open,
}) => {
  const shown = await watchNotifications(context);
  await open("/", { saved });
  const bell = page.getByTestId("schedule-bell-m50");
  await expect(page.getByTestId("schedule-bell-m49")).toHaveText("30");
  await bell.press("Enter");
  await expect(bell).toHaveText("30");
  await expect(page.getByRole("alert")).toHaveText("We will remind you at 5:30 PM.");
  await expect(page).toHaveURL("/");
  await expect(page.locator("button button, [role=button] [role=button]")).toHaveCount(0);

  await page.getByRole("button", { name: "Reminders", exact: true }).click();
  await expect(page.getByTestId(/^reminders-note-/)).toHaveText([
    "Rings at 5:30 PM · your team’s default",
    "Rings at 5:30 PM · set for this match",
    "Rings Sunday, July 19 at 2:00 PM · set for this match",
  ]);
  await page.getByTestId("reminders-bell-m104").click();
  await expect(page.getByTestId("reminders-row-m104")).toBeHidden();
  await page.getByRole("button", { name: "Undo" }).click();
  await expect(page.getByTestId("reminders-bell-m104")).toHaveText("1 h");

  await page.getByTestId("reminders-test").click();
  await expect.poll(() => shown).toEqual([expect.stringMatching(/^Test reminder/)]);
});

test("a match downloads as a file and is shared through the clipboard", async ({
  page,
  context,
  open,
  backend,
}) => {
  await context.grantPermissions(["clipboard-read", "clipboard-write"]);
  await open("/match/m49", { saved });
  const url = `${backend.url}/match/m49`;
  expect(await download(page, "match-calendar")).toMatchObject([
    { title: "Replay · Scotland v Brazil", start: "2026-06-24T22:00:00.000Z", url, alarms: [30] },
  ]);

  await page.getByTestId("match-share").click();
  await expect(page.getByText("Copied, ready to paste.")).toBeVisible();
  expect(await clipboard(page)).toBe(
    `Replay · Scotland v Brazil\nWednesday, June 24 at 6:00 PM (UTC-4)\nGroup C · Miami\n${url}`,
  );
});

test.describe("with the service worker", () => {
  test.use({ serviceWorkers: "allow" });

  test("the file is made offline, and the subscription holds the same events", async ({
    page,
    context,
    open,
  }) => {
    await context.grantPermissions(["clipboard-read", "clipboard-write"]);
    await open("/reminders", { saved });
    await page.waitForFunction(() => navigator.serviceWorker.controller);
    await context.setOffline(true);
    const inFile = await download(page, "reminders-calendar-file");
    expect(inFile.map(({ alarms }) => alarms)).toEqual([[30], [30], [30], [60]]);
    await context.setOffline(false);

    await page.getByTestId("reminders-calendar-subscribe").click();
    await page.getByTestId("subscribe-copy").click();
    await expect(page.getByText(/^Address copied/)).toBeVisible();
    const address = await clipboard(page);
    const [served] = await Promise.all([
      page.waitForEvent("download"),
      page.evaluate((url) => location.assign(url), address),
    ]);
    const subscribed = readCalendar(await readFile(await served.path(), "utf8"));
    expect(subscribed).toEqual(inFile);
  });
});

for (const [locale, width, textSize] of [
  ["ar-SA", 320, 100],
  ["fr-FR", 320, 200],
] as const) {
  test.describe(`${locale} at ${width} points and ${textSize}% text`, () => {
    test.use({ locale, viewport: { width, height: 700 } });

    test("Reminders has no WCAG finding, or text cut off", async ({ page, context, open }) => {
      await setTextSize(page, textSize);
      const expectClean = async (testID: string) => {
        await expect(page.getByTestId(testID)).toBeVisible();
        expect.soft([...(await violations(page)), ...(await cutText(page))], testID).toEqual([]);
      };
      await open("/reminders", { saved });
      await expectClean("reminders-reminder-denied");
      // Under the replay's bar, the header takes two lines at most.
      const header = await page.getByRole("heading", { level: 2 }).first().boundingBox();
      expect(header?.y).toBeLessThan(184);
      await context.grantPermissions(["notifications"]);
      await expect(page.getByTestId("reminders-reminder-denied")).toBeHidden();
      await expectClean("reminders-row-m104");
      await page.getByTestId("reminders-calendar-subscribe").click();
      // An address has no spaces, so it alone may break inside a word.
      const address = await page.getByTestId("subscribe-address").innerText();
      expect((await cutText(page)).filter((word) => !address.includes(word))).toEqual([]);
      expect(await violations(page)).toEqual([]);
    });
  });
}

import type { Page } from "@playwright/test";

import { watchNotifications } from "../support/notifications";
import { expect, test } from "../support/test";

// Match 33, Germany v Ivory Coast in Toronto, kicks off at 20:00 UTC, which is 4:00 PM here.
const TWO_HOURS_BEFORE = "2026-06-20T18:00:00Z";
const MINUTE = 60_000;
const REMINDER = "Germany v Ivory Coast: Kick-off at 4:00 PM · Toronto";

const status = (page: Page) => page.getByTestId("match-reminder-status");

/** A bell shows from the first frame, a moment before its reminder is scheduled. */
const untilScheduled = (page: Page) =>
  expect.poll(() => page.evaluate(() => localStorage["cache:reminders"] ?? "")).toContain("m33");

test("check 5, reminder: 30 min on a match 2 h away fires 30 minutes before kickoff", async ({
  page,
  context,
  open,
}) => {
  const shown = await watchNotifications(context);
  await open("/match/m33", { now: TWO_HOURS_BEFORE });
  await page.getByTestId("match-reminder-30").click();
  await expect(page.getByTestId("match-reminder-30")).toHaveAttribute("aria-checked", "true");
  await expect(status(page)).toHaveText("We will remind you at 3:30 PM.");
  await expect(page.getByText("only while this app is open")).toBeVisible();
  await page.getByTestId("back").click();
  const row = page.getByTestId("schedule-row-m33");
  await expect(row).toHaveAccessibleName(/reminder/i);
  await untilScheduled(page);

  await page.clock.pauseAt("2026-06-20T19:29:59Z");
  await expect(row).toContainText(/30m.*01s/i);
  expect(shown).toEqual([]);
  await page.clock.runFor(1000);
  await expect.poll(() => shown).toEqual([REMINDER]);
  await page.clock.resume();
  await expect(row).not.toHaveAccessibleName(/reminder/i);

  await page.evaluate(() =>
    Reflect.get(window, "lastNotification").dispatchEvent(new Event("click")),
  );
  await expect(page).toHaveURL(/\/match\/m33$/);
  await page.reload();
  await expect(status(page)).toHaveText("The time for this reminder has passed.");
  expect(shown).toEqual([REMINDER]);
});

test("check 6, past offset: 20 min away, 1 h and 30 min are disabled", async ({ page, open }) => {
  await open("/match/m33", { now: "2026-06-20T19:40:00Z" });
  await expect(page.getByTestId("match-reminder-60")).toHaveAttribute("aria-disabled", "true");
  await expect(page.getByTestId("match-reminder-30")).toHaveAttribute("aria-disabled", "true");
  await expect(page.getByTestId("match-reminder-15")).toBeEnabled();
  await page.clock.fastForward(5 * MINUTE);
  await expect(page.getByTestId("match-reminder-15")).toBeDisabled();
});

test("two tabs share a choice and show its reminder once", async ({ page, context, open }) => {
  const shown = await watchNotifications(context);
  const other = await context.newPage();
  await open("/match/m33", { now: TWO_HOURS_BEFORE });
  await other.goto("/match/m33");
  await other.getByTestId("match-reminder-30").click();
  for (const tab of [page, other]) await expect(status(tab)).toContainText("3:30 PM");

  await context.clock.fastForward(90 * MINUTE);
  for (const tab of [page, other]) await expect(status(tab)).toContainText("has passed");
  await expect.poll(() => shown).toEqual([REMINDER]);
});

test("a delayed kickoff moves the reminder and rewrites it", async ({
  page,
  context,
  open,
  reportScores,
}) => {
  const shown = await watchNotifications(context);
  await open("/match/m33", { now: TWO_HOURS_BEFORE, saved: { reminders: { m33: 30 } } });
  await expect(status(page)).toContainText("3:30 PM");
  await reportScores({ number: 33, status: "scheduled", kickoffUtc: "2026-06-20T21:00:00Z" });
  await page.clock.fastForward(10 * MINUTE);
  await expect(status(page)).toContainText("4:30 PM");
  await page.clock.fastForward(140 * MINUTE);
  await expect.poll(() => shown).toEqual([REMINDER.replace("4:00", "5:00")]);
});

test("a match postponed three minutes before its reminder rings nothing", async ({
  page,
  context,
  open,
  reportScores,
}) => {
  const shown = await watchNotifications(context);
  await open("/match/m33", { now: "2026-06-20T18:57:00Z", saved: { reminders: { m33: 60 } } });
  await expect(status(page)).toContainText("3:00 PM");
  await reportScores({ number: 33, status: "postponed" });
  await page.clock.fastForward(3 * MINUTE - 10_000);
  await expect(status(page)).toContainText("postponed");
  await page.clock.runFor(MINUTE);
  expect(shown).toEqual([]);
});

test("on waking, the reminder of a match postponed meanwhile is dropped, and another comes", async ({
  page,
  context,
  open,
  reportScores,
}) => {
  const shown = await watchNotifications(context);
  await open("/match/m33", { now: TWO_HOURS_BEFORE, saved: { reminders: { m33: 60, m34: 60 } } });
  await expect(status(page)).toContainText("3:00 PM");
  await reportScores({ number: 33, status: "postponed" });
  // The network comes back a moment after the computer.
  await context.setOffline(true);
  await page.clock.fastForward(80 * MINUTE);
  await expect(page.getByText(/Last updated/).last()).toBeVisible();
  await context.setOffline(false);
  await expect(status(page)).toContainText("postponed");

  await page.clock.fastForward(230 * MINUTE);
  await expect.poll(() => shown).toEqual([expect.stringContaining("Kick-off at 8:00 PM")]);
});

test("a delay after the reminder rang is announced within a minute", async ({
  page,
  context,
  open,
  reportScores,
}) => {
  const shown = await watchNotifications(context);
  await open("/match/m33", { now: "2026-06-20T18:58:00Z", saved: { reminders: { m33: 60 } } });
  await untilScheduled(page);
  await page.clock.fastForward(2 * MINUTE);
  await expect.poll(() => shown).toEqual([REMINDER]);
  await page.clock.fastForward(10 * MINUTE);
  await expect(status(page)).toContainText("has passed");

  await reportScores({ number: 33, status: "scheduled", kickoffUtc: "2026-06-20T22:00:00Z" });
  await page.clock.runFor(MINUTE);
  await expect
    .poll(() => shown)
    .toEqual([REMINDER, "Germany v Ivory Coast: Kick-off moved to 6:00 PM · Toronto"]);
  await expect(status(page)).toContainText("5:00 PM");
});

test("a reminder that falls due while the page reloads still comes", async ({
  page,
  context,
  open,
}) => {
  const shown = await watchNotifications(context);
  await open("/match/m33", { now: TWO_HOURS_BEFORE, saved: { reminders: { m33: 30 } } });
  await untilScheduled(page);
  await page.goto("/health");
  await page.clock.fastForward(91 * MINUTE);
  await page.goto("/match/m33");
  await expect.poll(() => shown).toEqual([REMINDER]);
});

test("offline, a reminder comes on time", async ({ page, context, open }) => {
  const shown = await watchNotifications(context);
  const saved = { reminders: { m33: 30 } };
  await open("/match/m33", { now: "2026-06-20T19:29:00Z", saved });
  await expect(status(page)).toContainText("3:30 PM");
  await context.setOffline(true);
  await page.clock.pauseAt(Date.parse("2026-06-20T19:29:50Z"));
  await page.clock.runFor(10_000);
  await expect.poll(() => shown).toEqual([REMINDER]);
});

test("a reminder that fired while the clock was a day ahead comes again at its time", async ({
  page,
  context,
  open,
}) => {
  const shown = await watchNotifications(context);
  await open("/match/m33", { now: "2026-06-19T19:35:00Z", saved: { reminders: { m33: 30 } } });
  await expect(status(page)).toContainText("3:30 PM");
  await page.clock.setSystemTime("2026-06-20T19:35:00Z");
  await page.clock.fastForward(MINUTE);
  await expect.poll(() => shown).toEqual([REMINDER]);
  await page.clock.setSystemTime("2026-06-19T19:36:00Z");
  await page.clock.fastForward(MINUTE);
  await expect(status(page)).toContainText("3:30 PM");
  await page.clock.fastForward((24 * 60 - 7) * MINUTE);
  await expect.poll(() => shown).toEqual([REMINDER, REMINDER]);
});

test("a reminder weeks away does not overflow its timer", async ({ page, context, open }) => {
  const shown = await watchNotifications(context);
  await open("/match/m104", { now: "2026-06-01T12:00:00Z", saved: { reminders: { m104: 60 } } });
  await expect(status(page)).toHaveText("We will remind you on Sunday, July 19 at 2:00 PM.");
  await page.clock.runFor(2000);
  expect(shown).toEqual([]);
});

test("a refusal shows the banner, and the choice is set once the browser allows it", async ({
  page,
  context,
  open,
}) => {
  await open("/match/m33", { now: TWO_HOURS_BEFORE });
  await page.getByTestId("match-reminder-30").click();
  // A browser with no window refuses every prompt.
  await page.getByTestId("notify-allow").click();
  await expect(page.getByTestId("match-reminder-denied")).toContainText("no reminder will come");
  await expect(status(page)).toBeHidden();

  await context.grantPermissions(["notifications"]);
  await expect(status(page)).toHaveText("We will remind you at 3:30 PM.");
  await expect(page.getByTestId("match-reminder-denied")).toBeHidden();
});

test.describe("with the service worker", () => {
  test.use({ serviceWorkers: "allow" });

  test("the reminder goes through it, and a tap opens the match", async ({
    page,
    context,
    open,
  }) => {
    await context.grantPermissions(["notifications"]);
    await open("/", { now: TWO_HOURS_BEFORE, saved: { reminders: { m33: 30 } } });
    await expect(page.getByTestId("schedule-row-m33")).toHaveAccessibleName(/reminder/i);
    await untilScheduled(page);
    await page.waitForFunction(() => navigator.serviceWorker.controller);
    await page.clock.fastForward(90 * MINUTE);

    // Chromium forgets a notification if it is asked for its list while it is showing that one.
    await expect
      .poll(() => page.evaluate(() => localStorage["cache:shown"] ?? ""))
      .toContain("m33");
    const [worker] = context.serviceWorkers();
    const titles = "registration.getNotifications().then((all) => all.map(({ title }) => title))";
    expect(await worker!.evaluate(titles)).toEqual(["Germany v Ivory Coast"]);
    await worker!.evaluate(`registration.getNotifications().then(([notification]) =>
      dispatchEvent(new NotificationEvent("notificationclick", { notification })))`);
    await expect(page).toHaveURL(/\/match\/m33$/);
  });
});

import type { Page } from "@playwright/test";

import { cutText, setTextSize, violations } from "../support/accessibility";
import { watchNotifications } from "../support/notifications";
import { expect, MID_TOURNAMENT, rowsInView, test } from "../support/test";

const now = "2027-01-06T17:00:00Z";

const FINAL = {
  round: "Final",
  date: "2026-07-19",
  time: "15:00 UTC-4",
  team1: "Spain",
  team2: "Argentina",
  ground: "MetLife Stadium",
  score: { ft: [0, 0], et: [1, 0] },
};

const tap = (page: Page, id: string) => page.getByTestId(id).filter({ visible: true }).click();

async function steer(page: Page, control: string) {
  await tap(page, "replay-bar");
  await tap(page, control);
}

/** The README's first minute, from the moment that the replay is on screen. */
async function ringAndScore(page: Page, shown: string[]) {
  await tap(page, "schedule-bell-m49");
  await tap(page, "replay-bar");
  await expect(page.getByTestId("replay-next-reminder")).toContainText(
    "30 min before Scotland v Brazil",
  );
  await tap(page, "replay-next-reminder");
  await expect.poll(() => rowsInView(page)).toContain("m49");
  expect(shown).toEqual([]);
  await expect.poll(() => shown).toEqual([expect.stringMatching(/^Replay · Scotland v Brazil/)]);

  await steer(page, "replay-next-goal");
  await expect.poll(() => rowsInView(page)).toContain("m49");
  await expect
    .poll(() => shown.slice(1))
    .toEqual([expect.stringMatching(/^Replay · Goal: Brazil/)]);
}

test.describe("on real sources after the final", () => {
  test.beforeEach(async ({ sources, backend, request }) => {
    await backend.setTime(now);
    sources.feed = [FINAL];
    const final = async () => (await (await request.get("/matches")).json()).matches[103];
    await expect.poll(final).toMatchObject({ status: "finished" });
  });

  test("from a fresh install, a reminder rings and a goal comes", async ({
    page,
    context,
    open,
  }) => {
    const shown = await watchNotifications(context);
    await open("/", { now, saved: null });
    await tap(page, "welcome-team-BRA");
    await tap(page, "welcome-notify-later");
    await expect.poll(() => rowsInView(page)).toEqual(["m104"]);
    await tap(page, "replay-start");
    await expect(page.getByTestId("replay-bar")).toContainText("Replay of June 24, 2026");
    await page.keyboard.press("Escape");
    await ringAndScore(page, shown);
  });

  test("a replay that cannot be fetched says so, and the next tap fetches it", async ({
    page,
    context,
    open,
  }) => {
    await open("/", { now });
    await page.getByTestId("replay-start").waitFor();
    await context.setOffline(true);
    await tap(page, "replay-start");
    await expect(page.getByText(/The replay could not be fetched/)).toBeVisible();
    await context.setOffline(false);
    await tap(page, "replay-start");
    await expect(page.getByTestId("replay-next-goal")).toBeVisible();
    await expect(page.getByText(/could not be fetched/)).toHaveCount(0);
  });

  test("another tab follows a start, a skip and a leave", async ({ page, context, open }) => {
    await open("/", { now });
    const other = await context.newPage();
    await other.goto("/settings");
    await other.getByTestId("replay-start").waitFor();
    await tap(page, "replay-start");
    await tap(page, "replay-from-sf");
    await expect(other.getByTestId("replay-bar")).toContainText("July 14");
    await steer(page, "replay-leave");
    await expect(other.getByTestId("replay-bar")).toHaveCount(0);
  });

  test.describe("offline", () => {
    test.use({ serviceWorkers: "allow" });

    test("it starts, survives a reload and is left whole", async ({ page, context, open }) => {
      await open("/", { now });
      await page.waitForFunction(() => navigator.serviceWorker.controller !== null);
      await expect(page.getByText("Spain are champions")).toBeVisible();
      await context.setOffline(true);
      await tap(page, "replay-start");
      await tap(page, "replay-from-final");
      await page.reload();
      await expect(page.getByTestId("replay-bar")).toContainText("July 19, 2026");
      await expect(page.getByText("Spain are champions")).toHaveCount(0);
      await steer(page, "replay-leave");
      await expect(page.getByText("Spain are champions")).toBeVisible();
    });
  });

  for (const [locale, width, textSize] of [
    ["en-US", 390, 100],
    ["es-ES", 390, 100],
    ["fr-FR", 320, 100],
    ["pt-BR", 320, 100],
    ["ar-SA", 320, 100],
    ["fr-FR", 320, 200],
  ] as const) {
    test.describe(`${locale} at ${width} points and ${textSize}% text`, () => {
      test.use({ locale, viewport: { width, height: width === 390 ? 844 : 568 } });

      test("the bar is one line, and nothing has a finding or is cut", async ({ page, open }) => {
        await setTextSize(page, textSize);
        await open("/", { now, saved: { settings: { followedTeamId: "BRA" } } });
        await expect(page.getByTestId("schedule-row-m104")).toBeInViewport();
        if (textSize > 100) {
          await page.getByTestId("schedule-row-m104").hover();
          await page.mouse.wheel(0, 400);
        }
        for (const [control, shows] of [
          [null, "replay-start"],
          ["replay-start", "replay-leave"],
          ["replay-next-goal", "schedule-row-m52"],
        ] as const) {
          if (control) await tap(page, control);
          await expect(page.getByTestId(shows)).toBeVisible();
          await page.evaluate(() => document.fonts.ready);
          expect.soft([...(await violations(page)), ...(await cutText(page))], shows).toEqual([]);
          if (process.env.SCREENSHOTS) {
            const path = `${process.env.SCREENSHOTS}/${locale}-${width}-${textSize}/${shows}.png`;
            await page.screenshot({ path });
          }
        }
        const line = await page.getByTestId("replay-bar").locator("> *").boundingBox();
        expect(line!.height).toBeLessThan(0.24 * textSize);
      });
    });
  }
});

test.describe("in the server's replay", () => {
  test.use({ replayAt: MID_TOURNAMENT });

  test("a reminder rings and a goal comes, and the server stays put", async ({
    page,
    context,
    request,
    open,
  }) => {
    const shown = await watchNotifications(context);
    await open("/", { saved: null });
    await tap(page, "welcome-team-BRA");
    await tap(page, "welcome-notify-later");
    await ringAndScore(page, shown);

    expect((await (await request.get("/matches")).json()).matches[48].status).toBe("scheduled");
    await steer(page, "replay-leave");
    await expect(page.getByRole("radio", { name: "Live 2" })).toBeVisible();
    await expect(page.getByTestId("schedule-bell-m49")).toBeVisible();
    expect(shown).toHaveLength(2);
  });

  test("the controls work by keyboard, and a double click leaves them open", async ({
    page,
    open,
  }) => {
    await open("/match/m1");
    await page.getByTestId("replay-bar").focus();
    await page.keyboard.press("Enter");
    await page.getByRole("dialog", { name: "Replay" }).waitFor();
    await page.keyboard.press("Escape");
    await expect(page.getByTestId("replay-bar")).toBeFocused();

    await page.getByTestId("replay-bar").dblclick();
    await page.getByTestId("replay-from-r32").press("Enter");
    await expect.poll(() => rowsInView(page)).toContain("m73");
  });
});

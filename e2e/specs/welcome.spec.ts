import { expect, MID_TOURNAMENT, test } from "../support/test";

test.describe("during the tournament", () => {
  test.use({ replayAt: MID_TOURNAMENT, locale: "en-GB" });

  test("a British fan picks Scotland by keyboard, and Escape goes back to the flags", async ({
    page,
    open,
  }) => {
    await open("/", { saved: null });
    await page.getByTestId("welcome-skip").focus();
    await page.keyboard.press("Tab");
    await expect(page.getByTestId("welcome-team-ENG")).toBeFocused();
    await page.keyboard.press("ArrowRight");
    await page.keyboard.press("Enter");
    await expect(page.getByRole("dialog", { name: "Your team: Scotland" })).toBeVisible();
    // The dialog listens for keys from the moment that it takes the focus.
    await expect(page.getByTestId("welcome-team-SCO")).not.toBeFocused();
    await page.keyboard.press("Escape");
    await expect(page.getByRole("dialog")).toBeHidden();
    await expect(page.getByTestId("welcome-team-SCO")).toBeFocused();
  });

  test("a first visit by a link counts as onboarding", async ({ page, open }) => {
    await open("/match/m49", { saved: null });
    await expect(page.getByTestId("match-star")).toBeVisible();
    await page.goto("/");
    await expect(page.getByTestId("tab-schedule")).toBeVisible();
  });
});

test.describe("after the final", () => {
  test.use({ replayAt: "2026-07-20T12:00:00Z" });

  test("onboarding says that it is over, and no promise is ever drawn", async ({ page, open }) => {
    await page.addInitScript(() => {
      new MutationObserver(() => {
        if (/countdown|reminder/i.test(document.getElementById("root")?.textContent ?? ""))
          sessionStorage.promised = "yes";
      }).observe(document, { subtree: true, childList: true, characterData: true });
    });
    await open("/", { saved: null });
    await expect(page.getByTestId("welcome-hint")).toContainText("The tournament is over");
    await page.getByTestId("welcome-team-ESP").click();
    await expect(page.getByRole("dialog")).toContainText("The tournament is over");
    await expect(page.getByRole("dialog")).not.toContainText("reminder");
    expect(await page.evaluate(() => sessionStorage.promised)).toBeUndefined();
  });
});

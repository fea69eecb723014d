import { cutText } from "../support/accessibility";
import { expect, test } from "../support/test";

// These two have the longest single words among the nations' names.
const TEAMS = [
  { locale: "en-GB", teamId: "BIH", matchId: "m52", group: "B", during: "2026-06-24T19:40:00Z" },
  { locale: "pt-BR", teamId: "UZB", matchId: "m47", group: "K", during: "2026-06-23T17:40:00Z" },
];

for (const { locale, teamId, matchId, group, during } of TEAMS) {
  for (const replayAt of ["2026-06-11T12:00:00Z", during]) {
    test.describe(`${locale} at 320 points, on ${replayAt}`, () => {
      test.use({ locale, replayAt, viewport: { width: 320, height: 2000 } });

      test(`no screen breaks a word of ${teamId}'s name`, async ({ page, open }) => {
        test.slow();
        const settings = { followedTeamId: teamId, defaultOffsetMin: 30 };
        await open("/", { saved: { settings, favorites: [{ matchId }] } });
        for (const path of [
          "/",
          "/team",
          `/teams/${teamId}`,
          `/match/${matchId}`,
          `/groups/${group}`,
          "/groups/thirds",
          "/favorites",
          "/reminders",
          "/settings",
          "/teams",
        ]) {
          await page.goto(path, { waitUntil: "networkidle" });
          await expect(page.getByRole("heading").first()).toBeVisible();
          await page.evaluate(() => document.fonts.ready);
          expect.soft(await cutText(page), path).toEqual([]);
        }
      });
    });
  }
}

import type { Schedule } from "@fms/tournament/model";

import { startBackend } from "../support/backend.mjs";
import { cutText, setTextSize, violations } from "../support/accessibility";
import { expect, test } from "../support/test";

const following = (followedTeamId: string) => ({ saved: { settings: { followedTeamId } } });

test.describe("on the last group day", () => {
  test.use({ replayAt: "2026-06-27T18:00:00Z" });

  test("England see a match for each finish, and a keyboard leads on and back", async ({
    page,
    open,
  }) => {
    await open("/team", following("ENG"));
    await expect(page.getByTestId("team-standing")).toContainText("Through to the round of 32");
    await expect(page.getByTestId(/^team-road-/)).toHaveText([
      /If 1st.*Atlanta/,
      /If 2nd.*Toronto/,
      /If 3rd.*Kansas City · v Portugal or Colombia/,
    ]);

    await page.getByTestId("team-road-m80").press("Enter");
    await page.getByTestId("match-row-m92").press("Enter");
    await expect(page).toHaveURL(/\/match\/m92$/);
    await page.goBack();
    await page.getByRole("button", { name: "Winner Group L" }).press("Enter");
    await page.getByRole("button", { name: /^Ghana, place/ }).press("Enter");
    await expect(page.getByRole("heading", { name: "Ghana" })).toBeVisible();
  });
});

test("when the groups end, Ghana and Ecuador have their matches before the feed names them", async ({
  page,
  open,
  backend,
  sources,
}) => {
  const now = "2026-06-28T06:00:00Z";
  const replay = await startBackend({ replay: true, at: now });
  const { matches } = (await (await fetch(`${replay.url}/matches`)).json()) as Schedule;
  await replay.remove();
  await backend.setTime(now);
  sources.feed = matches
    .filter(({ group }) => group)
    .map((match) => ({
      round: "Matchday 1",
      date: match.kickoffUtc.slice(0, 10),
      time: `${match.kickoffUtc.slice(11, 16)} UTC+0`,
      team1: match.homeTeamId,
      team2: match.awayTeamId,
      ground: match.venueId,
      score: { ft: [match.homeScore, match.awayScore] },
    }));

  await open("/team", following("GHA"));
  await expect(page.getByTestId("team-next")).toContainText(/Colombia.*Ghana.*days/is, {
    timeout: 15_000,
  });
  await page.goto("/teams/ECU");
  await expect(page.getByTestId("team-next")).toContainText(/Mexico.*Ecuador/s);
  await expect(page.getByTestId(/^team-road-/)).toHaveCount(4);
  await expect(page.getByText("If 3rd")).toHaveCount(0);
});

test.describe("the bracket", () => {
  test.use({ replayAt: "2026-06-29T12:00:00Z" });

  test("takes the column's width on a desktop", async ({ page, open }) => {
    await page.setViewportSize({ width: 1280, height: 900 });
    await open("/bracket");
    expect((await page.getByTestId("bracket-tree").boundingBox())!.width).toBe(616);
    expect(await violations(page)).toEqual([]);
  });

  for (const [width, textSize] of [
    [320, 100],
    [390, 200],
  ] as const) {
    test(`is a list that opens on the followed team, at ${width} points and ${textSize}% text`, async ({
      page,
      open,
    }) => {
      await page.setViewportSize({ width, height: 700 });
      await setTextSize(page, textSize);
      await open("/bracket", following("GHA"));
      await expect(page.getByTestId("bracket-row-m87")).toBeInViewport({ ratio: 0.9 });
      await expect(page.getByTestId(/^bracket-tie-/)).toHaveCount(0);
    });
  }
});

test.describe("an hour before the final", () => {
  test.use({ replayAt: "2026-07-19T18:00:00Z", viewport: { width: 390, height: 844 } });

  test("Spain's page leads with it, and the whole bracket is on screen", async ({ page, open }) => {
    await open("/team", following("ESP"));
    await expect(page.getByTestId("team-standing")).toHaveText("Through to the final");
    await expect(page.getByTestId("team-next")).toBeInViewport({ ratio: 1 });

    await page.goto("/bracket");
    const ties = page.getByTestId(/^bracket-tie-/);
    await expect(ties).toHaveCount(32);
    const misfits = await ties.evaluateAll((all) =>
      all
        .map((tie) => tie.getBoundingClientRect())
        .filter((box) => box.width < 44 || box.left < 12 || box.right > 378 || box.bottom > 844),
    );
    expect(misfits).toEqual([]);
    const shootOut = page.getByTestId("bracket-tie-m74");
    const [tie, team] = [
      await shootOut.boundingBox(),
      await shootOut.getByText("GER").boundingBox(),
    ];
    expect(team!.y - tie!.y, "four lines leave a margin").toBeGreaterThanOrEqual(4);
    await shootOut.click();
    await expect(page.getByTestId("match-goals")).toContainText("Havertz");
  });

  test("with no team, a small phone's list of rounds opens on what is still to be played", async ({
    page,
    open,
  }) => {
    await page.setViewportSize({ width: 320, height: 640 });
    await open("/bracket");
    await expect(page.getByTestId("bracket-row-m104")).toBeInViewport();
  });
});

for (const [locale, width, textSize] of [
  ["es-ES", 390, 100],
  ["ar-SA", 390, 100],
  ["fr-FR", 320, 100],
  ["pt-BR", 320, 100],
  ["ar-SA", 320, 100],
  ["pt-BR", 390, 200],
  ["en-US", 320, 200],
] as const) {
  test.describe(`${locale} at ${width} points and ${textSize}% text`, () => {
    // Group matches are in play, and the first slots are filled.
    test.use({ replayAt: "2026-06-24T19:40:00Z", locale, viewport: { width, height: 700 } });

    test("teams, tables and the bracket have no WCAG finding or cut text", async ({
      page,
      open,
    }) => {
      test.slow();
      await setTextSize(page, textSize);
      await open("/team", following("BIH"));
      for (const [path, shows] of [
        ["/team", "table-row-BIH"],
        ["/teams/mex", "team-road-m104"],
        ["/groups/thirds", "table-thirds"],
        ["/bracket", /^bracket-(tie|row)-/],
        ["/venues/san-francisco-bay-area", "venue-row-m81"],
        ["/groups/K", "table-K"],
        ["/match/m55", "match-stakes"],
        ["/match/m26", "match-goals"],
        ["/match/m85", "match-feeders"],
      ] as const) {
        await page.goto(path);
        await expect(page.getByTestId(shows).first()).toBeVisible();
        await page.evaluate(() => document.fonts.ready);
        expect.soft(await violations(page), path).toEqual([]);
        expect.soft(await cutText(page), path).toEqual([]);
      }
    });
  });
}

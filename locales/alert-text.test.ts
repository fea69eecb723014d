import { LANGUAGES } from "@fms/tournament/model";
import { fixture } from "@fms/tournament/testing";
import { expect, test } from "vitest";

import { alertText } from "./alert-text";
import { loadPack } from "./languages";
import { createWording } from "./wording";

const goal = {
  kind: "goal",
  match: fixture(1, { homeScore: 2, awayScore: 0 }),
  scorer: "home",
  isReplay: false,
};
const shootOut = {
  ...goal,
  kind: "result",
  scorer: null,
  match: fixture(1, { homeScore: 1, awayScore: 1, extraTime: true, penalties: [3, 4] }),
};

test("a goal names the scoring side, and a shoot-out stays apart from the score", async () => {
  const english = createWording(await loadPack("en"));
  expect(alertText(goal, english)).toEqual({
    title: "Goal: Mexico",
    body: "Mexico 2, South Africa 0",
  });
  expect(alertText({ ...goal, scorer: null }, english).title).toBe("Goals for both teams");
  expect(alertText(shootOut, english)).toEqual({
    title: "Full time, after extra time",
    body: "Mexico 1, South Africa 1. Penalties: Mexico 3, South Africa 4",
  });
});

test.each(LANGUAGES)("in %s each number is beside its team, and a replay says so", async (code) => {
  const wording = createWording(await loadPack(code));
  const [home, away] = ["MEX", "RSA"].map(wording.teamName);
  expect(alertText(shootOut, wording).body).toMatch(
    new RegExp(`^${home} 1\\D+${away} 1\\D+${home} 3\\D+${away} 4$`),
  );
  const replay = wording.t("app.replay");
  expect(alertText(goal, wording).title).not.toContain(replay);
  expect(alertText({ ...goal, isReplay: true }, wording).title).toContain(replay);
});

test("a goal taken back and a corrected result say so", async () => {
  const english = createWording(await loadPack("en"));
  const titleOf = (alert) => alertText(alert, english).title;
  expect(titleOf({ ...goal, kind: "noGoal" })).toBe("No goal: Mexico");
  expect(titleOf({ ...goal, kind: "noGoal", scorer: null })).toBe("Goals taken back");
  expect(titleOf({ ...goal, kind: "result", isCorrection: true })).toBe("Full time (corrected)");
});

import { StyleSheet } from "react-native";

import { launch, press, rowIds, screen, textOf } from "../app";
import { backend, serveMatches } from "../backend";
import { device, readSaved } from "../phone";

const NOW = "2026-06-24T19:40:00Z";

function directionOf(testID: string) {
  for (let node = screen.getByTestId(testID); ; node = node.parent!) {
    const { direction } = StyleSheet.flatten(node.props.style) ?? {};
    if (direction) return direction;
  }
}

test("check 1, fresh install, language: a French device gets onboarding and tabs in French", async () => {
  device.languages = ["de-DE", "fr-CA"];
  const app = await launch({ now: NOW });
  expect(app.getPathname()).toBe("/welcome");
  expect(screen.getByText(/Langue\s: Français/)).toBeOnTheScreen();
  expect(screen.getAllByTestId(/^welcome-team-/)).toHaveLength(48);
  expect(screen.getByRole("button", { name: "Brésil" })).toBeOnTheScreen();
  await press(screen.getByRole("button", { name: "Passer" }));
  expect(screen.getAllByRole("tab").map(textOf)).toEqual([
    "Calendrier",
    "Mon équipe",
    "Favoris",
    "Réglages",
  ]);
  expect((await launch()).getPathname()).toBe("/");
});

test.each([
  ["allow", 30],
  ["later", null],
])(
  "check 2, follow a team: picked in onboarding, with %s, Brazil comes first in its day",
  async (answer, defaultOffsetMin) => {
    await launch({ now: NOW });
    await press("welcome-team-BRA");
    await press(`welcome-notify-${answer}`);
    expect(rowIds("schedule").join()).toContain("m49,m51,m52,m50");
    expect(readSaved("settings")).toMatchObject({
      followedTeamId: "BRA",
      defaultOffsetMin,
      onboarded: true,
    });
  },
);

test("check 12, Arabic: the layout mirrors at once and the teams are named in Arabic", async () => {
  serveMatches({ 1: { status: "finished", homeScore: 2, awayScore: 0 } });
  await launch({ now: "2026-06-11T23:00:00Z", url: "/settings", settings: {} });
  expect(directionOf("tab-schedule")).toBe("ltr");
  await press("settings-language-ar");
  await press("tab-schedule");
  expect(directionOf("schedule-row-m1")).toBe("rtl");
  // Each number is its own view, next to its team in the order that the direction mirrors.
  expect(textOf("schedule-row-m1")).toMatch(/MEXالمكسيك2RSAجنوب أفريقيا0.*انتهت/);
  expect(screen.getByRole("heading", { name: /11 يونيو/ })).toBeOnTheScreen();
});

test("Arabic gets the right one of its plural forms on an engine with no PluralRules", async () => {
  device.languages = ["ar-SA"];
  await launch({ now: NOW, settings: {} });
  backend.online = false;
  await launch({ now: "2026-06-24T21:40:00Z" });
  expect(screen.getByText("آخر تحديث قبل ساعتين")).toBeOnTheScreen();
});

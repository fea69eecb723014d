import { expect, test } from "vitest";

import { type Color, colors, tints } from "./tokens";

function luminance(color: Color) {
  const [r, g, b] = [1, 3, 5].map((at) => {
    const channel = parseInt(colors[color].slice(at, at + 2), 16) / 255;
    return channel <= 0.04045 ? channel / 12.92 : ((channel + 0.055) / 1.055) ** 2.4;
  });
  return 0.2126 * r! + 0.7152 * g! + 0.0722 * b!;
}

function contrast(a: Color, b: Color) {
  const [light, dark] = [luminance(a), luminance(b)].sort((x, y) => y - x);
  return (light! + 0.05) / (dark! + 0.05);
}

const pairs = (fronts: Color[], grounds: Color[]) =>
  fronts.flatMap((front) => grounds.map((ground) => [front, ground] as const));

test.each([
  ...pairs(["text", "muted", "accent", "live"], ["ground", "panel", "control", "line"]),
  ...pairs(
    ["text", "mutedOnCard"],
    ["card", "finishedCard", "cardTop", "followedCard", "liveWash", "warningGround"],
  ),
  ...pairs(["live", "warning"], ["card", "liveWash"]),
  ...pairs(["accent"], ["card", "followedCard"]),
  ...pairs(["night"], ["panel", "card", "cardTop", "followedCard"]),
  ...pairs(["ground"], ["accent"]),
  ...pairs(["notice"], ["replayGround"]),
  ...Object.values(tints).map(({ text, ground }) => [text, ground] as const),
])("%s text on %s meets WCAG AA", (text, ground) => {
  expect(contrast(text, ground)).toBeGreaterThanOrEqual(4.5);
});

test.each([
  ...pairs(["warning"], ["card", "cardTop"]),
  ...pairs(["outline", "notice"], ["ground", "panel"]),
])("a %s shape on %s meets WCAG AA", (shape, ground) => {
  expect(contrast(shape, ground)).toBeGreaterThanOrEqual(3);
});

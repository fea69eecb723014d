import { expect, test } from "vitest";

import { readSettings } from "./settings";

test("by default it listens on loopback and has no optional source", () => {
  expect(readSettings({ SCORES_URL: " " })).toMatchObject({
    port: 8080,
    host: "127.0.0.1",
    feedPollMs: 300_000,
    scoresUrl: null,
    scoresPollMs: 5000,
    weatherUrl: null,
    pushGatewayUrl: null,
    replayAt: Date.parse("2026-06-24T19:40:00Z"),
  });
});

test("takes fractions, spaces and a time without seconds", () => {
  const env = { FEED_POLL_SECONDS: ".5", PORT: " 90\r", REPLAY_AT: "2026-07-19T15:00-04:00" };
  expect(readSettings(env)).toMatchObject({
    feedPollMs: 500,
    port: 90,
    replayAt: Date.parse("2026-07-19T19:00:00Z"),
  });
});

test.each([
  ["PORT", "http"],
  ["PORT", "65536"],
  ["PORT", "80.5"],
  ["FEED_URL", "file:///feed.json"],
  ["FEED_POLL_SECONDS", "0"],
  ["FEED_POLL_SECONDS", "9999999"],
  ["SCORES_URL", "localhost:9000"],
  ["SCORES_URL", "http://me:secret@localhost/"],
  ["SCORES_POLL_SECONDS", "-1"],
  ["WEATHER_URL", "weather"],
  ["WEATHER_CREDIT_URL", "http://example.org/"],
  ["WEATHER_CREDIT_URL", "javascript:alert(1)"],
  ["PUSH_GATEWAY_URL", "http://"],
  ["PUBLIC_URL", "fans.example"],
  ["PUBLIC_URL", "https://fans.example/?key=1"],
  ["PUSH_IOS_TOPIC", "my app"],
  ["REPLAY_AT", "2026-06-24T19:40:00"],
  ["REPLAY_AT", "2026-02-30T00:00:00Z"],
])("%s=%s is refused by name", (name, value) => {
  expect(() => readSettings({ [name]: value })).toThrow(`${name} must be`);
});

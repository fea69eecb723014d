import { VENUES } from "@fms/tournament/facts";
import { HOUR, MINUTE } from "@fms/tournament/time";
import { expect, test } from "vitest";

import { startBackend } from "../../test/backend";
import { startUpstream, status } from "../../test/upstream";
import { weatherReply } from "@fms/replay/replies";

const PATH = "/forecast?venueId=miami&date=2026-06-14";

async function withWeather(answer = weatherReply("2026-06-14")) {
  const weather = await startUpstream(answer);
  const env = {
    WEATHER_URL: weather.url,
    WEATHER_CREDIT: "Weather by a test",
    WEATHER_CREDIT_URL: "https://example.org/",
  };
  return { weather, ...(await startBackend({ env })) };
}

test("a crowd costs one call to the source in three hours", async () => {
  const { weather, json, clock } = await withWeather();
  const answers = await Promise.all(Array.from({ length: 50 }, () => json(PATH)));
  const forecast = {
    venueId: "miami",
    date: "2026-06-14",
    condition: "cloud",
    tempMaxC: 27,
    tempMinC: 18,
    rainChancePct: 20,
    fetchedAt: "2026-06-11T19:10:00Z",
    credit: "Weather by a test",
    creditUrl: "https://example.org/",
  };
  expect(answers).toEqual(Array(50).fill(forecast));
  clock.now += 3 * HOUR - 1;
  await json(PATH);
  expect(weather.requests).toHaveLength(1);
  clock.now += 1;
  expect((await json(PATH)).fetchedAt).toBe("2026-06-11T22:10:00Z");
});

const askEveryVenue = (get) => Promise.all(VENUES.map(({ id }) => get(PATH.replace("miami", id))));

test("the source is called one request at a time", async () => {
  let open = 0;
  let most = 0;
  const { get } = await withWeather((response) => {
    most = Math.max(most, ++open);
    setTimeout(() => {
      open--;
      response.end(weatherReply("2026-06-14"));
    }, 5);
  });
  expect((await askEveryVenue(get)).map(({ status }) => status)).toEqual(Array(16).fill(200));
  expect(most).toBe(1);
});

test("calls that are already queued heed Retry-After too", async () => {
  const { weather, get } = await withWeather(status(429, { "retry-after": "120" }));
  await askEveryVenue(get);
  expect(weather.requests).toHaveLength(1);
});

test("while the source fails, the last forecast is given with its true age", async () => {
  const { weather, json, clock } = await withWeather();
  const forecast = await json(PATH);
  weather.answer = status(500);
  clock.now += 4 * HOUR;
  expect([await json(PATH), await json(PATH)]).toEqual([forecast, forecast]);
  expect(weather.requests).toHaveLength(2);
  expect((await json("/health")).weather.lastError.message).toBe("it answered 500");
});

test("Retry-After holds back the calls for every venue", async () => {
  const { weather, get, clock } = await withWeather(status(429, { "retry-after": "120" }));
  expect((await get(PATH)).status).toBe(503);
  weather.answer = weatherReply("2026-06-14");
  clock.now += MINUTE;
  expect((await get(PATH.replace("miami", "boston"))).status).toBe(503);
  clock.now += MINUTE;
  expect((await get(PATH)).status).toBe(200);
});

test.each([
  ["date=2026-06-14", 400, "venueId"],
  ["venueId=miami&date=2026-06-31", 400, "date"],
  ["venueId=wembley&date=2026-06-14", 404, "unknown venue"],
  ["venueId=miami&date=2026-06-10", 404, "seven days"],
  ["venueId=miami&date=2026-06-19", 404, "seven days"],
  ["venueId=miami&date=2026-06-18", 503, "no weather source"],
])("with no source, %s is a %i", async (query, code, reason) => {
  const response = await (await startBackend()).get(`/forecast?${query}`);
  expect(response.status).toBe(code);
  expect(await response.json()).toEqual({ error: expect.stringContaining(reason) });
});

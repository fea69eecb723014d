import { findVenue } from "@fms/tournament/facts";
import { expect, test } from "vitest";

import { weatherReply } from "@fms/replay/replies";
import { readWeather, weatherAddress } from "./weather";

const DATE = "2026-06-11";

function read(change) {
  const { daily } = JSON.parse(weatherReply(DATE));
  return readWeather(JSON.stringify({ daily: { ...daily, ...change } }), DATE);
}

test("asks for the day in the venue's zone, under the base's path and query", () => {
  const venue = findVenue("seattle");
  const url = weatherAddress("http://127.0.0.1/meteo/?apikey=k", venue, DATE);
  expect(url.pathname).toBe("/meteo/v1/forecast");
  expect(Object.fromEntries(url.searchParams)).toEqual({
    apikey: "k",
    latitude: String(venue.lat),
    longitude: String(venue.lon),
    timezone: "America/Los_Angeles",
    start_date: DATE,
    end_date: DATE,
    daily: "weather_code,temperature_2m_max,temperature_2m_min,precipitation_probability_max",
  });
});

test.each([
  ["clear", [0, 1]],
  ["cloud", [2, 3, 45, 48]],
  ["rain", [51, 67, 80, 82]],
  ["snow", [71, 77, 85, 86]],
  ["storm", [95, 96, 99]],
])("%s is %j", (condition, codes) => {
  for (const code of codes) expect(read({ weather_code: [code] }).condition).toBe(condition);
});

test.each([[[null]], [undefined], [[140]]])(
  "a chance of rain of %j is unknown, not 0",
  (column) => {
    expect(read({ precipitation_probability_max: column }).rainChancePct).toBeNull();
  },
);

test.each([
  [{ time: ["2026-06-12"] }, "does not cover"],
  [{ temperature_2m_max: [null] }, "tempMaxC"],
  [{ temperature_2m_min: [30] }, "above the high"],
  [{ weather_code: [null] }, "code"],
  [{ weather_code: [20] }, "unknown weather code"],
])("refuses %j", (change, reason) => expect(() => read(change)).toThrow(reason));

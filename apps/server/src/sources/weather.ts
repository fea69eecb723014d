import type { Condition, Forecast, Venue } from "@fms/tournament/model";
import { check, parseJson, Unreadable } from "@fms/tournament/sources/parse";
import * as z from "zod/mini";

import { addressUnder } from "../http/address";

export type Weather = Pick<Forecast, "condition" | "tempMaxC" | "tempMinC" | "rainChancePct">;

const DAILY = "weather_code,temperature_2m_max,temperature_2m_min,precipitation_probability_max";

/** The Open-Meteo request for one day at a venue. */
export function weatherAddress(base: string, venue: Venue, date: string): URL {
  const url = addressUnder(base, "/v1/forecast");
  const query = {
    latitude: String(venue.lat),
    longitude: String(venue.lon),
    timezone: venue.timeZone,
    start_date: date,
    end_date: date,
    daily: DAILY,
  };
  for (const [name, value] of Object.entries(query)) url.searchParams.set(name, value);
  return url;
}

/** Ranges of WMO weather codes. */
const CODES: [from: number, to: number, Condition][] = [
  [0, 1, "clear"],
  [2, 3, "cloud"],
  [45, 48, "cloud"],
  [51, 67, "rain"],
  [71, 77, "snow"],
  [80, 82, "rain"],
  [85, 86, "snow"],
  [95, 99, "storm"],
];

const column = z.array(z.unknown());
const replySchema = z.object({
  daily: z.object({
    time: column,
    weather_code: column,
    temperature_2m_max: column,
    temperature_2m_min: column,
    precipitation_probability_max: z.nullish(column),
  }),
});

const celsius = z.number().check(z.gte(-90), z.lte(60));
const daySchema = z.object({
  code: z.int(),
  tempMaxC: celsius,
  tempMinC: celsius,
  rainChance: z.catch(z.nullable(z.number().check(z.gte(0), z.lte(100))), null),
});

/** Reads one day of an Open-Meteo reply, in which any value can be null. */
export function readWeather(text: string, date: string): Weather {
  const { daily } = check(replySchema, parseJson(text));
  const index = daily.time.indexOf(date);
  if (index < 0) throw new Unreadable(`the reply does not cover ${date}`);

  const { code, tempMaxC, tempMinC, rainChance } = check(daySchema, {
    code: daily.weather_code[index],
    tempMaxC: daily.temperature_2m_max[index],
    tempMinC: daily.temperature_2m_min[index],
    rainChance: daily.precipitation_probability_max?.[index],
  });
  const condition = CODES.find(([from, to]) => code >= from && code <= to)?.[2];
  if (!condition) throw new Unreadable(`unknown weather code ${code}`);
  if (tempMinC > tempMaxC) throw new Unreadable("the low is above the high");
  return {
    condition,
    tempMaxC,
    tempMinC,
    rainChancePct: rainChance === null ? null : Math.round(rainChance),
  };
}

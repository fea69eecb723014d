import { DAY, HOUR, SECOND } from "@fms/tournament/time";

import { launch, press, screen, textOf, wait } from "../app";
import { backend, serveMatches } from "../backend";

// Three days before match 49, in Miami.
const NOW = Date.parse("2026-06-21T22:00:00Z");
const LATER = "Forecast available closer to match day";

function serveForecast(changes = {}) {
  backend.routes.forecast = ({ searchParams }) => ({
    json: {
      ...Object.fromEntries(searchParams),
      condition: "rain",
      tempMaxC: 30.6,
      tempMinC: -0.2,
      rainChancePct: 40,
      fetchedAt: new Date().toISOString(),
      credit: "Test weather",
      ...changes,
    },
  });
}

const open = (id: string, now = NOW) => launch({ now, url: `/match/${id}`, settings: {} });
const forecast = () => textOf("match-forecast").replaceAll(/[\u2066\u2069\s]/g, "");
const asked = () => backend.requests.filter((request) => request.includes("/forecast"));

test("check 10, venue: a match 3 days away has its forecast, and one 20 days away does not", async () => {
  serveForecast();
  await open("m49");
  expect(screen.getByText("Hard Rock Stadium")).toBeOnTheScreen();
  expect(screen.getByText("Miami · 64,478 seats")).toBeOnTheScreen();
  expect(screen.getByRole("img", { name: "Rain" })).toBeOnTheScreen();
  expect(forecast()).toBe("31°Clow0°C40%rainTestweather");

  await open("m99");
  expect(screen.getByText(LATER)).toBeOnTheScreen();
  expect(asked()).toEqual(["GET /forecast?venueId=miami&date=2026-06-24"]);
});

test("a forecast is asked for again after 3 hours, and the cached one stands in when that fails", async () => {
  serveForecast({ rainChancePct: null });
  await open("m49");
  await open("m49", NOW + 2 * HOUR);
  expect(asked()).toHaveLength(1);

  backend.routes.forecast = () => ({ status: 503, json: { error: "No forecast" } });
  await open("m49", NOW + 4 * HOUR);
  expect(asked()).toHaveLength(2);
  expect(forecast()).toBe("31°Clow0°CForecastfrom4hoursagoTestweather");
});

test("the replay's sample values say so, and never stand in for a real forecast", async () => {
  serveMatches({}, { replay: "shift 1" });
  serveForecast();
  await open("m49");
  expect(screen.getByText("Sample values, not a real forecast")).toBeOnTheScreen();

  serveMatches();
  delete backend.routes.forecast;
  await open("m49");
  expect(screen.getByText(LATER)).toBeOnTheScreen();
});

test("a past match has no forecast line", async () => {
  await open("m1");
  expect(screen.getByText("Estadio Azteca")).toBeOnTheScreen();
  expect(screen.queryByText(/forecast/i)).toBeNull();
});

test("with no forecast to be had, the line goes at kickoff", async () => {
  await open("m49", NOW + 3 * DAY - 5 * SECOND);
  expect(screen.getByText(LATER)).toBeOnTheScreen();
  await wait(6 * SECOND);
  expect(screen.queryByText(/forecast/i)).toBeNull();

  serveForecast();
  await wait(15 * SECOND);
  expect(forecast()).toMatch(/^31°C/);
});

test("a missing forecast comes within 15 s of the backend's return", async () => {
  backend.online = false;
  await open("m49");
  expect(screen.getByText(LATER)).toBeOnTheScreen();
  serveForecast();
  backend.online = true;
  await wait(15 * SECOND);
  expect(forecast()).toBe("31°Clow0°C40%rainTestweather");
});

test("an old forecast gives its age, and a postponed match has none", async () => {
  serveForecast({ fetchedAt: new Date(NOW - 5 * DAY).toISOString() });
  await open("m49");
  expect(screen.getByText("Forecast from 5 days ago")).toBeOnTheScreen();

  serveMatches({ 49: { status: "postponed" } });
  await open("m49");
  expect(screen.queryByTestId("match-forecast")).toBeNull();
});

test("a cached forecast dated far ahead is asked for again", async () => {
  serveForecast({ fetchedAt: "2062-01-01T00:00:00Z" });
  await open("m49");
  serveForecast({ tempMaxC: 20 });
  await open("m49");
  expect(forecast()).toMatch(/^20°C/);
});

test("the credit links to the operator's address", async () => {
  serveForecast({ creditUrl: "https://weather.example/" });
  await open("m49");
  const openURL = jest.spyOn(require("react-native").Linking, "openURL").mockResolvedValue(true);
  await press(screen.getByRole("link", { name: "Test weather" }));
  expect(openURL).toHaveBeenCalledWith("https://weather.example/");
});

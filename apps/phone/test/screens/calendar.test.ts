import { readCalendar } from "@fms/calendar/testing";

import { fire, launch, press, screen, textOf } from "../app";
import { BACKEND_URL, serveMatches } from "../backend";
import { calendar } from "../calendar";
import { device, seedSaved } from "../phone";

const now = "2026-06-10T12:00:00Z";
const settings = { followedTeamId: "CAN", defaultOffsetMin: 30 } as const;

const IOS = process.env.EXPO_OS === "ios";
const sharedEvents = () => readCalendar((IOS ? calendar.shared : calendar.viewed).at(-1)!.text);
const spyOn = (module: "Share" | "Linking", method: string) =>
  jest.spyOn(require("react-native")[module], method);

beforeEach(() => {
  jest.spyOn(console, "warn").mockImplementation(() => {});
  seedSaved("reminders", { m27: null, m33: 15, m51: 60 });
  seedSaved("favorites", [{ matchId: "m104", createdAt: now }]);
});

test("Match Detail opens the system's editor without asking, and shares the match", async () => {
  device.timeZone = "Asia/Kolkata";
  await launch({ now, url: "/match/m33", settings });
  await press("match-calendar");
  expect(calendar.prompts).toBe(0);
  expect(calendar.edited).toEqual([
    {
      title: "Germany v Ivory Coast",
      location: "BMO Field, Toronto",
      notes: `Group E\n${BACKEND_URL}/match/m33`,
      url: `${BACKEND_URL}/match/m33`,
      startDate: new Date("2026-06-20T20:00:00Z"),
      endDate: new Date("2026-06-20T22:00:00Z"),
      availability: "free",
      alarms: [{ relativeOffset: -15 }],
    },
  ]);

  const share = spyOn("Share", "share").mockResolvedValue({ action: "sharedAction" });
  await press("match-share");
  expect(share).toHaveBeenCalledWith({
    message: [
      "Germany v Ivory Coast",
      "Sunday, June 21 at 1:30 AM (UTC+5:30)",
      "Group E · Toronto",
      `${BACKEND_URL}/match/m33`,
    ].join("\n"),
  });
});

if (IOS) {
  test("iOS 16 asks for the calendar, and a refusal gives a file instead", async () => {
    Object.assign(calendar, { iosVersion: "16.4", answer: "refuse" });
    await launch({ now, url: "/match/m33", settings });
    await press("match-calendar");
    expect(sharedEvents()).toMatchObject([{ title: "Germany v Ivory Coast", alarms: [15] }]);
    calendar.answer = "allow";
    await press("match-calendar");
    expect(calendar.edited).toHaveLength(1);
  });

  test("My Team leads with the subscription, or with no backend says where a file can go", async () => {
    await launch({ now, url: "/team", settings });
    await press("team-calendar");
    expect(screen.getByTestId("subscribe-address")).toBeOnTheScreen();
    expect(calendar.shared).toEqual([]);

    delete process.env.EXPO_PUBLIC_BACKEND_URL;
    await launch({ now, url: "/team", settings });
    await press("team-calendar");
    expect(screen.getByText(/Mail the file to yourself/)).toBeOnTheScreen();
    expect(calendar.shared).toMatchObject([{ mimeType: "text/calendar" }]);
  });
} else {
  test("My Team opens the file in a calendar, and shares it only if there is none", async () => {
    await launch({ now, url: "/team", settings });
    await press("team-calendar");
    expect([calendar.viewed.length, calendar.shared.length]).toEqual([1, 0]);
    calendar.hasCalendarApp = false;
    await press("team-calendar");
    expect(calendar.shared).toMatchObject([
      { uri: "file:///cache/matches.ics", mimeType: "text/calendar" },
    ]);
  });
}

test("the file holds the teams', the starred and the reminded matches, each with its alarm", async () => {
  await launch({ now, url: "/reminders", settings: { ...settings, reminderTeamIds: ["BRA"] } });
  // With this many reminders, the calendar is below the fold.
  await fire("reminders-row-m3", "scroll", {
    nativeEvent: {
      contentOffset: { x: 0, y: 500 },
      contentSize: { width: 390, height: 1500 },
      layoutMeasurement: { width: 390, height: 700 },
    },
  });
  calendar.isDiskFull = true;
  await press("reminders-calendar-file");
  expect(screen.getByText("Nothing could be added to your calendar.")).toBeOnTheScreen();
  calendar.isDiskFull = false;
  await press(screen.getByRole("button", { name: "Try again" }));

  expect(sharedEvents().map(({ id, alarms }) => [id.split("@")[0], ...alarms])).toEqual([
    ["m3", 30],
    ["m7", 30],
    ["m27"],
    ["m29", 30],
    ["m33", 15],
    ["m51", 60],
    ["m49", 30],
    ["m104"],
  ]);
});

test("the subscription says what its address names, and can be copied if no app opens it", async () => {
  serveMatches({}, { replay: "shift-1" });
  await launch({ now, url: "/reminders", settings });
  await press("reminders-calendar-file");
  expect(sharedEvents()[0]!.title).toMatch(/^Replay · Canada v /);

  await press("reminders-calendar-subscribe");
  const address = `${BACKEND_URL}/calendar.ics?team=CAN&lang=en&default=30&picks=26b5c17e52f`;
  expect(textOf("subscribe-address")).toBe(address);
  expect(screen.getByText(/The address names your team/)).toBeOnTheScreen();
  const buttons = screen.getAllByTestId(/^subscribe-(open|copy)$/);
  expect(buttons[0]!.props.testID).toBe(IOS ? "subscribe-open" : "subscribe-copy");
  expect(screen.queryAllByText(/Paste it on your calendar’s website/)).toHaveLength(IOS ? 0 : 1);
  const openURL = spyOn("Linking", "openURL").mockRejectedValue(new Error("No Activity found"));
  await press("subscribe-open");
  expect(openURL).toHaveBeenCalledWith(address.replace("http:", "webcal:"));
  await press(screen.getByRole("button", { name: "Copy the address" }));
  expect(calendar.clipboard).toBe(address);
});

test("with no backend there is no subscription, and events link into the app", async () => {
  delete process.env.EXPO_PUBLIC_BACKEND_URL;
  await launch({ now, url: "/reminders", settings });
  expect(screen.queryByTestId("reminders-calendar-subscribe")).toBeNull();
  await press("reminders-calendar-file");
  expect(sharedEvents()[0]!.url).toBe("footballmatchschedule://match/m3");
});

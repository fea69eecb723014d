import { prebuild } from "./prebuild";

const platform = process.env.EXPO_OS as "android" | "ios";
let project: ReturnType<typeof prebuild>;

beforeAll(() => {
  project = prebuild(platform);
});
afterAll(() => project.remove());

if (platform === "android") {
  test("the manifest asks for exact alarms, and for nothing that the app does not need", () => {
    const manifest = project.read("android/app/src/main/AndroidManifest.xml");
    const asked = [...manifest.matchAll(/<uses-permission [^>]*>/g)]
      .filter(([tag]) => !tag.includes('tools:node="remove"'))
      .map(([tag]) => /android:name="([^"]+)"/.exec(tag)![1]);
    expect(asked.sort((a, b) => a!.localeCompare(b!))).toEqual([
      "android.permission.INTERNET",
      "android.permission.SCHEDULE_EXACT_ALARM",
      "android.permission.USE_EXACT_ALARM",
      "android.permission.VIBRATE",
    ]);
    expect(manifest).toContain("@drawable/notification_icon");
    expect(manifest).toMatch(/default_notification_channel_id" android:value="alerts-2"/);
  });
} else {
  test("iOS may run the background refresh", () => {
    const plist = project.read("ios/FootballMatchSchedule/Info.plist");
    expect(/UIBackgroundModes<\/key>(.*?)<\/array>/s.exec(plist)![1]).toContain("processing");
    expect(plist).toContain("com.expo.modules.backgroundtask.processing");
  });

  test("Info.plist asks only for the calendar access that the editor needs on iOS 16", () => {
    const plist = project.read("ios/FootballMatchSchedule/Info.plist");
    expect(plist.match(/NS\w+UsageDescription/g)).toEqual(["NSCalendarsUsageDescription"]);
  });
}

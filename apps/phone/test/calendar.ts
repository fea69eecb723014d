// Doubles of the event editor, the file system, intents and the share sheet, after their source.

export const calendar = {
  iosVersion: "18.0",
  /** What the fan answers when iOS 16 asks for the calendar. */
  answer: "allow" as "allow" | "refuse",
  prompts: 0,
  edited: [] as Record<string, unknown>[],
  shared: [] as { uri: string; mimeType: string; text: string }[],
  /** The files that an Android calendar opened. */
  viewed: [] as { text: string }[],
  hasCalendarApp: true,
  isDiskFull: false,
  clipboard: "",
};

const files = new Map<string, string>();
const FRESH = { ...calendar };

jest.doMock("expo-calendar/legacy", () => {
  const isIos = process.env.EXPO_OS === "ios";
  if (isIos) {
    const { Platform } = require("react-native");
    Object.defineProperty(Platform, "Version", { get: () => calendar.iosVersion });
  }
  const isGranted = () => calendar.prompts > 0 && calendar.answer === "allow";
  return {
    Availability: { FREE: "free" },
    async requestCalendarPermissionsAsync() {
      calendar.prompts++;
      return { granted: isGranted() };
    },
    async createEventInCalendarAsync(event: Record<string, unknown>) {
      if (isIos && calendar.iosVersion.startsWith("16") && !isGranted()) {
        throw new Error("CALENDAR permission is required to do this operation");
      }
      calendar.edited.push({ availability: "busy", ...event });
      return { action: isIos ? "saved" : "done", id: null };
    },
  };
});

jest.doMock("expo-file-system", () => ({
  Paths: { cache: "file:///cache/" },
  File: class {
    uri: string;
    constructor(...parts: string[]) {
      this.uri = parts.join("");
    }
    get contentUri() {
      return this.uri.replace("file:", "content:");
    }
    write(text: string) {
      if (calendar.isDiskFull) throw new Error("No space left on device");
      files.set(this.uri, text);
    }
  },
}));

jest.doMock("expo-intent-launcher", () => ({
  async startActivityAsync(action: string, { data = "", type = "", flags = 0 }) {
    if (process.env.EXPO_OS !== "android") throw new Error("Not available on this platform");
    if (!data.startsWith("content:")) throw new Error("FileUriExposedException");
    const isForCalendar = action === "android.intent.action.VIEW" && type === "text/calendar";
    if (!isForCalendar || !calendar.hasCalendarApp) throw new Error("No Activity found");
    // Without this flag the calendar opens, but may not read the file.
    if (flags & 1) calendar.viewed.push({ text: files.get(data.replace("content:", "file:"))! });
    return { resultCode: 0 };
  },
}));

jest.doMock("expo-sharing", () => ({
  async shareAsync(uri: string, { mimeType }: { mimeType: string }) {
    calendar.shared.push({ uri, mimeType, text: files.get(uri)! });
  },
}));

jest.doMock("expo-clipboard", () => ({
  async setStringAsync(text: string) {
    calendar.clipboard = text;
    return true;
  },
}));

beforeEach(() => {
  Object.assign(calendar, FRESH, { edited: [], shared: [], viewed: [] });
  files.clear();
});

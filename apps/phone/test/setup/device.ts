import { BACKEND_URL, resetBackend } from "../backend";
import * as mockPhone from "../phone";

jest.mock("@react-native-async-storage/async-storage", () => ({
  async getItem(key: string) {
    if (mockPhone.storage.failReads) throw new Error("disk I/O error");
    return mockPhone.storage.items.get(key) ?? null;
  },
  async setItem(key: string, value: string) {
    if (mockPhone.storage.full) throw new Error("database or disk is full");
    mockPhone.storage.items.set(key, value);
  },
  async removeItem(key: string) {
    mockPhone.storage.items.delete(key);
  },
}));

jest.mock("expo-localization", () => ({
  getLocales: () =>
    mockPhone.device.languages.map((languageTag) => ({
      languageTag,
      regionCode: languageTag.split("-")[1] ?? null,
    })),
  getCalendars: () => [mockPhone.device],
}));

jest.mock("expo-network", () => ({
  getNetworkStateAsync: async () => mockPhone.network.state(),
  addNetworkStateListener(listener: (state: object) => void) {
    mockPhone.network.listeners.add(listener);
    return { remove: () => mockPhone.network.listeners.delete(listener) };
  },
}));

jest.mock("expo-haptics", () => ({
  ImpactFeedbackStyle: { Light: "light" },
  impactAsync: async () => {
    mockPhone.haptics.taps++;
  },
}));

jest.mock("react-native/Libraries/AppState/AppState", () => ({
  __esModule: true,
  default: mockPhone.appState,
}));

beforeEach(() => {
  mockPhone.resetPhone();
  resetBackend();
  process.env.EXPO_PUBLIC_BACKEND_URL = BACKEND_URL;
  process.env.EXPO_PUBLIC_FEED_URL = `${BACKEND_URL}/feed`;
});

import type * as TestingLibrary from "@testing-library/react-native";

import type { Settings } from "~/state/saved/settings";

import { fetchDouble } from "./backend";
import { appState, network, seedSaved } from "./phone";
import { LIST_HEIGHT } from "./layout";

// Each launch loads every module afresh, as a new process does, the testing library included.
process.env.RNTL_SKIP_AUTO_CLEANUP = "true";
let library: typeof TestingLibrary | undefined;

expect.extend(require("@testing-library/react-native/build/matchers"));
afterEach(quit);

/** Queries on whatever the running app shows. */
export const screen = new Proxy({} as typeof TestingLibrary.screen, {
  get: (_, name) => Reflect.get(library!.screen, name),
});

type Element = ReturnType<typeof screen.getByTestId>;

export const within = (target: string | Element) => library!.within(find(target));

const find = (target: string | Element) =>
  typeof target === "string" ? screen.getByTestId(target) : target;

/** Runs something that changes the app, then lets its promises and due timers finish. */
export async function act(change: () => unknown = () => {}) {
  await library!.act(async () => {
    await change();
  });
  await wait(0);
}

export async function wait(milliseconds: number) {
  await library!.act(() => jest.advanceTimersByTimeAsync(milliseconds));
}

/** Presses an element, or the one with a test id. */
export async function press(target: string | Element) {
  await fire(target, "press");
}

export async function fire(target: string | Element, event: string, ...data: unknown[]) {
  library!.fireEvent(find(target), event, ...data);
  await act();
}

export async function setAppState(state: "active" | "background") {
  await act(() => {
    appState.currentState = state;
    for (const listener of appState.listeners) listener(state);
  });
}

/** Leaves the app, whose timers stop, and comes back later. */
export async function leaveFor(milliseconds: number) {
  await setAppState("background");
  jest.setSystemTime(Date.now() + milliseconds);
  await setAppState("active");
}

export function quit() {
  if (!library) return;
  library.cleanup();
  library = undefined;
  jest.clearAllTimers();
}

let clockIsFake = false;

/** Starts the app's process with no screen, as the system does for background work. */
export function startProcess(now: string | number = Date.now()) {
  quit();
  if (clockIsFake) jest.clearAllTimers();
  clockIsFake = true;
  jest.resetModules();
  jest.useFakeTimers({ now: new Date(now).getTime(), doNotFake: ["nextTick", "queueMicrotask"] });
  appState.listeners.clear();
  network.listeners.clear();
  appState.currentState = "active";
  // Expo installs its own `fetch` when it loads.
  require("expo");
  globalThis.fetch = fetchDouble as unknown as typeof fetch;
  require("~/device/polyfills");
  require("~/shell/boot").boot();
}

interface LaunchOptions {
  /** The device's time. A relaunch keeps the running clock unless it gives one. */
  now?: string | number;
  url?: string;
  /** Stored first, for a fan who is past onboarding. Left out, storage stays as it is. */
  settings?: Partial<Settings>;
}

/** A cold start of the real app, on its real routes. */
export async function launch({ now = Date.now(), url = "/", settings }: LaunchOptions = {}) {
  if (settings) seedSaved("settings", { ...DEFAULT_SETTINGS, ...settings });
  startProcess(now);
  library = require("@testing-library/react-native");
  const { renderRouter } = require("expo-router/testing-library");
  const app = renderRouter("./src/app", { initialUrl: url });
  // `renderRouter` installs a fake clock of its own.
  jest.setSystemTime(new Date(now).getTime());
  await act();
  await act();
  return app as { getPathname: () => string };
}

/** The same start with nothing drawn, which is much quicker, for a test that looks at no screen. */
export async function launchServices({ now = Date.now(), settings }: LaunchOptions = {}) {
  if (settings) seedSaved("settings", { ...DEFAULT_SETTINGS, ...settings });
  startProcess(now);
  library = require("@testing-library/react-native");
  // Loading the testing library resets the fake clock.
  jest.setSystemTime(new Date(now).getTime());
  await require("~/shell/start-up").prepareFirstScreen();
  await act(require("~/shell/services").startServices);
}

const DEFAULT_SETTINGS: Settings = {
  followedTeamId: null,
  defaultOffsetMin: null,
  reminderTeamIds: [],
  goalAlerts: true,
  resultAlerts: true,
  languageOverride: "device",
  timeZoneMode: "device",
  hiding: null,
  replayHiding: null,
  pushToken: null,
  onboarded: true,
};

/** The match ids of a screen's drawn rows, in the list's order. */
export function rowIds(name: "schedule" | "team" | "favorites" | "search") {
  return drawnRows(name).map(({ id }) => id);
}

function drawnRows(name: string) {
  const layoutOf = (row: Element): { y: number; height: number } =>
    row.props.layout ?? layoutOf(row.parent!);
  return screen
    .queryAllByTestId(new RegExp(`^${name}-row-`))
    .map((row) => ({ row, id: (row.props.testID as string).split("-").at(-1), ...layoutOf(row) }))
    .sort((a, b) => a.y - b.y);
}

/** Schedule's rows that are wholly on screen, from where the list last told its scroll view to go. */
export function rowsInView() {
  const rows = drawnRows("schedule");
  let scroller = rows[0]!.row;
  while (
    !jest.isMockFunction(scroller.instance?.scrollTo) ||
    scroller.props.contentContainerStyle === undefined
  )
    scroller = scroller.parent!;
  const { calls, contexts } = scroller.instance.scrollTo.mock;
  const top = calls[contexts.lastIndexOf(scroller.instance)]?.[0].y ?? 0;
  return rows
    .filter(({ y, height }) => y >= top && y + height <= top + LIST_HEIGHT)
    .map(({ id }) => id);
}

/** All the text in an element, or in the one with a test id. */
export function textOf(target: string | Element): string {
  return find(target)
    .children.map((child) => (typeof child === "string" ? child : textOf(child)))
    .join("");
}

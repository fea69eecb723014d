// The native halves of the widget. A test that does not import this file runs as in Expo Go.
import { NativeModules } from "react-native";

import { TEAMS } from "@fms/tournament/facts";

import type { LayoutProps } from "~/features/widget/ios/layout";

export const APP_GROUP = "file:///group/ExpoWidgets/";

export const widgetKit = {
  layout: "",
  timeline: [] as { timestamp: number; props: LayoutProps }[],
  reloads: 0,
  /** What each file in the App Group was copied from. */
  files: new Map<string, string>(),
  diskFull: false,
};

export interface PictureNode {
  type: string;
  props: Record<string, unknown>;
  children?: PictureNode[];
}

interface Placed {
  width: number;
  height: number;
  picture?: PictureNode;
  /** The instant that its Chronometer counts down to. */
  timer?: number;
}

export const launcher = {
  widgets: [] as Placed[],
  alarm: null as number | null,
  hasTimerModule: true,
  task: undefined as ((data: object) => Promise<void>) | undefined,
};

function assertPropertyList(value: unknown) {
  if (value === null || value === undefined) throw new Error("non-property list object");
  if (typeof value === "object") Object.values(value).forEach(assertPropertyList);
}

const ExpoWidgets = {
  widgetsDirectory: APP_GROUP,
  Widget: class {
    constructor(_name: string, layout: string) {
      widgetKit.layout = layout;
    }
    updateTimeline(entries: typeof widgetKit.timeline) {
      assertPropertyList(entries);
      widgetKit.timeline = entries;
      widgetKit.reloads++;
    }
  },
};

const infoOf = ({ width, height }: Placed, widgetId: number) => ({
  widgetName: "NextMatch",
  widgetId,
  width,
  height,
});

// React Native runs a module's calls later, one after another. Expo's modules do not wait for them.
let queue: Promise<unknown> = Promise.resolve();
const enqueue = <Result>(call: () => Result) => {
  const result = queue.then(async () => {
    for (let turn = 0; turn < 50; turn++) await Promise.resolve();
    return call();
  });
  queue = result;
  return result;
};

const AndroidWidget = {
  getWidgetInfo: (name: string) =>
    enqueue(() => launcher.widgets.map(infoOf).filter(({ widgetName }) => widgetName === name)),
  drawWidgetById({ light }: { light: PictureNode }, _name: string, id: number) {
    void enqueue(() => Object.assign(launcher.widgets[id]!, { picture: light, timer: undefined }));
  },
};

const WidgetTimer = {
  async countDownTo(instant: number) {
    for (const widget of launcher.widgets) if (widget.picture) widget.timer = instant;
  },
  async redrawAt(instant: number) {
    launcher.alarm = instant;
  },
};

/** Runs the app's headless task for each placed widget, as Android does. */
export async function requestDraw(widgetAction = "WIDGET_UPDATE") {
  const tasks = launcher.widgets.map((widget, id) =>
    launcher.task!({ ...infoOf(widget, id), widgetAction }),
  );
  await jest.advanceTimersByTimeAsync(0);
  await Promise.all(tasks);
  await queue;
}

NativeModules.AndroidWidget = AndroidWidget;
Object.defineProperties(globalThis.expo.modules, {
  ExpoWidgets: { value: ExpoWidgets },
  WidgetTimer: { get: () => (launcher.hasTimerModule ? WidgetTimer : undefined) },
});

jest.doMock("react-native/Libraries/ReactNative/AppRegistry", () => ({
  AppRegistry: {
    ...jest.requireActual("react-native/Libraries/ReactNative/AppRegistry").AppRegistry,
    registerHeadlessTask(name: string, provide: () => typeof launcher.task) {
      if (name === "RNWidgetBackgroundTask") launcher.task = provide();
    },
  },
}));

// Jest gives every image the same number. Here each flag keeps a name that a test can read.
jest.doMock("~/components/flag/flag-images", () => ({
  FLAG_IMAGES: Object.fromEntries(TEAMS.map(({ id }) => [id, `file:///app/${id}.png`])),
}));

jest.doMock("expo-asset", () => {
  const actual = jest.requireActual("expo-asset");
  // On iOS a bundled file is its own download.
  actual.Asset.prototype.downloadAsync = async function () {
    return Object.assign(this, { downloaded: true, localUri: this.uri || "file:///app/font.ttf" });
  };
  return actual;
});

jest.doMock("expo-file-system", () => ({
  File: class {
    uri: string;
    constructor(...parts: string[]) {
      this.uri = parts.join("");
    }
    get exists() {
      return widgetKit.files.has(this.uri);
    }
    async copy(destination: { uri: string; exists: boolean }) {
      if (widgetKit.diskFull || destination.exists) throw new Error("could not be copied");
      widgetKit.files.set(destination.uri, this.uri);
    }
  },
}));

beforeEach(() => {
  Object.assign(widgetKit, { layout: "", timeline: [], reloads: 0, diskFull: false });
  widgetKit.files.clear();
  Object.assign(launcher, { widgets: [], alarm: null, hasTimerModule: true, task: undefined });
});

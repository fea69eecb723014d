import type * as Library from "expo-notifications";

import { appState } from "./phone";

// The system's notification centre, and a double of expo-notifications over it. Both follow the
// library's source for each platform. Neither has run against a phone.

export interface SystemNotification {
  id: string;
  title: string;
  body: string;
  data: Record<string, unknown>;
  channelId: string | undefined;
  /** When it fires, or fired. */
  at: number;
  trigger?: { type: "push" };
}

const IOS_LIMIT = 64;
const IMPORTANCE = { NONE: 2, DEFAULT: 5, HIGH: 6 };

const freshSystem = () => ({
  /** `fresh` has never been asked. `refusedOnce` is Android's, which will prompt again. */
  permission: "fresh" as "fresh" | "granted" | "refusedOnce" | "denied",
  /** What the fan answers to the system's prompt. */
  answer: "allow" as "allow" | "refuse",
  prompts: 0,
  channels: new Map<
    string,
    { name: string | null; importance: number; enableVibrate: boolean; sound: "default" | null }
  >(),
  /** Makes a call reject. It is given the function's name and the notification's identifier. */
  fails: (_call: string, _id?: string): boolean => false,
  /** `hangs` is a phone that is offline, and `throws` is Expo Go on Android. */
  pushToken: "device-token" as "hangs" | "throws" | (string & {}),
  requests: new Map<string, SystemNotification & { armed: boolean }>(),
  shown: [] as SystemNotification[],
  lastResponse: null as Library.NotificationResponse | null,
});

const freshProcess = () => ({
  handler: null as Library.NotificationHandler | null,
  receiveListeners: new Set<(notification: Library.Notification) => void>(),
  tapListeners: new Set<(response: Library.NotificationResponse) => void>(),
  tokenListeners: new Set<(token: Library.DevicePushToken) => void>(),
});

export const system = freshSystem();
let app = freshProcess();
let platform: "ios" | "android" = "ios";

export function resetNotifications(os: typeof platform) {
  platform = os;
  Object.assign(system, freshSystem());
  app = freshProcess();
}

const toLibrary = ({ id, title, body, data, at, trigger }: SystemNotification) =>
  ({
    date: at,
    request: { identifier: id, content: { title, body, data }, trigger: trigger ?? null },
  }) as Library.Notification;

function present(notification: SystemNotification, inForeground: boolean) {
  const silenced =
    system.channels.get(notification.channelId ?? "")?.importance === IMPORTANCE.NONE;
  if (system.permission !== "granted" || silenced) return;
  if (!inForeground) return void system.shown.push(notification);
  for (const listener of app.receiveListeners) listener(toLibrary(notification));
  void app.handler?.handleNotification(toLibrary(notification)).then((behavior) => {
    const heard = platform === "ios" || behavior.shouldPlaySound;
    if (behavior.shouldShowBanner && heard) system.shown.push(notification);
  });
}

/** The system has no timer here: it catches up with the clock whenever anyone looks. */
function fireDue() {
  const due = [...system.requests.values()].filter(({ armed, at }) => armed && at <= Date.now());
  for (const { armed: _, ...notification } of due.sort((a, b) => a.at - b.at)) {
    system.requests.delete(notification.id);
    present(notification, app.handler !== null && appState.currentState === "active");
  }
}

/** What will fire, soonest first. */
export function pendingNotifications(): SystemNotification[] {
  fireDue();
  return [...system.requests.values()].filter(({ armed }) => armed).sort((a, b) => a.at - b.at);
}

/** Everything that the fan has been shown. */
export async function shownNotifications(): Promise<SystemNotification[]> {
  fireDue();
  await Promise.resolve();
  return system.shown;
}

/** Android cancels a force-stopped app's alarms, and the library goes on listing them. */
export function forceStop() {
  fireDue();
  if (platform === "android") for (const request of system.requests.values()) request.armed = false;
}

/** The fan switches one Android channel off in the system's settings. */
export function silenceChannel(id: string) {
  system.channels.get(id)!.importance = IMPORTANCE.NONE;
}

function respondTo(notification: SystemNotification) {
  return { actionIdentifier: "default", notification: toLibrary(notification) };
}

/** A tap while the app runs. */
export function tapNotification(notification: SystemNotification) {
  if (system.lastResponse?.notification.request.identifier === notification.id) return;
  const response = (system.lastResponse = respondTo(notification));
  for (const listener of app.tapListeners) listener(response);
}

/** A tap while the app is closed. Launch the app next. */
export function tapToLaunch(notification: SystemNotification) {
  system.lastResponse = respondTo(notification);
}

/** An alert from the relay reaches the phone. */
export function deliverPush(matchId: string, title: string) {
  const message = { id: title, title, body: "", data: { matchId }, channelId: undefined };
  const inForeground = appState.currentState === "active";
  present({ ...message, at: Date.now(), trigger: { type: "push" } }, inForeground);
}

export function rotatePushToken(data: string) {
  system.pushToken = data;
  for (const listener of app.tokenListeners) listener({ type: platform, data });
}

function enter(call: string, id?: string) {
  fireDue();
  if (system.fails(call, id)) throw new Error(`${call} failed`);
}

function permissionStatus() {
  const granted = system.permission === "granted";
  const undetermined = platform === "ios" && system.permission === "fresh";
  return {
    granted,
    status: granted ? "granted" : undetermined ? "undetermined" : "denied",
    canAskAgain: system.permission !== "denied",
    expires: "never",
  } as Library.NotificationPermissionsStatus;
}

function subscribe<Listener>(listeners: Set<Listener>, listener: Listener) {
  listeners.add(listener);
  return { remove: () => void listeners.delete(listener) };
}

const calls = {
  async getPermissionsAsync() {
    enter("getPermissionsAsync");
    return permissionStatus();
  },

  async requestPermissionsAsync() {
    enter("requestPermissionsAsync");
    const askable = system.permission === "fresh" || system.permission === "refusedOnce";
    if (askable && (platform === "ios" || system.channels.size > 0)) {
      system.prompts++;
      const secondChance = platform === "android" && system.permission === "fresh";
      if (system.answer === "allow") system.permission = "granted";
      else system.permission = secondChance ? "refusedOnce" : "denied";
    }
    return permissionStatus();
  },

  async setNotificationChannelAsync(id, { name, importance, enableVibrate = false, sound }) {
    enter("setNotificationChannelAsync");
    if (platform === "ios") return null;
    // Once a channel exists, only the fan can change its importance, its vibration and its sound.
    // A sound that is left out is the default, and null is none.
    const { sound: keptSound = sound === null ? null : "default" } = system.channels.get(id) ?? {};
    system.channels.set(id, {
      name,
      importance: system.channels.get(id)?.importance ?? importance,
      enableVibrate: system.channels.get(id)?.enableVibrate ?? enableVibrate,
      sound: keptSound,
    });
    return system.channels.get(id) as Library.NotificationChannel;
  },

  async getNotificationChannelAsync(id) {
    return (system.channels.get(id) as Library.NotificationChannel | undefined) ?? null;
  },

  async deleteNotificationChannelAsync(id) {
    system.channels.delete(id);
  },

  async scheduleNotificationAsync({ identifier: id = String(Math.random()), content, trigger }) {
    enter("scheduleNotificationAsync", id);
    const { type, date, channelId } = (trigger ?? {}) as Partial<Library.DateTriggerInput>;
    if (trigger !== null && !type && !channelId) throw new TypeError("The trigger is invalid");
    const notification = {
      id,
      title: content.title ?? "",
      body: content.body ?? "",
      data: JSON.parse(JSON.stringify(content.data ?? {})),
      channelId: platform === "android" ? channelId : undefined,
      at: Date.now(),
    };
    if (!type) {
      present(notification, appState.currentState === "active");
      return id;
    }

    if (typeof date === "string") throw new TypeError("The date must be a Date or a number");
    const at = Number(date);
    if (at <= Date.now()) {
      if (platform === "ios") throw new Error("The time interval must be greater than 0");
      system.requests.delete(id);
    } else if (
      platform === "android" ||
      system.requests.has(id) ||
      system.requests.size < IOS_LIMIT
    ) {
      system.requests.set(id, { ...notification, at, armed: true });
    }
    return id;
  },

  async cancelScheduledNotificationAsync(id) {
    enter("cancelScheduledNotificationAsync", id);
    system.requests.delete(id);
  },

  async getAllScheduledNotificationsAsync() {
    enter("getAllScheduledNotificationsAsync");
    return [...system.requests.values()].map((request) => ({
      ...toLibrary(request).request,
      trigger: (platform === "ios"
        ? { type: "timeInterval", seconds: (request.at - Date.now()) / 1000, repeats: false }
        : { type: "date", value: request.at }) as Library.NotificationTrigger,
    }));
  },

  setNotificationHandler(handler) {
    app.handler = handler;
  },

  addNotificationReceivedListener: (listener) => subscribe(app.receiveListeners, listener),
  addNotificationResponseReceivedListener: (listener) => subscribe(app.tapListeners, listener),
  getLastNotificationResponse: () => system.lastResponse,
  clearLastNotificationResponse() {
    system.lastResponse = null;
  },

  async getDevicePushTokenAsync() {
    if (system.pushToken === "throws") throw new Error("Push was removed from Expo Go");
    if (system.pushToken === "hangs") await new Promise(() => {});
    return { type: platform, data: system.pushToken };
  },

  addPushTokenListener(listener) {
    if (system.pushToken === "throws") throw new Error("Push was removed from Expo Go");
    return subscribe(app.tokenListeners, listener);
  },
} satisfies Partial<typeof Library>;

/** The library as a new process loads it: the system remembers, and the listeners are gone. */
export function loadLibrary() {
  app = freshProcess();
  return {
    ...calls,
    AndroidImportance: IMPORTANCE,
    PermissionStatus: { GRANTED: "granted", UNDETERMINED: "undetermined", DENIED: "denied" },
    SchedulableTriggerInputTypes: { DATE: "date" },
  };
}

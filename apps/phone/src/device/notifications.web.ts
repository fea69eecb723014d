import { MINUTE } from "@fms/tournament/time";

import { onForeground } from "./foreground";
import type { MatchNotification, Notifier, TimedNotification } from "./notification-types";
import { allowAgain, onceAcrossTabs } from "./once-across-tabs";

const PERMISSIONS = { granted: "granted", default: "askable", denied: "denied" } as const;

// Safari on an iPhone has notifications only once the app is on the home screen.
const isSupported = (): boolean => isSecureContext && "Notification" in window;

const pending = new Map<string, TimedNotification>();
let timer: ReturnType<typeof setTimeout> | undefined;
let isShowing = false;
let checkBeforeShowing: (dueAt: number) => Promise<void> = async () => {};
let reportTap: (matchId: unknown) => void = () => {};

async function show({ id, title, body, matchId }: MatchNotification): Promise<void> {
  const options = { body, tag: id, icon: "/icons/icon-192.png", data: { matchId } };
  // Chrome on Android shows notifications only through the service worker.
  const registration = await navigator.serviceWorker?.getRegistration();
  if (registration?.active) return registration.showNotification(title, options);

  const notification = new Notification(title, options);
  notification.onclick = () => {
    window.focus();
    notification.close();
    reportTap(matchId);
  };
}

/** A browser silently replaces a notification with the same tag, so each time has its own. */
const tagOf = ({ id, kickoff, at }: TimedNotification): string => `${id}-${kickoff}-${at}`;

const soonestTime = (): number => Math.min(...[...pending.values()].map(({ at }) => at));

/** Timers stand still while the computer sleeps, so this reads the clock at least once a minute. */
function setTimer(): void {
  clearTimeout(timer);
  if (pending.size === 0 || isShowing) return;
  timer = setTimeout(showDue, Math.min(MINUTE, soonestTime() - Date.now()));
}

async function showDue(): Promise<void> {
  if (soonestTime() > Date.now()) return setTimer();
  isShowing = true;
  await checkBeforeShowing(soonestTime()).catch(console.warn);
  isShowing = false;

  const now = Date.now();
  for (const notification of pending.values()) {
    if (notification.at > now) continue;
    pending.delete(notification.id);
    if (now >= notification.kickoff) continue;
    const id = tagOf(notification);
    onceAcrossTabs(id, () => show({ ...notification, id })).catch(console.warn);
  }
  setTimer();
}

/** A new release reloads the page, often on waking, just as a reminder is about to be shown. */
function keepAcrossReload(): void {
  const key = "pendingReminders";
  addEventListener("pagehide", () => {
    sessionStorage.setItem(key, JSON.stringify([...pending.values()]));
  });
  try {
    const kept = JSON.parse(sessionStorage.getItem(key) ?? "[]") as TimedNotification[];
    for (const notification of kept) pending.set(notification.id, notification);
  } catch (error) {
    console.warn("Could not read the reminders from before the reload", error);
  }
  setTimer();
}

export const notifier: Notifier = {
  worksWhileClosed: false,

  nameChannels: async () => {},

  readPermission: async () =>
    isSupported() ? PERMISSIONS[Notification.permission] : "unsupported",

  async requestPermission() {
    if (isSupported()) await Notification.requestPermission();
  },

  onPermissionChange(listener) {
    onForeground(listener);
    navigator.permissions
      ?.query({ name: "notifications" })
      .then((status) => status.addEventListener("change", listener))
      .catch(() => {});
  },

  openSettings: null,

  showNow: (notification) => onceAcrossTabs(notification.id, () => show(notification)),

  async schedule(notification) {
    pending.set(notification.id, notification);
    setTimer();
    // It may have been shown once already, while the clock was wrong.
    await allowAgain(tagOf(notification));
  },

  beforeShowing(check) {
    checkBeforeShowing = check;
    keepAcrossReload();
  },

  async cancel(id) {
    pending.delete(id);
  },

  listScheduled: async () => [...pending.values()],

  listen(onTap) {
    reportTap = onTap;
    // public/notification-taps.js sends these.
    navigator.serviceWorker?.addEventListener("message", ({ data }) => onTap(data?.tappedMatchId));
  },
};

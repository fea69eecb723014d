import type { Notification } from "expo-notifications";

/** On Android each is a channel that the fan can silence alone. */
export const CHANNELS = ["reminders", "alerts"] as const;
export type Channel = (typeof CHANNELS)[number];

/** `askable`: the system would show its prompt. `denied`: only its settings can change that. */
export type Permission = "granted" | "askable" | "denied" | "unsupported";

export interface MatchNotification {
  id: string;
  title: string;
  body: string;
  /** The match that a tap opens. The test reminder has an empty id, and opens Reminders. */
  matchId: string;
}

export interface TimedNotification extends MatchNotification {
  at: number;
  /** The kickoff that it announces. After that it is no use. */
  kickoff: number;
}

/** What a phone and a browser each do in their own way. */
export interface Notifier {
  /** Whether a scheduled notification comes while the app is closed. */
  worksWhileClosed: boolean;
  /** Creates Android's channels, or renames them. */
  nameChannels: (names: Record<Channel, string>) => Promise<void>;
  readPermission: (channel: Channel) => Promise<Permission>;
  requestPermission: () => Promise<void>;
  /** Calls the listener whenever the permission may have changed outside the app. */
  onPermissionChange: (listener: () => void) => void;
  /** Null where the app cannot open the system's settings. */
  openSettings: (() => void) | null;
  /** Rejects if the system refuses. Give each event its own id: a browser shows an id only once. */
  showNow: (notification: MatchNotification, channel: Channel) => Promise<void>;
  /** Goes on the reminders channel, and replaces a pending notification with the same id. */
  schedule: (notification: TimedNotification) => Promise<void>;
  /**
   * A browser awaits the check before it shows a scheduled notification, which the check may cancel.
   * A phone's system shows them by itself.
   */
  beforeShowing: (check: (dueAt: number) => Promise<void>) => void;
  cancel: (id: string) => Promise<void>;
  listScheduled: () => Promise<TimedNotification[]>;
  /**
   * Lets notifications show over the open app, and reports taps, the one that launched it too.
   * One from the relay shows only if `showsPush` allows it.
   */
  listen: (onTap: (matchId: unknown) => void, showsPush: () => boolean) => void;
}

export function isPush({ request: { trigger } }: Notification): boolean {
  return Boolean(trigger && "type" in trigger && trigger.type === "push");
}

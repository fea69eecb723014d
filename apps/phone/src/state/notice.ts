import type { TextKey } from "@fms/locales/wording";
import { createStore, type StoreApi } from "zustand";

export interface NoticeAction {
  label: TextKey;
  /** Fills the blanks in the label. */
  values?: Notice["values"];
  run: () => void;
}

/** A short message over whichever screen is open. */
export interface Notice {
  text: TextKey;
  /** Fills the blanks in the text. */
  values?: Record<string, string | number>;
  /** A notice replaces an earlier one on the same topic. Without one, its text is its topic. */
  topic?: string;
  action?: NoticeAction;
  /** A second button, shown before the action. */
  offer?: NoticeAction;
  /** Whether what it says has stopped being true. It then goes, and its buttons with it. */
  isOutdated?: () => boolean;
  /** Stays until it is dismissed, for what the fan must not miss. */
  lasting?: boolean;
}

export const noticeStore: StoreApi<Notice[]> = createStore<Notice[]>(() => []);

export function topicOf({ topic, text }: Notice): string {
  return topic ?? text;
}

export function showNotice(notice: Notice): void {
  const topic = topicOf(notice);
  noticeStore.setState((all) => [...all.filter((one) => topicOf(one) !== topic), notice], true);
}

export function dismissNotice(topic: string): void {
  noticeStore.setState((all) => all.filter((notice) => topicOf(notice) !== topic), true);
}

export function dismissOutdatedNotices(): void {
  for (const notice of noticeStore.getState()) {
    if (notice.isOutdated?.()) dismissNotice(topicOf(notice));
  }
}

/** The same in every language. */
export const APP_NAME = "Football Match Schedule";

/** The iOS bundle id and the Android package. Apple delivers a push only if this is its topic. */
export const APP_ID = "app.footballmatchschedule";

/** Links that start with this open the phone app. */
export const APP_SCHEME = "footballmatchschedule";

/**
 * The ids of the app's Android notification channels. A channel's sound and vibration are fixed
 * once it is installed, so changing them takes a new id.
 */
export const CHANNEL_IDS = { reminders: "reminders-2", alerts: "alerts-2" } as const;

/** The first release's channels, which do not vibrate. A phone that has not updated has only these. */
export const FIRST_CHANNEL_IDS = { reminders: "reminders", alerts: "alerts" } as const;

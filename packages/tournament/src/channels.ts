/**
 * The ids of the app's Android notification channels, which the relay names too. A channel's sound
 * and vibration are fixed once it is installed, so changing them takes a new id.
 */
export const CHANNEL_IDS = { reminders: "reminders-2", alerts: "alerts-2" } as const;

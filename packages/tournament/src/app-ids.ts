/** The same in every language. */
export const APP_NAME = "Football Match Schedule";

/** The iOS bundle id and the Android package. Apple delivers a push only if this is its topic. */
export const APP_ID = "app.footballmatchschedule";

/** Links that start with this open the phone app. */
export const APP_SCHEME = "footballmatchschedule";

export { CrashScreen as ErrorBoundary } from "~/shell/crash-screen";
export { RootLayout as default } from "~/shell/root-layout";

// A match opened from a link, a reminder or the widget has the tabs behind it.
export const unstable_settings = { anchor: "(tabs)" };

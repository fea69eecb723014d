import { AppState } from "react-native";

/** iOS's `inactive` counts, because the app is still visible under a prompt or in the app switcher. */
export function isForeground(): boolean {
  return AppState.currentState !== "background";
}

export function onAppStateChange(listener: (foreground: boolean) => void): () => void {
  const subscription = AppState.addEventListener("change", (state) => {
    if (state !== "inactive") listener(state !== "background");
  });
  return () => subscription.remove();
}

/** Calls the listener each time the fan comes back to the app. */
export function onForeground(listener: () => void): () => void {
  return onAppStateChange((foreground) => foreground && listener());
}

import { addNetworkStateListener, getNetworkStateAsync, type NetworkState } from "expo-network";

/** Tells the listener whether the internet is in reach: once at the start, then at each report. */
export function watchNetwork(listener: (isOnline: boolean) => void): () => void {
  const report = ({ isInternetReachable }: NetworkState): void =>
    listener(isInternetReachable !== false);
  const subscription = addNetworkStateListener(report);
  getNetworkStateAsync().then(report, console.warn);
  return () => subscription.remove();
}

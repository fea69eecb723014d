// The phone around the app: what outlives a launch, and what a test changes from outside.

export const storage = {
  items: new Map<string, string>(),
  failReads: false,
  full: false,
};

const DEVICE = {
  languages: ["en-US"],
  timeZone: "America/New_York",
  uses24hourClock: false,
};
export const device = { ...DEVICE };

export const appState = {
  currentState: "active",
  listeners: new Set<(state: string) => void>(),
  addEventListener(type: string, listener: (state: string) => void) {
    if (type === "change") appState.listeners.add(listener);
    return { remove: () => appState.listeners.delete(listener) };
  },
};

/** What the system says of the network. `backend.online` decides whether a request gets through. */
export const network = {
  isReachable: true,
  listeners: new Set<(state: object) => void>(),
  state: () => ({ isConnected: network.isReachable, isInternetReachable: network.isReachable }),
  report(isReachable: boolean) {
    network.isReachable = isReachable;
    for (const listener of network.listeners) listener(network.state());
  },
};

export const haptics = { taps: 0 };

export function resetPhone() {
  storage.items.clear();
  Object.assign(storage, { failReads: false, full: false });
  Object.assign(device, DEVICE);
  network.isReachable = true;
  haptics.taps = 0;
}

/** Stores a record as the app would have. */
export function seedSaved(name: string, data: unknown) {
  storage.items.set(`saved:${name}`, JSON.stringify({ version: 1, data }));
}

export function readSaved(name: string) {
  return JSON.parse(storage.items.get(`saved:${name}`) ?? "{}").data;
}

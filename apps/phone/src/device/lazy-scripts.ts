declare global {
  /** Metro calls it to fetch the script behind each `import()`. */
  var __loadBundleAsync: (path: string) => Promise<void>;
}

/** Reloads at most once for each script, so that a broken release cannot reload for ever. */
async function reloadIfGone(path: string): Promise<boolean> {
  const key = `reloadedFor:${path}`;
  if (sessionStorage.getItem(key)) return false;
  // A script also fails when the network is down, and a reload would then lose the page.
  if ((await fetch(path, { method: "HEAD" })).status !== 404) return false;
  sessionStorage.setItem(key, "true");
  location.reload();
  return true;
}

/**
 * A new release removes the last one's scripts. Where no service worker holds them, an open page
 * can still ask for one. It then reloads into the new release.
 */
export function reloadOnMissingScript(): void {
  const load = globalThis.__loadBundleAsync;
  globalThis.__loadBundleAsync = (path) =>
    load(path).catch(async (error: unknown) => {
      if (!(await reloadIfGone(path).catch(() => false))) throw error;
      // Never settles, so that no error shows while the page reloads.
      return new Promise<void>(() => {});
    });
}

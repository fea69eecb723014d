import { execFileSync } from "node:child_process";
import { createRequire } from "node:module";

/**
 * Runs `expo export`, offline. It clears the cache, because Metro misses changes to the app config.
 * Set `KEEP_METRO_CACHE` for a quicker build when only the code has changed.
 */
export function expoExport(...args: string[]): void {
  const cli = createRequire(import.meta.url).resolve("expo/bin/cli");
  const clear = process.env.KEEP_METRO_CACHE ? [] : ["--clear"];
  execFileSync(process.execPath, [cli, "export", ...clear, ...args], {
    stdio: ["ignore", "ignore", "inherit"],
    env: { ...process.env, EXPO_OFFLINE: "1", EXPO_NO_TELEMETRY: "1" },
  });
}

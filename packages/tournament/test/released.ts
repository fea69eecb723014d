import { readFileSync } from "node:fs";

/** When release 1.0.0's files in `released/` were written. */
export const RELEASED_AT = "2026-06-30T01:40:00Z";

/**
 * What release 1.0.0 stored, as it wrote it: the backend's file, and the `cache:feed`
 * key of a phone without a backend. `format-2.json` is what the code of 1.1.0 stores for both.
 * Every later release must open each whole.
 */
export function releasedFile(name: "last-good.json" | "cache-feed.json" | "format-2.json"): string {
  return readFileSync(new URL(`released/${name}`, import.meta.url), "utf8");
}

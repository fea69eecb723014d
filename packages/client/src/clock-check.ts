import { MINUTE, SECOND } from "@fms/tournament/time";

import { type Answer, fetchAnswer } from "./request";

const TOLERANCE = 2 * MINUTE;

/** Two readings this close are of the same error. */
const SAME_ERROR = 30 * SECOND;

/**
 * How far the device's clock is ahead of the server's (behind, if negative), or null if it may be
 * within the tolerance. Each time is known only as a range, so this is the gap between two ranges.
 */
function readClockError({ headers, askedAt, answeredAt }: Answer): number | null {
  const earliest = Date.parse(headers.get("date") ?? "");
  // Some caches keep the server's `Date` and some write their own, so `Age` only widens the range.
  const latest = earliest + (Number(headers.get("age")) || 0) * SECOND + SECOND;
  const ahead = Math.min(askedAt, answeredAt) - latest;
  const behind = earliest - Math.max(askedAt, answeredAt);
  if (ahead > TOLERANCE) return ahead;
  return behind > TOLERANCE ? -behind : null;
}

/** Gives the error of the device's clock, from each answer of `url` in turn. Never rejects. */
export function createClockCheck(url: string): (answer: Answer) => Promise<number | null> {
  let confirmed: number | null = null;

  return async (answer) => {
    const error = readClockError(answer);
    if (error === null) {
      confirmed = null;
    } else if (confirmed === null || Math.abs(error - confirmed) > SAME_ERROR) {
      // The device's own cache can give an old answer with no `Age`, so ask again without it.
      const uncached = { method: "HEAD", headers: { "Cache-Control": "no-cache" } };
      confirmed = await fetchAnswer(url, uncached).then(readClockError, () => null);
    }
    return confirmed;
  };
}

import { once } from "node:events";
import { get } from "node:http";
import { buffer } from "node:stream/consumers";

import { FAST_POLL } from "@fms/tournament/polling";
import { HOUR } from "@fms/tournament/time";
import { expect, test } from "vitest";

import { startBackend } from "../../test/backend";

/** The bytes of one reply as they cross the network, headers included. Phones ask for gzip. */
async function download(url, headers = {}) {
  const request = get(url, {
    agent: false,
    headers: { "accept-encoding": "gzip", connection: "keep-alive", ...headers },
  });
  const [response] = await once(request, "response");
  const {
    socket,
    statusCode,
    headers: { etag },
  } = response;
  await buffer(response);
  return { bytes: socket.bytesRead, statusCode, etag };
}

test("an hour of the final downloads at most 400 kB, scorers included", async () => {
  // By the final the list is at its largest, and it changes with every minute of play.
  const at = "2026-07-19T19:30:00Z";
  const { url } = await startBackend({ env: { REPLAY_AT: at }, replay: true, at });
  const changed = await download(`${url}/matches`);
  const unchanged = await download(`${url}/matches`, { "if-none-match": changed.etag });
  const scorers = await download(`${url}/matches/m10/goals`);
  expect([changed, unchanged, scorers].map(({ statusCode }) => statusCode)).toEqual([
    200, 304, 200,
  ]);

  const polls = HOUR / FAST_POLL;
  const list = 60 * changed.bytes + (polls - 60) * unchanged.bytes;
  // At worst an open detail asks every five minutes, and five more times for each of four goals.
  const goals = (12 + 4 * 5) * scorers.bytes;
  expect(list + goals).toBeLessThanOrEqual(400_000);
});

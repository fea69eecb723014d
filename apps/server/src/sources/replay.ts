import { SAMPLE_WEATHER } from "@fms/replay/forecast";
import { feedReply, scoresReply, weatherReply } from "@fms/replay/replies";
import { HOUR } from "@fms/tournament/time";

import type { Settings } from "../settings";
import type { Sources } from "./sources";

/**
 * The real tournament, moved by whole hours so that `replayAt` is now. It answers in the real
 * sources' formats, so that it goes through the same readers and merge as real data.
 */
export function replaySources({ replayAt, scoresPollMs }: Settings, now: () => number): Sources {
  const hours = Math.round((now() - replayAt) / HOUR);
  const shift = hours * HOUR;
  return {
    feed: { download: async () => feedReply(now() - shift, shift), intervalMs: scoresPollMs },
    scores: { download: async () => scoresReply(now() - shift), intervalMs: scoresPollMs },
    weather: {
      downloadFor: (_venue, date) => async () => weatherReply(date),
      credit: SAMPLE_WEATHER.credit,
      creditUrl: null,
    },
    replay: `${hours < 0 ? "" : "+"}${hours}h`,
  };
}

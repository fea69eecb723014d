import { createDirectFeed } from "@fms/client/direct-feed";
import { createBackendSource, type ScheduleSource } from "@fms/client/matches";
import { OPENFOOTBALL_URL } from "@fms/tournament/feed/address";

import { BACKEND_URL } from "~/device/backend-url";
import { readCache, writeCache } from "~/device/cache";

import { setClockError } from "./store";

export const source: ScheduleSource =
  BACKEND_URL === null
    ? createDirectFeed({
        url: process.env.EXPO_PUBLIC_FEED_URL?.trim() || OPENFOOTBALL_URL,
        readState: () => readCache("feed"),
        writeState: async (state) => {
          await writeCache("feed", state);
        },
      })
    : createBackendSource(BACKEND_URL, setClockError);

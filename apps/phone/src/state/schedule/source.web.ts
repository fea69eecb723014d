import { createBackendSource, type ScheduleSource } from "@fms/client/matches";

import { setClockError } from "./store";

// The web app always has a backend, so its bundle leaves out the feed reader.
export const source: ScheduleSource = createBackendSource("", setClockError);

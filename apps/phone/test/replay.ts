import { feedReply } from "@fms/replay/replies";

import { backend } from "./backend";

export const AFTER_THE_FINAL = "2027-01-06T17:00:00Z";

/** A phone with no backend, whose feed has every result. */
export function serveFinishedFeed() {
  process.env.EXPO_PUBLIC_BACKEND_URL = "";
  backend.routes.feed = () => ({ json: JSON.parse(feedReply(Date.parse(AFTER_THE_FINAL), 0)) });
}

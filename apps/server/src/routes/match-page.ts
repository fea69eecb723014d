import { readFile } from "node:fs/promises";
import { join } from "node:path";

import { eventFor } from "@fms/calendar/events";
import { pack } from "@fms/locales/en";
import { createFormats } from "@fms/locales/formats";
import { createWording } from "@fms/locales/wording";
import { APP_NAME } from "@fms/tournament/app-ids";
import type { Match } from "@fms/tournament/model";
import { wallClock } from "@fms/tournament/time";
import type { MiddlewareHandler } from "hono";
import { html } from "hono/html";

import { publicAddress } from "../http/proxy";
import type { ScheduleService } from "../schedule/service";

/** The app's page with a match's Open Graph tags, which a chat shows under a shared link. */
export function matchPage(
  root: string,
  service: ScheduleService,
  publicUrl: string | null,
): MiddlewareHandler {
  const wording = createWording(pack);
  const { formatDay, formatTime } = createFormats(pack, { code: "GB", uses24HourClock: true });

  // A calendar's event says what a preview should, and it never has a score.
  function tagsFor(match: Match, isReplay: boolean, appUrl: string): Record<string, string> {
    const event = eventFor(match, { wording, isReplay, appUrl, alarm: null });
    const day = formatDay(wallClock(event.start, "UTC").day, "long");
    const kickoff = !event.isPostponed && `${day}, ${formatTime(event.start, "UTC")} UTC`;
    return {
      type: "website",
      site_name: APP_NAME,
      title: event.title,
      description: [kickoff, wording.stageName(match), event.location].filter(Boolean).join(" · "),
      url: event.url,
      image: `${appUrl}/icons/icon-512.png`,
    };
  }

  return async (c, next) => {
    const { matches, replay } = service.current();
    const match = matches.find(({ id }) => id === c.req.param("id")?.toLowerCase());
    if (!match) return next();
    const tags = Object.entries(tagsFor(match, replay !== null, publicAddress(c, publicUrl))).map(
      async ([name, content]) => html`<meta property="og:${name}" content="${content}" />`,
    );
    const page = await readFile(join(root, "index.html"), "utf8");
    const added = (await Promise.all(tags)).join("");
    return c.html(page.replace("</title>", (end) => end + added));
  };
}

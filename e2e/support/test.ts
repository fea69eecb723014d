import type { Schedule } from "@fms/tournament/model";
import { test as base, type Clock, expect, type Page } from "@playwright/test";

import { startBackend } from "./backend.mjs";
import { startSources } from "./sources";

export { expect };

interface OpenOptions {
  /** Sets the backend's clock and the page's. Without it, the page takes the backend's time. */
  now?: string | number;
  /** Stops the page's clock. */
  paused?: boolean;
  /** How many ms the page's clock is ahead of the backend's. */
  clockError?: number;
  /** What a returning fan has saved, by record. Null is a fresh install. */
  saved?: { settings?: object; [record: string]: unknown } | null;
}

interface Fixtures {
  /** Serves the replay from this moment. Without it, the backend reads `sources`, mid-tournament. */
  replayAt: string | undefined;
  sources: Awaited<ReturnType<typeof startSources>>;
  backend: Awaited<ReturnType<typeof startBackend>>;
  /** Gives the score source these records, and waits until the backend serves them. */
  reportScores: (...records: ({ number: number } & Record<string, unknown>)[]) => Promise<void>;
  open: (path?: string, options?: OpenOptions) => Promise<void>;
}

export const MID_TOURNAMENT = "2026-06-24T19:40:00Z";

async function servedSchedule(backend: { url: string }) {
  return (await (await fetch(`${backend.url}/matches`)).json()) as Schedule;
}

/**
 * Time that passes in the page passes for the backend too, and first, so that the page's next poll
 * finds it there. `setSystemTime` is left alone: it stands for a device whose clock is changed.
 */
function moveClocksTogether(clock: Clock, backend: Fixtures["backend"]) {
  for (const method of ["fastForward", "runFor", "pauseAt"] as const) {
    const movePage = clock[method].bind(clock);
    clock[method] = async (time: number) => {
      await backend.setTime(method === "pauseAt" ? time : backend.now() + time);
      await movePage(time);
    };
  }
}

/**
 * Every test gets its own real backend, on a clock that the machine's date does not affect. It
 * fails on an uncaught error or an outside request.
 */
export const test = base.extend<Fixtures>({
  replayAt: [undefined, { option: true }],

  // oxlint-disable-next-line no-empty-pattern -- Playwright reads dependencies from this pattern.
  sources: async ({}, provide) => {
    const sources = await startSources();
    await provide(sources);
    sources.close();
  },

  backend: async ({ replayAt, sources }, provide) => {
    const backend = await startBackend(
      replayAt
        ? { replay: true, at: replayAt, env: { SCORES_POLL_SECONDS: "0.5" } }
        : { at: MID_TOURNAMENT, env: sources.env },
    );
    await provide(backend);
    await backend.remove();
  },

  baseURL: ({ backend }, provide) => provide(backend.url),

  reportScores: ({ sources, backend }, provide) =>
    provide(async (...records) => {
      sources.scores = records;
      await expect
        .poll(async () => {
          const { matches } = await servedSchedule(backend);
          return records.map(({ number }) => matches[number - 1]);
        })
        .toMatchObject(records);
    }),

  open: async ({ page, context, backend }, provide) => {
    moveClocksTogether(context.clock, backend);
    const faults: string[] = [];
    context.on("weberror", (fault) => faults.push(String(fault.error())));
    context.on("request", (request) => {
      if (!request.url().startsWith(backend.url)) faults.push(`Asked for ${request.url()}`);
    });

    await provide(async (path = "/", { now, paused, clockError = 0, saved = {} } = {}) => {
      const time = new Date(now ?? backend.now()).getTime();
      if (paused) await page.clock.pauseAt(time + clockError);
      else await page.clock.install({ time: time + clockError });
      await backend.setTime(time);
      if (saved) {
        await context.addInitScript(
          (records) => {
            if (location.protocol !== "http:") return;
            for (const [name, data] of Object.entries(records)) {
              localStorage[`saved:${name}`] ??= JSON.stringify({ version: 1, data });
            }
          },
          { ...saved, settings: { onboarded: true, ...saved.settings } },
        );
      }
      await page.goto(path);
    });
    expect(faults).toEqual([]);
  },
});

/** The match ids of the rows in view, from the top. A recycled row keeps its place in the DOM. */
export function rowsInView(page: Page, screen = "schedule") {
  return page.locator(`[data-testid^="${screen}-row-"]`).evaluateAll((rows) =>
    rows
      .map((row) => ({ row, box: row.getBoundingClientRect() }))
      .filter(({ row, box }) =>
        row.contains(document.elementFromPoint(box.x + box.width / 2, box.y + box.height / 2)),
      )
      .sort((a, b) => a.box.y - b.box.y)
      .map(({ row }) => row.getAttribute("data-testid")!.split("-").at(-1)),
  );
}

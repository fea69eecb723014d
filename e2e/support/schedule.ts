import type { Page } from "@playwright/test";

import { expect } from "./test";

/** A row or an "Also on" line is on screen from its top edge to its bottom one, with nothing over it. */
export async function expectWhole(page: Page, id: string, kind: "row" | "also" = "row") {
  await expect
    .poll(() =>
      page.getByTestId(`schedule-${kind}-${id}`).evaluate((row) => {
        const { x, top, bottom } = row.getBoundingClientRect();
        return [top + 2, bottom - 2].map((y) => row.contains(document.elementFromPoint(x + 60, y)));
      }),
    )
    .toEqual([true, true]);
}

export const following = (followedTeamId: string) => ({ saved: { settings: { followedTeamId } } });

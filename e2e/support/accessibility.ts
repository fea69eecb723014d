import type { Page } from "@playwright/test";
import axe from "axe-core";

/** Sets the browser's own text size, as a percentage of the usual one. */
export async function setTextSize(page: Page, percent: number) {
  const devtools = await page.context().newCDPSession(page);
  await devtools.send("Page.setFontSizes", { fontSizes: { standard: (16 * percent) / 100 } });
}

export async function violations(page: Page) {
  await page.evaluate(axe.source);
  const results = await page.evaluate<axe.AxeResults>(
    'axe.run({ runOnly: ["wcag2a", "wcag2aa", "wcag21a", "wcag21aa", "wcag22aa"] })',
  );
  return results.violations.map(({ id, nodes }) => `${id}: ${nodes[0]!.html}`);
}

/** Text that leaves the screen's sides, or has a word broken across lines. */
export function cutText(page: Page) {
  return page.evaluate(() => {
    const cut: string[] = [];
    const scrollsSideways = (element: Element | null): boolean =>
      element !== null &&
      (getComputedStyle(element).overflowX === "auto" || scrollsSideways(element.parentElement));
    const texts = document.createTreeWalker(document.body, NodeFilter.SHOW_TEXT);
    while (texts.nextNode()) {
      const node = texts.currentNode as Text;
      if (!node.parentElement!.checkVisibility({ visibilityProperty: true })) continue;
      for (const word of node.data.matchAll(/[\p{L}\p{N}]+/gu)) {
        const range = new Range();
        range.setStart(node, word.index);
        range.setEnd(node, word.index + word[0].length);
        const boxes = [...range.getClientRects()];
        const broken = new Set(boxes.map((box) => Math.round(box.top / 8))).size > 1;
        const outside = boxes.some((box) => box.left < 0 || box.right > innerWidth);
        if (broken || (outside && !scrollsSideways(node.parentElement))) cut.push(word[0]);
      }
    }
    return cut;
  });
}

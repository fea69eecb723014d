// Nothing is laid out under Jest, so lists are given the sizes that Chromium measures at 390 x 844.

export const WINDOW = { width: 390, height: 844, scale: 3, fontScale: 1 };

/** Schedule's list, under its header. */
export const LIST_HEIGHT = 556;

/** The list with its header. */
export const FRAME_HEIGHT = LIST_HEIGHT + 32;

const ROW = 70;
const HEIGHTS: Record<string, number> = { MatchCard: 164, Ending: 120 };

interface Element {
  type?: { name?: string; type?: { name: string } };
  props: { children?: unknown; hasGap?: boolean; grouping?: string; group?: string };
}

/** The height of a FlashList cell, by what it holds. */
export function heightOf(cell: Element) {
  const slot = [cell.props.children].flat()[0] as Element | undefined;
  const content = slot?.props.children as Element | undefined;
  if (slot?.props.hasGap === false) return content?.props.grouping === "team" ? 44 : 32;
  if (content?.props?.group) return 215;
  return HEIGHTS[content?.type?.type?.name ?? content?.type?.name ?? ""] ?? ROW;
}

import { type TextStyle, useWindowDimensions } from "react-native";

/** How much the user has enlarged text: 1 by default, 2 at 200%. */
export function useTextScale(): number {
  return useWindowDimensions().fontScale;
}

/** A text length that follows that setting. Phones scale plain points themselves. */
export function scalable(points: number): number {
  return points;
}

export type TextAlignments = Record<"start" | "center" | "end", TextStyle["textAlign"]>;

/** Phones mirror `left` and `right` with the layout. */
export const TEXT_ALIGNMENTS: TextAlignments = { start: "left", center: "center", end: "right" };

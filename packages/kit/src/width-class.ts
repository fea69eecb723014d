import { useWindowDimensions } from "react-native";

import { useTextScale } from "./text-platform";

/** How much fits on a line, given the screen's width and the text size. */
export type WidthClass = "wide" | "narrow" | "cramped";

/** `taken` is how many points of the line something else takes. */
export function useWidthClass(taken = 0): WidthClass {
  const width = (useWindowDimensions().width - taken) / useTextScale();
  if (width >= 388) return "wide";
  return width >= 310 ? "narrow" : "cramped";
}

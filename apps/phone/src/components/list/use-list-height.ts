import { sizes, useTextScale } from "@fms/kit";
import { useWindowDimensions } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

/** About how tall a list between two bars is, before it has been laid out. */
export function useListHeight(): number {
  const { top, bottom } = useSafeAreaInsets();
  // The bars have room to spare, so they grow by only about a third as much as their text.
  const growth = 1 + (useTextScale() - 1) / 3;
  return useWindowDimensions().height - top - bottom - 2 * sizes.bar * growth;
}

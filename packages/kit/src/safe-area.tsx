import type { GetProps } from "@tamagui/core";
import type { ReactElement } from "react";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import { Box } from "./layout";

type SafeEdgeProps = GetProps<typeof Box> & { edge: "top" | "bottom" };

/** Empty room as tall as the status bar or the home bar. */
export function SafeEdge({ edge, ...props }: SafeEdgeProps): ReactElement | null {
  const height = useSafeAreaInsets()[edge];
  return height > 0 ? <Box height={height} {...props} /> : null;
}

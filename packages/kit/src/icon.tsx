import type { LucideIcon } from "lucide-react-native";
import type { ReactElement } from "react";

import { useDirection } from "./direction";
import { type Color, colors, iconSizes } from "./tokens";

export type Glyph = LucideIcon;

export interface IconProps {
  glyph: Glyph;
  color?: Color;
  size?: keyof typeof iconSizes;
  filled?: boolean;
  /** For an arrow or a chevron, which points the other way in Arabic. */
  mirrors?: boolean;
}

const UPRIGHT = { flexShrink: 0 };
const MIRRORED = { flexShrink: 0, transform: [{ scaleX: -1 }] };

/** Decoration only: whatever holds an icon carries the name. */
export function Icon({
  glyph: Shape,
  color = "text",
  size = "medium",
  filled,
  mirrors,
}: IconProps): ReactElement {
  const isMirrored = useDirection() === "rtl" && mirrors;
  return (
    <Shape
      aria-hidden
      size={iconSizes[size]}
      color={colors[color]}
      // A line thins as its icon shrinks, and at this size the usual one is hard to see.
      strokeWidth={size === "tiny" && !filled ? 3 : 2}
      fill={filled ? colors[color] : "none"}
      style={isMirrored ? MIRRORED : UPRIGHT}
    />
  );
}

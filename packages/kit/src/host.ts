import { type ComponentType, createElement, type ReactElement, use } from "react";
import { Platform, Text } from "react-native";

import type { HostTextProps, HostViewProps } from "./host-props";
import { InsideText, NativeText, NativeView } from "./native";

// List rows are built from these bare views, because a `Box` costs several times as much to mount.
export const HostView: ComponentType<HostViewProps> = NativeView;

/** What `Text` gives the view that it wraps. */
const TEXT_DEFAULTS = {
  accessible: Platform.OS === "ios",
  allowFontScaling: true,
  ellipsizeMode: "tail",
} as const;
const CLIPPED = { overflow: "hidden" } as const;

/** A hook and not a component, so that the kit's `Text` adds nothing to the tree but itself. */
export function useHostText(props: HostTextProps): ReactElement {
  "use no memo";
  // Plain text, which is most of a row, needs nothing of `Text` but its defaults.
  const isNested = use(InsideText) || typeof props.children !== "string";
  const isSpokenOtherwise = props.role ?? props["aria-label"] ?? props["aria-hidden"];
  if (isNested || isSpokenOtherwise) return createElement(Text, props);
  return createElement(NativeText, { ...TEXT_DEFAULTS, ...props, style: [CLIPPED, props.style] });
}

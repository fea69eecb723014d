import { type ComponentType, createElement, type ReactElement } from "react";
import { Text, View } from "react-native";

import type { HostTextProps, HostViewProps } from "./host-props";

// List rows are built from these bare views, because a `Box` costs several times as much to mount.
export const HostView: ComponentType<HostViewProps> = View;

/** A hook and not a component, so that the kit's `Text` adds nothing to the tree but itself. */
export function useHostText(props: HostTextProps): ReactElement {
  return createElement(Text, props);
}

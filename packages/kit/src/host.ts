import type { ComponentType } from "react";
import { Text, View } from "react-native";

import type { HostTextProps, HostViewProps } from "./host-props";

// List rows are built from these bare views, because a `Box` costs several times as much to mount.
export const HostView: ComponentType<HostViewProps> = View;
export const HostText: ComponentType<HostTextProps> = Text;

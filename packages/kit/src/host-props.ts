import type { ReactNode } from "react";
import type { AccessibilityProps, StyleProp, TextStyle, ViewStyle } from "react-native";

import type { PressOptions } from "./press";

/** Only what works on phones and in browsers alike. For touch, layout events or refs, use `Box`. */
interface HostProps extends Pick<AccessibilityProps, "role" | "aria-label" | "aria-hidden"> {
  testID?: string;
  children?: ReactNode;
}

export interface HostViewProps extends HostProps {
  style?: StyleProp<ViewStyle>;
}

export interface HostTouchableProps
  extends PressOptions, Omit<HostViewProps, "role" | "aria-hidden"> {
  /** Tells a screen reader that this is the place being shown. */
  isCurrent?: boolean;
  /** In a browser, -1 takes it out of the Tab key's order. */
  tabIndex?: 0 | -1;
}

export interface HostTextProps extends HostProps, Pick<AccessibilityProps, "aria-live"> {
  style?: StyleProp<TextStyle>;
  "aria-level"?: number;
}

import type { ReactNode } from "react";
import type { AccessibilityProps, StyleProp, TextStyle, ViewStyle } from "react-native";

/** Only what works on phones and in browsers alike. For touch, layout events or refs, use `Box`. */
interface HostProps extends Pick<AccessibilityProps, "role" | "aria-label" | "aria-hidden"> {
  testID?: string;
  children?: ReactNode;
}

export interface HostViewProps extends HostProps {
  style?: StyleProp<ViewStyle>;
}

export interface HostTextProps extends HostProps, Pick<AccessibilityProps, "aria-live"> {
  style?: StyleProp<TextStyle>;
  "aria-level"?: number;
}

import type { ReactNode } from "react";
import type { AccessibilityProps, StyleProp, TextStyle, ViewStyle } from "react-native";

/** Only what works on phones and in browsers alike. For touch, layout events or refs, use `Box`. */
interface HostProps extends Pick<AccessibilityProps, "role"> {
  testID?: string;
  children?: ReactNode;
}

/** A view that has something to tell a screen reader is a `View`. */
export interface HostViewProps extends HostProps {
  style?: StyleProp<ViewStyle>;
}

type ControlAria = "aria-label" | "aria-busy" | "aria-checked" | "aria-expanded" | "aria-selected";

export interface HostTouchableProps extends HostViewProps, Pick<AccessibilityProps, ControlAria> {
  onPress: () => void;
  /** For a scoreboard and the like: one sentence that a screen reader says in place of its parts. */
  summary?: string;
  disabled?: boolean;
  /** Only a browser tells of this. */
  "aria-haspopup"?: "dialog";
  /** Tells a screen reader that this is the place being shown. */
  isCurrent?: boolean;
  /** In a browser, -1 takes it out of the Tab key's order. */
  tabIndex?: 0 | -1;
}

export interface HostTextProps
  extends HostProps, Pick<AccessibilityProps, "aria-label" | "aria-hidden" | "aria-live"> {
  style?: StyleProp<TextStyle>;
  "aria-level"?: number;
}

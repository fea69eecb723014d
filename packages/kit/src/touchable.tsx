import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

import type { HostTouchableProps } from "./host-props";
import { HostTouchable } from "./host-touchable";
import { sizes } from "./tokens";

/** Something to tap, large enough for a thumb. */
export function Touchable({ style, ...props }: HostTouchableProps): ReactElement {
  return <HostTouchable style={[styles.target, style]} {...props} />;
}

const styles = StyleSheet.create({
  target: { justifyContent: "center", minWidth: sizes.touch, minHeight: sizes.touch },
});

import type { ComponentType } from "react";
import type { PressableProps, TextProps, ViewProps } from "react-native";

// React Native exports these for libraries, and its default types leave them out. They are what
// `View`, `Text` and `Pressable` are made of, so pnpm-workspace.yaml pins its exact version.
declare module "react-native" {
  export const unstable_NativeView: ComponentType<ViewProps>;
  export const unstable_NativeText: ComponentType<TextProps>;
  export function usePressability(
    config: Pick<PressableProps, "disabled" | "onPress" | "onPressIn" | "onPressOut">,
  ): ViewProps;
}

export {
  unstable_NativeText as NativeText,
  unstable_TextAncestorContext as InsideText,
  unstable_NativeView as NativeView,
  usePressability,
} from "react-native";

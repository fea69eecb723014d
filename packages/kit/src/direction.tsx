import { createContext, type ReactElement, type ReactNode, use } from "react";
import { Platform, View, type ViewStyle } from "react-native";

export type Direction = "ltr" | "rtl";

const DirectionContext = createContext<Direction>("ltr");

export function useDirection(): Direction {
  return use(DirectionContext);
}

interface DirectionViewProps {
  direction: Direction;
  style?: ViewStyle;
  children: ReactNode;
}

/** Lays its children out in a direction, at once: `I18nManager` would need a restart. */
export function DirectionView({ direction, style, children }: DirectionViewProps): ReactElement {
  const props =
    Platform.OS === "web" ? { dir: direction, style } : { style: [style, { direction }] };
  return (
    <DirectionContext value={direction}>
      <View {...props}>{children}</View>
    </DirectionContext>
  );
}

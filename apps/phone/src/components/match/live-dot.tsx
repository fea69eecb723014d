import { colors, Pulse } from "@fms/kit";
import type { ReactElement } from "react";
import Svg, { Circle } from "react-native-svg";

export function LiveDot(): ReactElement {
  return (
    <Pulse>
      <Svg width={8} height={8} testID="live-dot">
        <Circle cx={4} cy={4} r={4} fill={colors.live} />
      </Svg>
    </Pulse>
  );
}

import { type Color, HostView, Text, type TextProps } from "@fms/kit";
import { COUNTDOWN_UNITS } from "@fms/tournament/countdown";
import { Fragment, type ReactElement } from "react";
import { StyleSheet } from "react-native";

import { useLocale } from "~/state/locale/store";

import { Digits } from "./digits";

interface CountdownProps {
  kickoff: number;
  size: TextProps["size"];
  labels: "short" | "long";
  color?: Color;
  /** Each unit's digits get this id with the unit appended. */
  testID?: string;
}

export function Countdown({ kickoff, size, labels, color, testID }: CountdownProps): ReactElement {
  const { t } = useLocale();
  return (
    <HostView style={[styles.units, labels === "long" && styles.spaced]}>
      {COUNTDOWN_UNITS.map((unit, index) => (
        <Fragment key={unit}>
          {index > 0 && (
            <Text size={size} color="mutedOnCard" numeric>
              :
            </Text>
          )}
          <HostView>
            <Digits
              kickoff={kickoff}
              unit={unit}
              size={size}
              color={color}
              testID={testID && `${testID}-${unit}`}
            />
            <Text size={labels === "long" ? "caption" : "micro"} color="mutedOnCard" align="center">
              {t(`countdown.${labels}.${unit}`)}
            </Text>
          </HostView>
        </Fragment>
      ))}
    </HostView>
  );
}

const styles = StyleSheet.create({
  units: { flexDirection: "row", justifyContent: "center" },
  spaced: { columnGap: 3 },
});

import { type Color, HostView, space, Text, type TextProps } from "@fms/kit";
import { COUNTDOWN_UNITS, countdownTo } from "@fms/tournament/countdown";
import { twoDigits } from "@fms/tournament/time";
import { Fragment, type ReactElement } from "react";
import { StyleSheet } from "react-native";

import { useLocale } from "~/state/locale/store";

import { Ticking } from "./ticking";

interface CountdownProps {
  kickoff: number;
  size: TextProps["size"];
  labels: "short" | "long";
  color?: Color;
  /** Each unit's digits get this id with the unit appended. */
  testID?: string;
}

/** DD:HH:MM:SS. Each unit is its own view, so that Arabic puts the days on the right. */
export function Countdown({ kickoff, size, labels, color, testID }: CountdownProps): ReactElement {
  const { t } = useLocale();
  return (
    <HostView style={styles.units}>
      {COUNTDOWN_UNITS.map((unit, index) => (
        <Fragment key={unit}>
          {index > 0 && (
            <Text size={size} color="mutedOnCard" numeric>
              :
            </Text>
          )}
          <HostView>
            <Ticking
              read={(now) => twoDigits(countdownTo(kickoff, now)[unit])}
              size={size}
              color={color}
              bold
              numeric
              align="center"
              testID={testID && `${testID}-${unit}`}
            />
            <Text
              size={size === "display" ? "caption" : "micro"}
              color="mutedOnCard"
              align="center"
            >
              {t(`countdown.${labels}.${unit}`)}
            </Text>
          </HostView>
        </Fragment>
      ))}
    </HostView>
  );
}

const styles = StyleSheet.create({
  units: { flexDirection: "row", justifyContent: "center", columnGap: space.xs },
});

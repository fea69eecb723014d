import { HostView, space, Text, type TextProps } from "@fms/kit";
import type { Side } from "@fms/tournament/model";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

interface ScoreProps {
  home: number | null;
  away: number | null;
  size: TextProps["size"];
  gap?: keyof typeof space;
  /** The loser's number is dimmed. */
  winner?: Side | null;
  /** The side that has just scored. Its number is green. */
  scorer?: Side | null;
  /** Each number gets this id with its side appended. */
  testID?: string;
}

/** Each number is its own view, so that it stays beside its team in either direction. */
export function Score({
  size,
  gap = "xxs",
  winner,
  scorer,
  testID,
  ...goals
}: ScoreProps): ReactElement {
  function number(side: Side): ReactElement {
    const color = winner && winner !== side ? "mutedOnCard" : "text";
    return (
      <Text
        size={size}
        color={scorer === side ? "accent" : color}
        bold
        numeric
        testID={testID && `${testID}-${side}`}
      >
        {String(goals[side])}
      </Text>
    );
  }
  return (
    <HostView style={[styles.score, { gap: space[gap] }]}>
      {number("home")}
      <Text size={size} numeric>
        –
      </Text>
      {number("away")}
    </HostView>
  );
}

const styles = StyleSheet.create({ score: { flexDirection: "row" } });

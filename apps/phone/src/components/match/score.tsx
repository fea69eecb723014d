import { HostView, Text, type TextProps } from "@fms/kit";
import type { Side } from "@fms/tournament/model";
import type { ReactElement } from "react";

interface ScoreProps {
  home: number | null;
  away: number | null;
  size: TextProps["size"];
  gap: number;
  /** The loser's number is dimmed. */
  winner?: Side | null;
  /** Each number gets this id with its side appended. */
  testID?: string;
}

/** Each number is its own view, so that it stays beside its team in either direction. */
export function Score({ size, gap, winner, testID, ...goals }: ScoreProps): ReactElement {
  const number = (side: Side): ReactElement => (
    <Text
      size={size}
      color={winner && winner !== side ? "mutedOnCard" : "text"}
      bold
      numeric
      testID={testID && `${testID}-${side}`}
    >
      {String(goals[side])}
    </Text>
  );
  return (
    <HostView style={{ flexDirection: "row", gap }}>
      {number("home")}
      <Text size={size} numeric>
        –
      </Text>
      {number("away")}
    </HostView>
  );
}

import { HostView, space, Text, type TextProps, tints } from "@fms/kit";
import type { Phase } from "@fms/tournament/phase";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

import { PHASE_TINTS } from "./describe-match";
import { LiveDot } from "./live-dot";
import type { RowProps } from "./row-props";

interface PlayStateProps extends Pick<TextProps, "align"> {
  row: RowProps;
  phase: Exclude<Phase, "countdown">;
  label: string;
}

/** The state of play in its colour, with a pulsing dot while the match is live. */
export function PlayState({ row, phase, label, align }: PlayStateProps): ReactElement {
  const text = (
    <Text
      size={phase === "live" ? "label" : "caption"}
      color={row.isUpdating ? "text" : tints[PHASE_TINTS[phase]].text}
      bold
      align={align}
    >
      {row.isUpdating ? row.locale.t("status.updating") : label}
    </Text>
  );
  if (phase !== "live") return text;
  return (
    <HostView style={styles.line}>
      <LiveDot />
      {text}
    </HostView>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: "row", alignItems: "center", gap: space.xs, maxWidth: "100%" },
});

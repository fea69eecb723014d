import { colors, HostView, radii } from "@fms/kit";
import type { ReactElement, ReactNode } from "react";
import { StyleSheet } from "react-native";

/** Puts small marks on a flag's corner, where a narrow line needs its room for "Herzegovina". */
export function MarkedFlag({
  flag,
  marks,
}: {
  flag: ReactElement;
  marks: ReactNode;
}): ReactElement {
  if (!marks) return flag;
  return (
    <HostView style={styles.frame}>
      {flag}
      <HostView style={styles.corner}>{marks}</HostView>
    </HostView>
  );
}

const styles = StyleSheet.create({
  frame: { position: "relative" },
  corner: {
    position: "absolute",
    end: -4,
    bottom: -4,
    alignItems: "center",
    padding: 1,
    borderRadius: radii.pill,
    backgroundColor: colors.ground,
  },
});

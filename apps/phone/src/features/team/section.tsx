import { Heading, HostView, sizes, space, Text } from "@fms/kit";
import type { ReactElement, ReactNode } from "react";
import { StyleSheet } from "react-native";

interface SectionProps {
  title: string;
  note?: string;
  /** A link at the end of the title's line. */
  action?: ReactNode;
  children: ReactNode;
}

export function Section({ title, note, action, children }: SectionProps): ReactElement {
  return (
    <HostView style={styles.section}>
      <HostView style={styles.head}>
        <Heading level={2}>{title}</Heading>
        <Text size="label" color="muted" style={styles.note}>
          {note}
        </Text>
        {action}
      </HostView>
      {children}
    </HostView>
  );
}

const styles = StyleSheet.create({
  section: { gap: space.sm },
  head: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    alignContent: "center",
    columnGap: space.sm,
    minHeight: sizes.teamLine,
    paddingStart: space.xs,
  },
  note: { flexGrow: 1 },
});

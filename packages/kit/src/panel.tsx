import type { ReactElement, ReactNode } from "react";
import { StyleSheet } from "react-native";

import { HostView } from "./host";
import { type Glyph, Icon } from "./icon";
import { Card } from "./layout";
import { Heading } from "./text";
import { space } from "./tokens";

interface PanelProps {
  glyph: Glyph;
  title: string;
  /** For rows that are drawn for a whole column, and need nearly all of its width. */
  holdsRows?: boolean;
  testID?: string;
  children: ReactNode;
}

const NARROW_EDGES = { paddingHorizontal: "xs", paddingBottom: "xs" } as const;

/** A card with a heading. */
export function Panel({ glyph, title, holdsRows, testID, children }: PanelProps): ReactElement {
  return (
    <Card padded {...(holdsRows && NARROW_EDGES)} testID={testID}>
      <HostView style={[styles.head, holdsRows && styles.inset]}>
        <Icon glyph={glyph} color="accent" />
        <Heading level={2} fill>
          {title}
        </Heading>
      </HostView>
      {children}
    </Card>
  );
}

const styles = StyleSheet.create({
  head: { flexDirection: "row", alignItems: "center", gap: space.sm },
  inset: { paddingHorizontal: space.md },
});

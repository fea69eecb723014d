import type { ReactElement } from "react";
import { ScrollView, type ScrollViewProps } from "react-native";

import { Column } from "./layout";
import { SafeEdge } from "./safe-area";

interface ScrollPageProps extends ScrollViewProps {
  /** For a screen with no tab bar under it, so that its end clears the home bar. */
  reachesBottom?: boolean;
}

/** A screen's scrolling column of cards. */
export function ScrollPage({ reachesBottom, children, ...props }: ScrollPageProps): ReactElement {
  return (
    <ScrollView keyboardShouldPersistTaps="handled" keyboardDismissMode="on-drag" {...props}>
      <Column gap="md" paddingBottom="xl">
        {children}
      </Column>
      {reachesBottom && <SafeEdge edge="bottom" />}
    </ScrollView>
  );
}

import { colors } from "@fms/kit";
import type { ReactElement } from "react";
import { RefreshControl, type RefreshControlProps } from "react-native";

import { useRefresh } from "./use-refresh";

/** A `refreshControl`. Android passes the list itself in as its child. */
export function PullToRefresh(props: Partial<RefreshControlProps>): ReactElement {
  const { refreshing, refresh } = useRefresh();
  return (
    <RefreshControl
      {...props}
      refreshing={refreshing}
      onRefresh={refresh}
      tintColor={colors.accent}
      colors={[colors.accent]}
      progressBackgroundColor={colors.control}
    />
  );
}

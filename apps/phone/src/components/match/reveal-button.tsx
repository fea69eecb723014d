import { IconButton } from "@fms/kit";
import Eye from "lucide-react-native/icons/eye";
import type { ReactElement } from "react";

import { showScores } from "~/state/hidden-scores";

import type { RowProps } from "./row-props";

/** Shows a hidden match's score. It takes the bell's place in a row. */
export function RevealButton({ row, testID }: { row: RowProps; testID: string }): ReactElement {
  const { t, sideNames } = row.locale;
  return (
    <IconButton
      testID={testID}
      glyph={Eye}
      color="muted"
      label={t("hidden.showOf", { match: t("a11y.versus", sideNames(row.match)) })}
      onPress={() => showScores([row.match])}
    />
  );
}

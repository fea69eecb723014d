import type { Side } from "@fms/tournament/model";
import type { ReactElement } from "react";

import { Flag, FlagPair } from "../flag/flag";
import type { RowProps } from "./row-props";

/** A side's flag, or the flags of the two teams that could still fill it. */
export function SideFlag({
  row,
  side,
  size,
}: {
  row: RowProps;
  side: Side;
  size: number;
}): ReactElement {
  const candidates = row[`${side}Candidates`];
  if (candidates) return <FlagPair teamIds={candidates.split(",")} size={size} />;
  return <Flag teamId={row.match[`${side}TeamId`]} size={size} />;
}

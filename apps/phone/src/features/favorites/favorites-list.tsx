import { sizes } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import type { ReactElement } from "react";

import { ROW_GAP } from "~/components/list/list-slot";
import { useListHeight } from "~/components/list/use-list-height";
import { VirtualList } from "~/components/list/virtual-list";
import { useRowProps } from "~/components/match/use-row-props";

import { FavoriteRow, removeWithUndo } from "./favorite-row";
import { useSwipe } from "./use-swipe";

export function FavoritesList({ matches }: { matches: Match[] }): ReactElement {
  const rowProps = useRowProps("favorites");
  const Swipe = useSwipe();

  function renderRow(match: Match): ReactElement {
    const row = <FavoriteRow {...rowProps(match)} />;
    if (!Swipe) return row;
    // The key stops a recycled row from inheriting a finished swipe.
    return (
      <Swipe key={match.id} onSwipedAway={() => removeWithUndo(match.id)}>
        {row}
      </Swipe>
    );
  }

  return (
    <VirtualList
      items={matches}
      keyOf={(match) => match.id}
      kindOf={() => "row"}
      heightOf={() => sizes.matchRow + sizes.rowFootnote + ROW_GAP}
      height={useListHeight()}
      renderItem={renderRow}
    />
  );
}

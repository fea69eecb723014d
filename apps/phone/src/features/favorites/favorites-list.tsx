import { sizes } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import type { ReactElement } from "react";
import { GestureHandlerRootView } from "react-native-gesture-handler";

import { ROW_GAP } from "~/components/list/list-slot";
import { useListHeight } from "~/components/list/use-list-height";
import { VirtualList } from "~/components/list/virtual-list";
import { useRowProps } from "~/components/match/use-row-props";

import { FavoriteRow } from "./favorite-row";

export default function FavoritesList({ matches }: { matches: Match[] }): ReactElement {
  const rowProps = useRowProps("favorites");
  return (
    <GestureHandlerRootView>
      <VirtualList
        items={matches}
        keyOf={(match) => match.id}
        kindOf={() => "row"}
        heightOf={() => sizes.matchRow + ROW_GAP}
        height={useListHeight()}
        // The key stops a recycled row from inheriting a finished swipe.
        renderItem={(match) => <FavoriteRow key={match.id} {...rowProps(match)} />}
      />
    </GestureHandlerRootView>
  );
}

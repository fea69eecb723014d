import type { Match } from "@fms/tournament/model";
import type { ReactElement } from "react";
import { GestureHandlerRootView } from "react-native-gesture-handler";

import { VirtualList } from "~/components/list/virtual-list";

import { FavoriteRow } from "./favorite-row";

export default function FavoritesList({ matches }: { matches: Match[] }): ReactElement {
  return (
    <GestureHandlerRootView>
      <VirtualList
        items={matches}
        keyOf={(match) => match.id}
        // The key stops a recycled row from inheriting a finished swipe.
        renderItem={(match) => <FavoriteRow key={match.id} match={match} />}
      />
    </GestureHandlerRootView>
  );
}

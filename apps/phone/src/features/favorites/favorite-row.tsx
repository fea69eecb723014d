import { Box, IconButton, Row, sizes, useWidthClass } from "@fms/kit";
import Trash from "lucide-react-native/icons/trash";
import type { ReactElement } from "react";

import { MatchRow } from "~/components/match/match-row";
import type { RowProps } from "~/components/match/row-props";
import { noticeStore, showNotice } from "~/state/notice";
import { setFavorite } from "~/state/saved/favorites";

/** Undo brings back every match removed while the notice has been showing. */
export function removeWithUndo(matchId: string): void {
  const text = "favorites.removed";
  const earlier = noticeStore.getState().find((notice) => notice.text === text);
  function undo(): void {
    earlier?.action?.run();
    setFavorite(matchId, true);
  }
  setFavorite(matchId, false);
  showNotice({ text, action: { label: "favorites.undo", run: undo } });
}

export function FavoriteRow(row: RowProps): ReactElement {
  const { match } = row;
  const { t, sideNames } = row.locale;
  return (
    <Row backgroundColor="ground">
      <Box flex={1}>
        <MatchRow {...row} widthClass={useWidthClass(sizes.touch)} showsDay showsStage />
      </Box>
      <IconButton
        testID={`favorites-remove-${match.id}`}
        label={t("a11y.removeFavorite", { match: t("a11y.versus", sideNames(match)) })}
        glyph={Trash}
        color="muted"
        onPress={() => removeWithUndo(match.id)}
      />
    </Row>
  );
}

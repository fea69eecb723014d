import {
  Box,
  DirectionView,
  Icon,
  IconButton,
  Row,
  sizes,
  useDirection,
  useWidthClass,
} from "@fms/kit";
import Trash from "lucide-react-native/icons/trash";
import { type ReactElement, useRef } from "react";
import { Platform } from "react-native";
import Swipeable from "react-native-gesture-handler/Swipeable";

import { MatchRow } from "~/components/match/match-row";
import type { RowProps } from "~/components/match/use-row-props";
import { openMatch } from "~/device/navigation";
import { noticeStore, showNotice } from "~/state/notice";
import { setFavorite } from "~/state/saved/favorites";

/** How far a row must be dragged to go. */
const SWIPE_DISTANCE = 96;

/** Undo brings back every match removed while the notice has been showing. */
function removeWithUndo(matchId: string): void {
  const text = "favorites.removed";
  const earlier = noticeStore.getState().find((notice) => notice.text === text);
  function undo(): void {
    earlier?.action?.run();
    setFavorite(matchId, true);
  }
  setFavorite(matchId, false);
  showNotice({ text, action: { label: "favorites.undo", run: undo } });
}

function renderBin(justifyContent: "flex-start" | "flex-end"): ReactElement {
  return (
    <Row
      flex={1}
      justifyContent={justifyContent}
      paddingHorizontal="xl"
      borderRadius="card"
      backgroundColor="liveGround"
    >
      <Icon glyph={Trash} color="live" size="large" />
    </Row>
  );
}

export function FavoriteRow(row: RowProps): ReactElement {
  const { match } = row;
  const widthClass = useWidthClass(sizes.touch);
  const { t, sideNames } = row.locale;
  const direction = useDirection();
  // In a browser, the end of a mouse swipe is also a click on the row.
  const swiping = useRef(false);
  const remove = (): void => removeWithUndo(match.id);

  // Swipeable reads the direction once, at load, so it stays left-to-right and takes both swipes.
  return (
    <DirectionView direction="ltr">
      <Swipeable
        useNativeAnimations={Platform.OS !== "web"}
        leftThreshold={SWIPE_DISTANCE}
        rightThreshold={SWIPE_DISTANCE}
        renderLeftActions={() => renderBin("flex-start")}
        renderRightActions={() => renderBin("flex-end")}
        onSwipeableOpenStartDrag={() => (swiping.current = true)}
        onSwipeableClose={() => (swiping.current = false)}
        onSwipeableOpen={remove}
      >
        <DirectionView direction={direction}>
          <Row backgroundColor="ground">
            <Box flex={1}>
              <MatchRow
                {...row}
                widthClass={widthClass}
                showsDay
                onPress={() => swiping.current || openMatch(match.id)}
              />
            </Box>
            <IconButton
              testID={`favorites-remove-${match.id}`}
              label={t("a11y.removeFavorite", { match: t("a11y.versus", sideNames(match)) })}
              glyph={Trash}
              color="muted"
              onPress={remove}
            />
          </Row>
        </DirectionView>
      </Swipeable>
    </DirectionView>
  );
}

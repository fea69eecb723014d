import { DirectionView, Icon, Row, useDirection } from "@fms/kit";
import Trash from "lucide-react-native/icons/trash";
import type { ReactElement, ReactNode } from "react";
import { Platform } from "react-native";
import { GestureHandlerRootView } from "react-native-gesture-handler";
import Swipeable from "react-native-gesture-handler/Swipeable";

/** How far a row must be dragged to go. */
const SWIPE_DISTANCE = 96;

const IS_WEB = Platform.OS === "web";

/** A browser ends a mouse drag with a click on whatever the drag began on, such as the bell. */
function ignoreClickAfterDrag(): void {
  const drag = new AbortController();
  const options = { capture: true, signal: drag.signal };
  window.addEventListener("click", (event) => event.stopPropagation(), options);
  for (const end of ["pointerup", "pointercancel"]) {
    window.addEventListener(end, () => setTimeout(() => drag.abort()), options);
  }
}

function renderBin(justifyContent: "flex-start" | "flex-end"): ReactElement {
  return (
    <Row
      testID="favorites-bin"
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

interface Props {
  onSwipedAway: () => void;
  children: ReactNode;
}

export function Swipe({ onSwipedAway, children }: Props): ReactElement {
  const direction = useDirection();
  // Swipeable reads the direction once, at load, so it stays left-to-right and takes both swipes.
  return (
    <GestureHandlerRootView style={{ flexGrow: 0 }}>
      <DirectionView direction="ltr">
        <Swipeable
          useNativeAnimations={!IS_WEB}
          leftThreshold={SWIPE_DISTANCE}
          rightThreshold={SWIPE_DISTANCE}
          renderLeftActions={() => renderBin("flex-start")}
          renderRightActions={() => renderBin("flex-end")}
          onSwipeableOpenStartDrag={IS_WEB ? ignoreClickAfterDrag : undefined}
          onSwipeableOpen={onSwipedAway}
        >
          <DirectionView direction={direction}>{children}</DirectionView>
        </Swipeable>
      </DirectionView>
    </GestureHandlerRootView>
  );
}

import { Box, Column, Icon, Row, SafeEdge, Text, Touchable, useWidthClass } from "@fms/kit";
import { shiftOf } from "@fms/tournament/replay";
import { MINUTE, wallClock } from "@fms/tournament/time";
import FastForward from "lucide-react-native/icons/fast-forward";
import RotateCcw from "lucide-react-native/icons/rotate-ccw";
import type { ReactElement } from "react";
import { useStore } from "zustand";

import { useClock } from "~/state/clock";
import { useLocale } from "~/state/locale/store";
import { scheduleStore } from "~/state/schedule/store";

import { openControls } from "./open-controls";

/** How many points the year adds to the line. */
const YEAR_WIDTH = 40;

/** The day of the real tournament, on the fan's clock. */
function useReplayedDay(): string {
  const { deviceZone } = useLocale();
  const shift = useStore(scheduleStore, ({ schedule }) => shiftOf(schedule?.matches ?? []));
  // A zone is slow to convert to, so it is done once a minute and not on every tick.
  const minute = useClock((now) => now - shift - ((now - shift) % MINUTE));
  return wallClock(minute, deviceZone).day;
}

/** Says which day is being replayed, and opens the controls. It sheds words to stay on one line. */
export function ReplayBar({ height }: { height: number }): ReactElement {
  const { t, formatDay } = useLocale();
  const widthClass = useWidthClass();
  const day = useReplayedDay();
  const isCramped = widthClass === "cramped";
  const size = widthClass === "wide" ? "label" : "caption";
  const hasRoomForYear = useWidthClass(YEAR_WIDTH) !== "cramped";
  const date = formatDay(day, hasRoomForYear ? "longDate" : "date");
  return (
    <Box position="absolute" top="zero" width="100%" zIndex={1} backgroundColor="replayGround">
      <SafeEdge edge="top" testID="replay-safe-top" />
      <Touchable testID="replay-bar" aria-haspopup="dialog" height={height} onPress={openControls}>
        <Column>
          <Row gap="sm" paddingHorizontal={isCramped ? "zero" : "xs"}>
            {!isCramped && <Icon glyph={RotateCcw} color="notice" size="small" />}
            <Text size={size} color="notice" fill>
              <Text size={size} color="notice" bold>
                {t("app.replay")}
              </Text>
              {` ${isCramped ? date : t("replay.of", { date })}`}
            </Text>
            {!isCramped && (
              <Text size={size} color="notice" bold>
                {t("replay.skip")}
              </Text>
            )}
            <Icon glyph={FastForward} color="notice" size="small" mirrors />
          </Row>
        </Column>
      </Touchable>
    </Box>
  );
}

import { Box, ChoiceGroup, IconButton, sizes, space } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import { type Grouping, GROUPINGS } from "@fms/tournament/sections";
import Network from "lucide-react-native/icons/network";
import { Activity, memo, type ReactElement, useDeferredValue } from "react";

import { openBracket } from "~/device/navigation";
import { useLocale } from "~/state/locale/store";

import { JumpCells } from "./jump-cells";
import { NowButton } from "./now-button";

interface JumpStripProps {
  matches: Match[];
  grouping: Grouping;
  currentKey: string | undefined;
  /** Goes to a section, or with none back to what is on now. */
  onJump: (sectionKey?: string) => void;
}

function GroupingStrip({ matches, grouping, currentKey, onJump }: JumpStripProps): ReactElement {
  const { t } = useLocale();
  // At launch the matches are painted first, and the cells a frame later.
  const hasCells = useDeferredValue(true, false);
  return (
    <Box borderTopWidth={1} borderColor="line" backgroundColor="panel">
      <ChoiceGroup
        role="toolbar"
        label={t(`schedule.strip.label.${grouping}`)}
        movesOnly
        flexDirection="row"
        gap="xs"
        minHeight={sizes.touch + 2 * space.xs}
        alignSelf="center"
        width="100%"
        maxWidth="column"
        paddingStart="sm"
        paddingVertical="xs"
      >
        {grouping === "date" && <NowButton onPress={onJump} />}
        {grouping === "group" && (
          <IconButton
            testID="schedule-bracket"
            glyph={Network}
            label={t("schedule.bracket")}
            borderRadius="control"
            backgroundColor="control"
            onPress={openBracket}
          />
        )}
        {hasCells && (
          <JumpCells
            matches={matches}
            grouping={grouping}
            currentKey={currentKey}
            onJump={onJump}
          />
        )}
      </ChoiceGroup>
    </Box>
  );
}

const MemoGroupingStrip = memo(GroupingStrip);

/**
 * The strip at the foot of Schedule, which follows the list's scroll. Its cells cost as much to mount
 * as a screen of rows, so React prepares the other groupings' while it is idle.
 */
export function JumpStrip({
  grouping: shown,
  currentKey,
  ...props
}: JumpStripProps): ReactElement[] {
  return GROUPINGS.map((grouping) => (
    <Activity key={grouping} mode={grouping === shown ? "visible" : "hidden"}>
      <MemoGroupingStrip
        {...props}
        grouping={grouping}
        currentKey={grouping === shown ? currentKey : undefined}
      />
    </Activity>
  ));
}

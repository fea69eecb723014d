import { Box, ChoiceGroup, IconButton, sizes, space } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import { type Grouping, GROUPINGS } from "@fms/tournament/sections";
import Network from "lucide-react-native/icons/network";
import { Activity, memo, type ReactElement, useEffect, useState } from "react";

import { openBracket } from "~/device/navigation";
import { useLocale } from "~/state/locale/store";

import { JumpCells } from "./jump-cells";
import { NowButton } from "./now-button";

interface JumpStripProps {
  matches: Match[];
  grouping: Grouping;
  currentKey: string | undefined;
  onJump: (sectionKey: string) => void;
}

function GroupingStrip({
  matches,
  grouping,
  currentKey,
  onJump,
  hasCells,
}: JumpStripProps & { hasCells: boolean }): ReactElement {
  const { t } = useLocale();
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
        {grouping === "date" && <NowButton />}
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

/** False until the frame in which the component first appeared has been painted. */
function useHasPainted(): boolean {
  const [hasPainted, setHasPainted] = useState(false);
  useEffect(() => {
    const frame = requestAnimationFrame(() => setTimeout(() => setHasPainted(true)));
    return () => cancelAnimationFrame(frame);
  }, []);
  return hasPainted;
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
  // At launch the matches come first, and the cells a frame later.
  const hasPainted = useHasPainted();
  return (hasPainted ? GROUPINGS : [shown]).map((grouping) => (
    <Activity key={grouping} mode={grouping === shown ? "visible" : "hidden"}>
      <MemoGroupingStrip
        {...props}
        hasCells={hasPainted}
        grouping={grouping}
        currentKey={grouping === shown ? currentKey : undefined}
      />
    </Activity>
  ));
}

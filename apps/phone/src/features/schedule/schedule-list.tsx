import { Box, Button, type Glyph } from "@fms/kit";
import { openingDay, type Section, type View } from "@fms/tournament/sections";
import ArrowDown from "lucide-react-native/icons/arrow-down";
import ArrowUp from "lucide-react-native/icons/arrow-up";
import { type ReactElement, useRef, useState } from "react";

import { ListSlot } from "~/components/list/list-slot";
import { VirtualList } from "~/components/list/virtual-list";
import type { VirtualListHandle } from "~/components/list/virtual-list-props";
import { MatchRow } from "~/components/match/match-row";
import { useClock } from "~/state/clock";
import { useLocale } from "~/state/locale/store";

import { type ListItem, listItems } from "./list-items";
import { SectionHeader } from "./section-header";

interface ScheduleListProps {
  sections: Section[];
  view: View;
}

function homeLabel(day: string, today: string): "today" | "nextMatchDay" | "latest" {
  if (day === today) return "today";
  return day > today ? "nextMatchDay" : "latest";
}

/** The arrow toward a section's header, or null while some of that section is in view. */
function findWayHome(
  items: ListItem[],
  homeIndex: number,
  [first, last]: [number, number],
): Glyph | null {
  if (last < homeIndex) return ArrowDown;
  return first > homeIndex && items[first]?.section !== items[homeIndex]?.section ? ArrowUp : null;
}

/** It chooses where to open when it mounts, so a refresh keeps the scroll position. */
export function ScheduleList({ sections, view }: ScheduleListProps): ReactElement {
  const locale = useLocale();
  const today = useClock(locale.today);
  const list = useRef<VirtualListHandle>(null);
  const [inView, setInView] = useState<[first: number, last: number]>();
  const items = listItems(sections);
  const homeDay = view === "date" ? openingDay(sections, today) : undefined;
  const homeIndex = Math.max(
    0,
    items.findIndex((item) => item.key === homeDay),
  );

  const wayHome = inView && findWayHome(items, homeIndex, inView);

  const renderItem = ({ section, match }: ListItem): ReactElement =>
    match ? (
      <ListSlot>
        <MatchRow match={match} screen="schedule" showsDay={view !== "date"} />
      </ListSlot>
    ) : (
      <SectionHeader section={section} view={view} today={today} />
    );

  return (
    <Box flex={1}>
      <VirtualList
        ref={list}
        items={items}
        keyOf={(item) => item.key}
        isHeader={(item) => !item.match}
        renderItem={renderItem}
        initialIndex={homeIndex}
        onRangeChange={view === "date" ? (first, last) => setInView([first, last]) : undefined}
      />
      {homeDay && wayHome && (
        <Box position="absolute" bottom="md" alignSelf="center">
          <Button
            testID="schedule-today"
            glyph={wayHome}
            label={locale.t(`schedule.${homeLabel(homeDay, today)}`)}
            onPress={() => list.current?.scrollToIndex(homeIndex)}
          />
        </Box>
      )}
    </Box>
  );
}

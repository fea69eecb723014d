import { sizes, useWidthClass, useTextScale } from "@fms/kit";
import { featuredMatch } from "@fms/tournament/focus";
import { isTournamentOver } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import { filterMatches } from "@fms/tournament/sections";
import type { ReactElement } from "react";
import { useStore } from "zustand";

import { useListHeight } from "~/components/list/use-list-height";
import { VirtualList } from "~/components/list/virtual-list";
import { MatchCard } from "~/components/match/match-card";
import { MatchRow } from "~/components/match/match-row";
import { useRowProps } from "~/components/match/use-row-props";
import { GroupTable } from "~/components/table/group-table";
import { ThirdsTable } from "~/components/table/thirds-table";
import { useLocale } from "~/state/locale/store";
import { useSlowClock } from "~/state/slow-clock";
import { viewStore } from "~/state/schedule-view";
import { useSetting } from "~/state/saved/settings";

import { EmptyFilter } from "./empty-filter";
import { Ending } from "./ending";
import { itemHeights } from "./item-heights";
import { JumpStrip } from "./jump-strip";
import { arrange, type ListItem, listItems } from "./list-items";
import { SectionHeader } from "./section-header";
import { usePlace } from "./use-place";

/** The segmented control, the chips and the strip. */
const CONTROLS_HEIGHT = 2 * sizes.touch + sizes.bar;

const keyOf = (item: ListItem): string => item.key;
const kindOf = (item: ListItem): string => item.kind;

export function ScheduleList({ matches }: { matches: Match[] }): ReactElement {
  const { grouping, filter, wantedId } = useStore(viewStore);
  const locale = useLocale();
  const moment = useSlowClock();
  const followedTeamId = useSetting("followedTeamId");
  const rowProps = useRowProps("schedule");
  const heights = itemHeights(grouping, useWidthClass(), useTextScale());
  const listHeight = useListHeight(CONTROLS_HEIGHT);
  const featuredId = featuredMatch(matches, followedTeamId, moment)?.id;

  const shown = filterMatches(matches, filter);
  const items = listItems(arrange(shown, grouping, followedTeamId, locale), {
    grouping,
    featuredId,
    hidesThirds: filter === "live",
    isOver: isTournamentOver(matches, moment.now),
  });
  const place = usePlace({
    items,
    grouping,
    filter,
    matches: shown,
    followedTeamId,
    moment,
    heights,
    listHeight,
    wantedId,
  });

  function renderItem(item: ListItem): ReactElement {
    switch (item.kind) {
      case "header":
        return (
          <SectionHeader
            header={item}
            grouping={grouping}
            nearDay={
              grouping === "date" ? locale.nearDayOfAll(item.matches, moment.now) : undefined
            }
          />
        );
      case "row":
        return (
          <MatchRow
            {...rowProps(item.match)}
            showsDay={grouping !== "date"}
            isFeatured={item.match.id === featuredId}
          />
        );
      case "card":
        return <MatchCard {...rowProps(item.match)} />;
      case "table":
        return <GroupTable group={item.sectionKey} />;
      case "thirds":
        return <ThirdsTable />;
      case "ending":
        return <Ending />;
    }
  }

  return (
    <>
      {items.length === 0 && filter !== "all" ? (
        <EmptyFilter matches={matches} filter={filter} />
      ) : (
        <VirtualList
          key={place.listKey}
          items={items}
          keyOf={keyOf}
          kindOf={kindOf}
          heightOf={(item) => heights[item.kind]}
          height={listHeight}
          renderItem={renderItem}
          initialIndex={place.initialIndex}
          onScrollTo={place.onScrollTo}
        />
      )}
      <JumpStrip
        matches={matches}
        grouping={grouping}
        currentKey={place.sectionKey}
        onJump={place.jumpTo}
      />
    </>
  );
}

import { useLineHeight, useTextScale, useWidthClass } from "@fms/kit";
import { featuredMatch, matchesAlsoOn } from "@fms/tournament/focus";
import { isTournamentOver } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import { filterMatches, filterSections } from "@fms/tournament/sections";
import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { useStore } from "zustand";

import { useMeasuredHeight } from "~/components/list/use-measured-height";
import { VirtualList } from "~/components/list/virtual-list";
import { MatchCard } from "~/components/match/match-card";
import { MatchRow } from "~/components/match/match-row";
import { useRowProps } from "~/components/match/use-row-props";
import { GroupTable } from "~/components/table/group-table";
import { ThirdsTable } from "~/components/table/thirds-table";
import { useLocale } from "~/state/locale/store";
import { useSetting } from "~/state/saved/settings";
import { viewStore } from "~/state/schedule-view";
import { useSlowClock } from "~/state/slow-clock";

import { AlsoOn } from "./also-on";
import { EmptyFilter } from "./empty-filter";
import { Ending } from "./ending";
import { itemHeight } from "./item-heights";
import { JumpStrip } from "./jump-strip";
import { arrange, type ListItem, listItems } from "./list-items";
import { SectionHeader } from "./section-header";
import { usePlace } from "./use-place";

/** Rows have room for this line height. Arabic on a phone needs more, and makes them taller. */
const ROOMIEST_LINE = 1.6;

const keyOf = (item: ListItem): string => item.key;
const kindOf = (item: ListItem): string => item.kind;

/** The list and, under it, the strip that follows it. */
export function ScheduleList({ matches }: { matches: Match[] }): ReactElement {
  const { grouping, filter, wantedId } = useStore(viewStore);
  const locale = useLocale();
  const moment = useSlowClock();
  const followedTeamId = useSetting("followedTeamId");
  const rowProps = useRowProps("schedule");
  const widthClass = useWidthClass();
  const textScale = useTextScale() * Math.max(1, useLineHeight() / ROOMIEST_LINE);
  const [listHeight, measured] = useMeasuredHeight();
  const heightOf = (item: ListItem): number =>
    itemHeight(item, { grouping, widthClass, textScale, showsVenueTime: locale.showsVenueTime });

  const featuredId = featuredMatch(matches, followedTeamId, moment)?.id;
  const sections = arrange(matches, grouping, followedTeamId, locale);
  const items = listItems(filterSections(sections, filter), {
    grouping,
    featuredId,
    alsoOn: matchesAlsoOn(matches, followedTeamId, moment),
    hidesThirds: filter === "live",
    isOver: isTournamentOver(matches, moment.now),
  });
  const place = usePlace({
    items,
    grouping,
    filter,
    matches: filterMatches(matches, filter),
    followedTeamId,
    moment,
    heightOf,
    listHeight: listHeight ?? 0,
    wantedId,
  });

  function renderItem(item: ListItem): ReactElement {
    switch (item.kind) {
      case "header": {
        const isDay = grouping === "date";
        const nearDay = isDay ? locale.nearDayOfAll(item.matches, moment.now) : undefined;
        return <SectionHeader header={item} grouping={grouping} nearDay={nearDay} />;
      }
      case "row":
        return (
          <MatchRow
            {...rowProps(item.match)}
            showsDay={grouping !== "date"}
            isFeatured={item.match.id === featuredId}
          />
        );
      case "card": {
        const lines = item.alsoOn.map((other) => <AlsoOn key={other.id} {...rowProps(other)} />);
        return <MatchCard {...rowProps(item.match)} footer={lines.length > 0 && lines} />;
      }
      case "table":
        return <GroupTable group={item.sectionKey} />;
      case "thirds":
        return <ThirdsTable />;
      case "ending":
        return <Ending matches={matches} />;
    }
  }

  return (
    <>
      <View testID="schedule-list" style={styles.frame} {...measured}>
        {items.length === 0 && filter !== "all" && (
          <EmptyFilter matches={matches} filter={filter} />
        )}
        {items.length > 0 && listHeight !== undefined && (
          <VirtualList
            key={place.listKey}
            items={items}
            keyOf={keyOf}
            kindOf={kindOf}
            heightOf={heightOf}
            height={listHeight}
            renderItem={renderItem}
            initialIndex={place.initialIndex}
            onScrollTo={place.onScrollTo}
          />
        )}
      </View>
      <JumpStrip
        matches={matches}
        sections={sections}
        grouping={grouping}
        currentKey={place.sectionKey}
        onJump={place.jumpTo}
      />
    </>
  );
}

const styles = StyleSheet.create({ frame: { flex: 1, overflow: "hidden" } });

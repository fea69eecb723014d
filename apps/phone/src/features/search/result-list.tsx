import { colors, columnStyle, Heading, HostView, sizes, space, Text } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import type { SearchResults } from "@fms/tournament/search/search";
import { type ReactElement, useLayoutEffect, useRef } from "react";

import { ListSlot } from "~/components/list/list-slot";
import { VirtualList } from "~/components/list/virtual-list";
import type { VirtualListHandle } from "~/components/list/virtual-list-props";
import { MatchRow } from "~/components/match/match-row";
import { useRowProps } from "~/components/match/use-row-props";
import type { Locale } from "~/state/locale/create-locale";
import { useLocale } from "~/state/locale/store";

import { type ListItem, listItems } from "./list-items";
import { TeamRow } from "./team-row";

const HEADER = {
  ...columnStyle,
  justifyContent: "center",
  minHeight: sizes.control,
  backgroundColor: colors.ground,
} as const;
const UNDER_A_ROW = { paddingHorizontal: space.md, paddingVertical: space.xxs };

const keyOf = (item: ListItem): string => item.key;
const isHeader = (item: ListItem): boolean => item.kind === "header";

/** What a row leaves out, so that the fan sees why the match was found. */
function details(match: Match, withStadium: boolean, locale: Locale): string {
  return [
    locale.t("search.matchNumber", { number: match.number }),
    locale.stageName(match),
    locale.cityName(match.venueId),
    ...(withStadium ? [locale.stadiumName(match.venueId)] : []),
  ].join(" · ");
}

interface ResultListProps {
  query: string;
  results: SearchResults;
}

export function ResultList({ query, results }: ResultListProps): ReactElement {
  const locale = useLocale();
  const rowProps = useRowProps("search");
  const list = useRef<VirtualListHandle>(null);

  // Each query starts at its best result.
  useLayoutEffect(() => list.current?.scrollToIndex(0), [query]);

  function renderItem(item: ListItem): ReactElement {
    switch (item.kind) {
      case "header":
        return (
          <HostView style={HEADER}>
            <Heading level={2}>{locale.t(item.title)}</Heading>
          </HostView>
        );
      case "team":
        return (
          <ListSlot>
            <TeamRow teamId={item.teamId} />
          </ListSlot>
        );
      case "match":
        return (
          <ListSlot>
            <MatchRow {...rowProps(item.match)} showsDay />
            <Text size="caption" color="muted" style={UNDER_A_ROW}>
              {details(item.match, results.namesVenue, locale)}
            </Text>
          </ListSlot>
        );
      case "noMatch":
        return (
          <ListSlot>
            <Text size="label" color="muted" style={UNDER_A_ROW}>
              {locale.t("search.noMatch")}
            </Text>
          </ListSlot>
        );
    }
  }

  return (
    <VirtualList
      ref={list}
      items={listItems(results)}
      keyOf={keyOf}
      isHeader={isHeader}
      renderItem={renderItem}
    />
  );
}

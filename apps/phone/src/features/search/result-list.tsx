import { Heading, HostView, sizes, space, Text, useTextScale } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import type { SearchResults } from "@fms/tournament/search/search";
import { type ReactElement, useDeferredValue, useState } from "react";

import { useListHeight } from "~/components/list/use-list-height";
import { VirtualList } from "~/components/list/virtual-list";
import { MatchRow } from "~/components/match/match-row";
import { useRowProps } from "~/components/match/use-row-props";
import type { Locale } from "~/state/locale/create-locale";
import { useLocale } from "~/state/locale/store";

import { type ListItem, listItems } from "./list-items";
import { TeamRow } from "./team-row";

/** At the usual text size, with the gap under each. */
const HEIGHTS = { header: sizes.control, team: 56, match: 94, noMatch: 48 };

const HEADER = {
  justifyContent: "center",
  minHeight: HEIGHTS.header,
  paddingHorizontal: space.xs,
} as const;
const NOTE = { paddingHorizontal: space.md, paddingVertical: space.xs };

const keyOf = (item: ListItem): string => item.key;
const kindOf = (item: ListItem): string => item.kind;

/** What a row leaves out, so that the fan sees why the match was found. */
function details(match: Match, namesVenue: boolean, locale: Locale): string {
  const stageAndCity = `${locale.stageName(match)} · ${locale.cityName(match.venueId)}`;
  return namesVenue
    ? `${stageAndCity} · ${locale.stadiumName(match.venueId)}`
    : `${locale.t("search.matchNumber", { number: match.number })} · ${stageAndCity}`;
}

/** About as many items as show above a keyboard. */
const FIRST_ITEM_COUNT = 4;

/**
 * Mounting rows is most of a keystroke's cost. So the first render has only the top rows and those
 * that have not moved. The rest follow in a render that the next keystroke can interrupt.
 */
function useItemsTopFirst(query: string, results: SearchResults): ListItem[] {
  const items = listItems(results);
  const drawnQuery = useDeferredValue(query, "");
  const drawnItems = useDeferredValue(items, []);
  if (drawnQuery === query) return items;
  const firstChange = items.findIndex(({ key }, index) => key !== drawnItems[index]?.key);
  return firstChange < 0 ? items : items.slice(0, Math.max(FIRST_ITEM_COUNT, firstChange));
}

interface ResultListProps {
  query: string;
  results: SearchResults;
}

export function ResultList({ query, results }: ResultListProps): ReactElement {
  const locale = useLocale();
  const rowProps = useRowProps("search");
  const items = useItemsTopFirst(query, results);
  const textScale = useTextScale();
  const height = useListHeight();

  // A new query must start at the top, so a scrolled list gets a new key. An unscrolled list keeps
  // its key and its rows, which makes a keystroke much cheaper.
  const [{ key, scrolledOn }, setList] = useState({ key: 0, scrolledOn: "" });
  if (scrolledOn && scrolledOn !== query) setList({ key: key + 1, scrolledOn: "" });

  function noteScroll(topIndex: number): void {
    if (topIndex > 1 && !scrolledOn) setList({ key, scrolledOn: query });
  }

  function renderItem(item: ListItem): ReactElement {
    switch (item.kind) {
      case "header":
        return (
          <HostView style={HEADER}>
            <Heading level={2}>{locale.t(item.title)}</Heading>
          </HostView>
        );
      case "team":
        return <TeamRow teamId={item.teamId} />;
      case "match":
        return (
          <>
            <MatchRow {...rowProps(item.match)} showsDay />
            <HostView style={NOTE}>
              <Text size="caption" color="muted">
                {details(item.match, results.namesVenue, locale)}
              </Text>
            </HostView>
          </>
        );
      case "noMatch":
        return (
          <HostView style={NOTE}>
            <Text size="label" color="muted">
              {locale.t("search.noMatch")}
            </Text>
          </HostView>
        );
    }
  }

  return (
    <VirtualList
      key={key}
      items={items}
      keyOf={keyOf}
      kindOf={kindOf}
      heightOf={(item) => HEIGHTS[item.kind] * textScale}
      height={height}
      keepsPlace={false}
      onScrollTo={noteScroll}
      renderItem={renderItem}
    />
  );
}

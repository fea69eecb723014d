import { EmptyState } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import type { Dictionary } from "@fms/tournament/search/dictionary";
import { search } from "@fms/tournament/search/search";
import SearchX from "lucide-react-native/icons/search-x";
import { type ReactElement, useLayoutEffect, useRef } from "react";

import { ListSlot } from "~/components/list/list-slot";
import { VirtualList } from "~/components/list/virtual-list";
import type { VirtualListHandle } from "~/components/list/virtual-list-props";
import { MatchRow } from "~/components/match/match-row";
import { useRowProps } from "~/components/match/use-row-props";
import { useLocale } from "~/state/locale/store";
import { useSetting } from "~/state/saved/settings";

import { type ListItem, listItems } from "./list-items";
import { Note, ResultsHeader } from "./list-texts";
import { TeamRow } from "./team-row";

interface ResultsProps {
  query: string;
  dictionary: Dictionary;
  matches: Match[];
}

const keyOf = (item: ListItem): string => item.key;
const isHeader = (item: ListItem): boolean => item.kind === "header";

export function Results({ query, dictionary, matches }: ResultsProps): ReactElement {
  const locale = useLocale();
  const { t, language } = locale;
  const followedTeamId = useSetting("followedTeamId");
  const rowProps = useRowProps("search");
  const list = useRef<VirtualListHandle>(null);
  const teamIds = locale.teamOrder();
  const results = search(query, { dictionary, language, teamIds, matches, followedTeamId });

  // oxlint-disable-next-line react/exhaustive-effect-dependencies -- Each query starts at its best result.
  useLayoutEffect(() => list.current?.scrollToIndex(0), [query]);

  if (results.teamIds.length + results.matches.length === 0) {
    return (
      <EmptyState
        glyph={SearchX}
        title={t("search.nothingTitle")}
        hint={t("search.nothingHint", { last: matches.length })}
      />
    );
  }

  /** What a row leaves out, so that the fan sees why the match was found. */
  function details(match: Match): string {
    return [
      t("search.matchNumber", { number: match.number }),
      locale.stageName(match),
      locale.cityName(match.venueId),
      ...(results.namesVenue ? [locale.stadiumName(match.venueId)] : []),
    ].join(" · ");
  }

  function renderItem(item: ListItem): ReactElement {
    if (item.kind === "header") return <ResultsHeader title={t(item.title)} count={item.count} />;
    return (
      <ListSlot>
        {item.kind === "team" && <TeamRow teamId={item.teamId} />}
        {item.kind === "match" && <MatchRow {...rowProps(item.match)} showsDay />}
        <Note .../>
      </ListSlot>
    );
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

import { Box, EmptyState, SafeEdge, Text } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import type { Dictionary } from "@fms/tournament/search/dictionary";
import { search } from "@fms/tournament/search/search";
import SearchX from "lucide-react-native/icons/search-x";
import type { ReactElement } from "react";

import { useLocale } from "~/state/locale/store";
import { useSetting } from "~/state/saved/settings";

import { ResultList } from "./result-list";

interface ResultsProps {
  query: string;
  dictionary: Dictionary;
  matches: Match[];
}

export function Results({ query, dictionary, matches }: ResultsProps): ReactElement {
  const { t, language, teamOrder } = useLocale();
  const followedTeamId = useSetting("followedTeamId");
  const teamIds = teamOrder();
  const results = search(query, { dictionary, language, teamIds, matches, followedTeamId });
  const count = results.teamIds.length + results.matches.length;
  return (
    <>
      {/* For screen readers, whose focus stays in the field. */}
      <Box position="absolute" opacity={0} pointerEvents="none">
        <Text aria-live="polite" testID="search-status">
          {t("search.results", { count })}
        </Text>
      </Box>
      {count > 0 ? (
        <ResultList query={query} results={results} />
      ) : (
        <EmptyState
          glyph={SearchX}
          title={t("search.nothingTitle")}
          hint={t("search.nothingHint", { last: matches.length })}
        />
      )}
      <SafeEdge edge="bottom" />
    </>
  );
}

import { Box, Card, Heading, Text } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import { search } from "@fms/tournament/search/search";
import type { ReactElement } from "react";

import { Loading } from "~/components/page/loading";
import { useAnnouncement } from "~/device/screen-reader";
import { useDictionary } from "~/state/dictionary";
import { useLocale } from "~/state/locale/store";
import { useSetting } from "~/state/saved/settings";

import { Examples } from "./examples";
import { ResultList } from "./result-list";

/** Unseen, for screen readers, whose focus stays in the field. */
function Announcement({ text }: { text: string }): ReactElement {
  useAnnouncement(text);
  return (
    <Box position="absolute" opacity={0} pointerEvents="none">
      <Text aria-live="polite" testID="search-status">
        {text}
      </Text>
    </Box>
  );
}

interface ResultsProps {
  query: string;
  matches: Match[];
  onPickExample: (query: string) => void;
}

/** What is under the field: the results, or examples while there are none. */
export function Results({ query, matches, onPickExample }: ResultsProps): ReactElement {
  const { t, language, teamOrder } = useLocale();
  const dictionary = useDictionary(query);
  const followedTeamId = useSetting("followedTeamId");
  const isBlank = query.trim() === "";
  if (!dictionary && !isBlank) return <Loading />;

  const results =
    dictionary &&
    search(query, { dictionary, language, teamIds: teamOrder(), matches, followedTeamId });
  const count = results ? results.teamIds.length + results.matches.length : 0;
  return (
    <>
      <Announcement text={isBlank ? "" : t("search.results", { count })} />
      {results && count > 0 ? (
        <ResultList query={query} results={results} />
      ) : (
        <Examples onPick={onPickExample}>
          {!isBlank && (
            <Card padded gap="xs" marginTop="md" testID="search-nothing">
              <Heading level={2}>{t("search.nothingTitle")}</Heading>
              <Text size="label" color="muted">
                {t("search.nothingHint", { last: matches.length })}
              </Text>
            </Card>
          )}
        </Examples>
      )}
    </>
  );
}

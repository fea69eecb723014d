import { Box, Column, Heading } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import { sectionsByGroup } from "@fms/tournament/sections";
import type { ReactElement } from "react";

import { MatchRow } from "~/components/match/match-row";
import { useRowProps } from "~/components/match/use-row-props";
import { useLocale } from "~/state/locale/store";

/** The bracket as a list, for a phone's screen reader, which would read the tree top to bottom. */
export function RoundList({ matches }: { matches: Match[] }): ReactElement {
  const { stageName } = useLocale();
  const rowProps = useRowProps("bracket");
  const knockouts = matches.filter((match) => match.group === null);
  return (
    <Column gap="lg" paddingBottom="xl">
      {sectionsByGroup(knockouts, null).map((round) => (
        <Box key={round.key} gap="sm">
          <Heading level={2}>{stageName(round.matches[0])}</Heading>
          {round.matches.map((match) => (
            <MatchRow key={match.id} {...rowProps(match)} showsDay />
          ))}
        </Box>
      ))}
    </Column>
  );
}

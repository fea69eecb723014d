import { ChoiceGroup, Heading, Text, Touchable, useWidthClass } from "@fms/kit";
import type { ReactElement } from "react";

import { Flag } from "~/components/flag/flag";
import { useLocale } from "~/state/locale/store";

interface TeamGridProps {
  title?: string;
  teamIds: string[];
  onPick: (teamId: string) => void;
}

export function TeamGrid({ title, teamIds, onPick }: TeamGridProps): ReactElement {
  const { teamName } = useLocale();
  const width = useWidthClass() === "cramped" ? "100%" : "33.33%";
  return (
    <>
      {title && <Heading level={2}>{title}</Heading>}
      <ChoiceGroup role="group" movesOnly label={title} flexDirection="row" flexWrap="wrap">
        {teamIds.map((teamId) => (
          <Touchable
            key={teamId}
            testID={`welcome-team-${teamId}`}
            width={width}
            alignItems="center"
            justifyContent="flex-start"
            gap="sm"
            paddingHorizontal="xxs"
            paddingVertical="sm"
            onPress={() => onPick(teamId)}
          >
            <Flag teamId={teamId} size={56} />
            <Text size="caption" align="center">
              {teamName(teamId)}
            </Text>
          </Touchable>
        ))}
      </ChoiceGroup>
    </>
  );
}

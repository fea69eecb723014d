import { Box, Heading, Row, useWidthClass, useTextScale } from "@fms/kit";
import type { ReactElement, ReactNode } from "react";

import { Flag } from "~/components/flag/flag";
import { useLocale } from "~/state/locale/store";

export interface TeamHeaderProps {
  teamId: string;
  /** Before the flag: a way back. */
  leading?: ReactNode;
  actions: ReactNode;
}

/** The longest word of any name needs this much. With less, the actions go to a line of their own. */
const NAME_WIDTH = 110;
const LONGEST_SHORT_NAME = 9;

export function TeamHeader({ teamId, leading, actions }: TeamHeaderProps): ReactElement {
  const name = useLocale().teamName(teamId);
  const isWide = useWidthClass() === "wide";
  const textScale = useTextScale();
  const wideSize = name.length > LONGEST_SHORT_NAME ? "rowScore" : "title";
  return (
    <Row wraps minHeight="bar" paddingTop="sm" rowGap="xs">
      {leading}
      <Flag teamId={teamId} size={isWide ? 44 : 32} />
      <Box
        flexGrow={1}
        flexShrink={1}
        flexBasis={NAME_WIDTH * textScale}

        marginHorizontal="sm"
      >
        <Heading level={1} size={isWide ? wideSize : "heading"}>
          {name}
        </Heading>
      </Box>
      <Box flexDirection="row">{actions}</Box>
    </Row>
  );
}

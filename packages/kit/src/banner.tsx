import type { ReactElement, ReactNode } from "react";

import { type Glyph, Icon } from "./icon";
import { Box, Row } from "./layout";
import { Text } from "./text";
import { type Tint, tints } from "./tokens";

interface BannerProps {
  glyph: Glyph;
  text: string;
  tint: Tint;
  testID?: string;
  /** A button after the text, level with its first line. */
  trailing?: ReactNode;
  /** An action under the text. */
  children?: ReactNode;
}

export function Banner({
  glyph,
  text,
  tint,
  testID,
  trailing,
  children,
}: BannerProps): ReactElement {
  return (
    <Box
      testID={testID}
      gap="sm"
      paddingHorizontal="md"
      paddingVertical="sm"
      borderRadius="control"
      backgroundColor={tints[tint].ground}
    >
      <Row gap="sm">
        <Icon glyph={glyph} color={tints[tint].text} size="small" />
        <Text size="label" color={tints[tint].text} fill>
          {text}
        </Text>
        {trailing && <Box alignSelf="flex-start">{trailing}</Box>}
      </Row>
      {children}
    </Box>
  );
}

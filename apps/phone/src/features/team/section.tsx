import { Box, Heading, Row, Text } from "@fms/kit";
import type { ReactElement, ReactNode } from "react";

interface SectionProps {
  title: string;
  note?: string;
  /** A link at the end of the title's line. */
  action?: ReactNode;
  children: ReactNode;
}

export function Section({ title, note, action, children }: SectionProps): ReactElement {
  return (
    <Box>
      <Row wraps minHeight="touch" alignContent="center" justifyContent="space-between">
        <Row wraps flexShrink={1} columnGap="sm" paddingHorizontal="xs">
          <Heading level={2}>{title}</Heading>
          {note && (
            <Text size="label" color="muted">
              {note}
            </Text>
          )}
        </Row>
        {action}
      </Row>
      <Box gap="sm">{children}</Box>
    </Box>
  );
}

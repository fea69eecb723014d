import type { ReactElement, ReactNode } from "react";

import { Box, Column, Row } from "./layout";
import { useWidthClass } from "./width-class";
import { SafeEdge } from "./safe-area";
import { Heading } from "./text";

interface ScreenProps {
  title: string;
  /** Before the title: a way back. */
  leading?: ReactNode;
  /** Controls at the end of the title's line. */
  actions?: ReactNode;
  children: ReactNode;
}

/** A titled page, clear of the status bar. */
export function Screen({ title, leading, actions, children }: ScreenProps): ReactElement {
  const size = useWidthClass() === "wide" && !leading ? "title" : "heading";
  return (
    <Box role="main" flex={1} backgroundColor="ground">
      <SafeEdge edge="top" />
      <Column>
        <Row wraps minHeight="bar" paddingVertical="xs" alignContent="center">
          {leading}
          <Box flexGrow={1} flexShrink={1} paddingStart={leading ? "zero" : "xs"}>
            <Heading level={1} size={size}>
              {title}
            </Heading>
          </Box>
          {actions}
        </Row>
      </Column>
      {children}
    </Box>
  );
}

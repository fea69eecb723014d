import type { ReactElement, ReactNode } from "react";

import { Box, Column, Row } from "./layout";
import { useWidthClass } from "./width-class";
import { SafeEdge } from "./safe-area";
import { Heading } from "./text";

interface ScreenProps {
  title: string;
  /** Before the title: a way back. */
  leading?: ReactNode;
  /** A small badge under the title. */
  label?: ReactNode;
  /** Controls at the end of the title's line. */
  actions?: ReactNode;
  children: ReactNode;
}

/** A titled page, clear of the status bar. */
export function Screen({ title, leading, label, actions, children }: ScreenProps): ReactElement {
  const widthClass = useWidthClass();
  const size = widthClass === "wide" && !leading ? "title" : "heading";
  return (
    <Box role="main" flex={1} backgroundColor="ground">
      <SafeEdge edge="top" />
      <Column>
        <Row wraps minHeight="bar" paddingVertical="xs" alignContent="center">
          {leading}
          <Box
            flexGrow={1}
            paddingStart={leading ? "zero" : "xs"}
            flexShrink={1}
            flexDirection={widthClass === "cramped" ? "row" : "column"}
            flexWrap="wrap"
            columnGap="sm"
            alignItems={widthClass === "cramped" ? "center" : "flex-start"}
          >
            <Heading level={1} size={size}>
              {title}
            </Heading>
            {label}
          </Box>
          {actions}
        </Row>
      </Column>
      {children}
    </Box>
  );
}

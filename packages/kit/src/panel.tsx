import type { ReactElement, ReactNode } from "react";

import { type Glyph, Icon } from "./icon";
import { Card, Row } from "./layout";
import { Heading } from "./text";

interface PanelProps {
  glyph: Glyph;
  title: string;
  /** For rows that are drawn for a whole column, and need nearly all of its width. */
  holdsRows?: boolean;
  testID?: string;
  children: ReactNode;
}

const NARROW_EDGES = { paddingHorizontal: "xs", paddingBottom: "xs" } as const;

/** A card with a heading. */
export function Panel({ glyph, title, holdsRows, testID, children }: PanelProps): ReactElement {
  return (
    <Card padded {...(holdsRows && NARROW_EDGES)} testID={testID}>
      <Row gap="sm" paddingHorizontal={holdsRows ? "md" : "zero"}>
        <Icon glyph={glyph} color="accent" />
        <Heading level={2} fill>
          {title}
        </Heading>
      </Row>
      {children}
    </Card>
  );
}

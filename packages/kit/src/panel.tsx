import type { ReactElement, ReactNode } from "react";

import { type Glyph, Icon } from "./icon";
import { Card, Row } from "./layout";
import { Heading } from "./text";

interface PanelProps {
  glyph: Glyph;
  title: string;
  testID?: string;
  children: ReactNode;
}

/** A card with a heading. */
export function Panel({ glyph, title, testID, children }: PanelProps): ReactElement {
  return (
    <Card padded testID={testID}>
      <Row gap="sm">
        <Icon glyph={glyph} color="accent" />
        <Heading level={2} fill>
          {title}
        </Heading>
      </Row>
      {children}
    </Card>
  );
}

import ChevronDown from "lucide-react-native/icons/chevron-down";
import type { ReactElement, ReactNode } from "react";
import { ScrollView } from "react-native";

import { IconButton } from "./button";
import { Box, Column, Row } from "./layout";
import { Overlay } from "./overlay";
import { pressProps } from "./press";
import { SafeEdge } from "./safe-area";
import { Heading } from "./text";
import { space } from "./tokens";

const CONTENT = { gap: space.md, paddingHorizontal: space.xs, paddingBottom: space.lg };

interface SheetProps {
  title: string;
  closeLabel: string;
  onClose: () => void;
  children: ReactNode;
}

/** A panel at the foot of the screen, shown while it is mounted. Back, Escape and a tap above close it. */
export function Sheet({ title, closeLabel, onClose, children }: SheetProps): ReactElement {
  return (
    <Overlay label={title} onClose={onClose}>
      <SafeEdge edge="top" />
      <Box flex={1} backgroundColor="scrim">
        <Box
          flexGrow={1}
          minHeight="control"
          {...pressProps({ onPress: onClose })}
          // Keyboards and screen readers have the button.
          tabIndex={undefined}
          aria-hidden
        />
        <Column
          flexShrink={1}
          paddingTop="sm"
          borderTopWidth={1}
          borderTopStartRadius="sheet"
          borderTopEndRadius="sheet"
          borderColor="line"
          backgroundColor="panel"
        >
          <Row paddingStart="xs">
            <Heading level={2} size="rowScore" fill>
              {title}
            </Heading>
            <IconButton glyph={ChevronDown} color="muted" label={closeLabel} onPress={onClose} />
          </Row>
          <ScrollView contentContainerStyle={CONTENT}>{children}</ScrollView>
          <SafeEdge edge="bottom" />
        </Column>
      </Box>
    </Overlay>
  );
}

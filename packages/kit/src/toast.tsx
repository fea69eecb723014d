import X from "lucide-react-native/icons/x";
import type { ReactElement } from "react";

import { Button, IconButton } from "./button";
import { Box, Row } from "./layout";
import { Text } from "./text";

interface ToastProps {
  text: string;
  actions: { label: string; onPress: () => void }[];
  dismissLabel: string;
  onDismiss: () => void;
}

export function Toast({ text, actions, dismissLabel, onDismiss }: ToastProps): ReactElement {
  // Two buttons get a line of their own.
  const textWidth = actions.length > 1 ? "100%" : "40%";
  return (
    <Row
      flexWrap="wrap"
      justifyContent="flex-end"
      paddingStart="lg"
      paddingVertical="xs"
      borderWidth={1}
      borderColor="outline"
      borderRadius="control"
      backgroundColor="control"
      pointerEvents="auto"
    >
      <Box flexGrow={1} flexShrink={1} flexBasis={textWidth} paddingVertical="sm" paddingEnd="sm">
        <Text role="alert" size="label">
          {text}
        </Text>
      </Box>
      {actions.map((action) => (
        <Button key={action.label} variant="plain" paddingHorizontal="sm" {...action} />
      ))}
      <IconButton glyph={X} color="muted" label={dismissLabel} onPress={onDismiss} />
    </Row>
  );
}

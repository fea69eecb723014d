import type { ReactElement } from "react";
import { Modal } from "react-native";

import { DirectionView, useDirection } from "./direction";
import { Box, Card } from "./layout";
import { CenteredPage, Message, type MessageProps } from "./message";
import { colors } from "./tokens";

const SCRIM = { flex: 1, backgroundColor: colors.scrim };

/** A message over the screen, shown while it is mounted. Back and Escape call `onDismiss`. */
export function Dialog({
  onDismiss,
  ...message
}: MessageProps & { onDismiss: () => void }): ReactElement {
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      aria-label={message.title}
      onRequestClose={onDismiss}
    >
      <DirectionView direction={useDirection()} style={SCRIM}>
        <CenteredPage fillsScreen>
          <Box alignItems="center" padding="lg">
            <Card maxWidth="100%" borderRadius="sheet">
              <Message {...message} />
            </Card>
          </Box>
        </CenteredPage>
      </DirectionView>
    </Modal>
  );
}

import type { ReactElement } from "react";

import { Box, Card } from "./layout";
import { CenteredPage, Message, type MessageProps } from "./message";
import { Overlay } from "./overlay";

/** A message over the screen, shown while it is mounted. Back and Escape call `onDismiss`. */
export function Dialog({
  onDismiss,
  ...message
}: MessageProps & { onDismiss: () => void }): ReactElement {
  return (
    <Overlay label={message.title} onClose={onDismiss}>
      <Box flex={1} backgroundColor="scrim">
        <CenteredPage fillsScreen>
          <Box alignItems="center" padding="lg">
            <Card maxWidth="100%" borderRadius="sheet">
              <Message {...message} />
            </Card>
          </Box>
        </CenteredPage>
      </Box>
    </Overlay>
  );
}

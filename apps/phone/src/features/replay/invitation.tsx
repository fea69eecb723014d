import { Button, Card, Row, Text } from "@fms/kit";
import RotateCcw from "lucide-react-native/icons/rotate-ccw";
import type { ReactElement, ReactNode } from "react";

import { useLocale } from "~/state/locale/store";
import { useCanReplay } from "~/state/replay";

import { openControls } from "./open-controls";

interface InvitationProps {
  testID?: string;
  /** Other buttons, after "Replay it". */
  children?: ReactNode;
}

/** The way into the replay, for a screen to show once the tournament is over. */
export function ReplayInvitation({ testID, children }: InvitationProps): ReactElement {
  const { t } = useLocale();
  const canReplay = useCanReplay();
  return (
    <Card testID={testID} gap="sm" padding="md">
      <Text size="label" color="muted">
        {t("schedule.over.plain")}
        {canReplay && ` ${t("replay.invite")}`}
      </Text>
      <Row wraps gap="sm">
        {canReplay && (
          <Button
            testID="replay-start"
            glyph={RotateCcw}
            label={t("replay.start")}
            onPress={openControls}
          />
        )}
        {children}
      </Row>
    </Card>
  );
}

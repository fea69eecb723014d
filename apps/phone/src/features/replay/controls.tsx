import { Box, Button, Heading, Row, Sheet, Text } from "@fms/kit";
import type { Stop } from "@fms/replay/player";
import { usePathname } from "expo-router";
import X from "lucide-react-native/icons/x";
import type { ReactElement } from "react";

import { useLocale } from "~/state/locale/store";
import { leaveReplay, type ReplayEngine, useOwnReplay } from "~/state/replay";
import { returnToNow } from "~/state/schedule-view";

import { NextStops } from "./next-stops";
import { showSchedule, skip } from "./skip";

interface ControlsProps {
  engine: ReplayEngine;
  onClose: () => void;
}

export function Controls({ engine, onClose }: ControlsProps): ReactElement {
  const { t } = useLocale();
  const path = usePathname();
  const canLeave = useOwnReplay() !== null;

  function skipToStop({ moment, matchId }: Stop): void {
    onClose();
    skip(engine, moment, matchId);
    if (path !== "/" && path !== `/match/${matchId}`) showSchedule();
  }

  function leave(): void {
    onClose();
    leaveReplay();
    returnToNow();
  }

  return (
    <Sheet title={t("app.replay")} closeLabel={t("a11y.dismiss")} onClose={onClose}>
      <Text size="label" color="muted">
        {t("replay.hint")}
      </Text>
      <NextStops engine={engine} onSkip={skipToStop} />
      <Box gap="sm">
        <Heading level={2} size="label">
          {t("replay.from")}
        </Heading>
        <Row wraps gap="sm">
          {engine.ROUNDS.map((round) => (
            <Button
              key={round}
              testID={`replay-from-${round}`}
              variant="outline"
              label={t(`replay.rounds.${round}`)}
              onPress={() => skipToStop(engine.startOf(round))}
            />
          ))}
        </Row>
      </Box>
      {canLeave && (
        <Button
          testID="replay-leave"
          variant="secondary"
          alignSelf="flex-start"
          glyph={X}
          label={t("replay.leave")}
          onPress={leave}
        />
      )}
    </Sheet>
  );
}

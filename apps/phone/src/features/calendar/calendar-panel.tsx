import { selectMatches } from "@fms/calendar/selection";
import { Button, Panel, Row, Text } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import CalendarPlus from "lucide-react-native/icons/calendar-plus";
import CalendarSync from "lucide-react-native/icons/calendar-sync";
import Download from "lucide-react-native/icons/download";
import { type ReactElement, useState } from "react";

import { webAddress } from "~/device/web-address";
import { useLocale } from "~/state/locale/store";
import { useIsAllOver, useOwnReplay } from "~/state/replay";

import { SubscribeDialog } from "./subscribe-dialog";
import { useExport } from "./use-export";
import { useSelection } from "./use-selection";

/** Takes the fan's matches into their calendar, as a file or, with a backend, as a subscription. */
export function CalendarPanel({ matches }: { matches: Match[] }): ReactElement {
  const { t } = useLocale();
  const selection = useSelection();
  const save = useExport(({ exportSelection }) => exportSelection(selection));
  const [isSubscribing, setSubscribing] = useState(false);
  // A subscription is of no use after the final, and the server does not know a fan's own replay.
  const [isAllOver, ownReplay] = [useIsAllOver(), useOwnReplay()];
  const origin = isAllOver || ownReplay ? null : webAddress();
  const count = selectMatches(matches, selection).length;

  return (
    <Panel glyph={CalendarPlus} title={t("calendar.title")}>
      <Text size="label" color="muted">
        {t("calendar.hint")}
      </Text>
      <Row wraps gap="sm">
        {origin !== null && (
          <Button
            testID="reminders-calendar-subscribe"
            glyph={CalendarSync}
            label={t("calendar.subscribe.label")}
            onPress={() => setSubscribing(true)}
          />
        )}
        <Button
          testID="reminders-calendar-file"
          variant={origin === null ? "primary" : "secondary"}
          glyph={Download}
          label={t("calendar.saveFile")}
          onPress={save}
        />
      </Row>
      <Text size="caption" color="muted">
        {selection.teamId === null && selection.matchIds.length === 0
          ? t("calendar.holdsAll")
          : t("calendar.holds", { count })}
      </Text>
      {origin !== null && isSubscribing && (
        <SubscribeDialog
          origin={origin}
          selection={selection}
          onClose={() => setSubscribing(false)}
        />
      )}
    </Panel>
  );
}
